import { workerData } from 'piscina';
import { readHeldPart } from '../storage.js';
import { tilePainter } from './painter.js';

let paint;

// Reading the region here makes a failure the request's own, and the next request tries again.
export default function drawTile(tile) {
  paint ??= tilePainter(readHeldPart(workerData));
  return paint(tile);
}
