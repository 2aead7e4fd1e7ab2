import { createRequire } from 'node:module';
import { createCanvas, GlobalFonts, Path2D } from '@napi-rs/canvas';
import { TILE_PX } from '../../rules/tiles.js';
import { ICON_GRID, ICON_PX, ICONS } from './icons.js';
import { LINE_HEIGHT, signHeightOf } from './label-candidates.js';
import { labelsOn } from './label-layout.js';
import { pixelsPerUnit, tileBox } from './mercator.js';
import { toPalettePng } from './palette-png.js';
import { openShapes } from './shapes.js';
import { COLOUR, LAYERS, lineWidthAt } from './style.js';

const FONT_FILE = '@expo-google-fonts/onest/500Medium/Onest_500Medium.ttf';
GlobalFonts.registerFromPath(createRequire(import.meta.url).resolve(FONT_FILE), 'Onest');

const WIDEST_LINE_PX = 50;
const FINEST_STEP_PX = 1;
const HALO_PX = 7;
const DOT_RADIUS_PX = 4.5;

const fontOf = ({ size }) => `${size}px Onest`;

function trace(context, path, { z, x, y }) {
  const scale = pixelsPerUnit(z);
  let [lastX, lastY] = [0, 0];
  for (let i = 0; i < path.length; i += 2) {
    const pixelX = path[i] * scale - x * TILE_PX;
    const pixelY = path[i + 1] * scale - y * TILE_PX;
    const isFine = Math.abs(pixelX - lastX) + Math.abs(pixelY - lastY) < FINEST_STEP_PX;
    if (i === 0) context.moveTo(pixelX, pixelY);
    else if (isFine && i < path.length - 2) continue;
    else context.lineTo(pixelX, pixelY);
    [lastX, lastY] = [pixelX, pixelY];
  }
}

function drawShapes(context, tile, shapes) {
  const stylesAtZoom = LAYERS.map(({ fromZoom }) => fromZoom <= tile.z);
  const byLayer = LAYERS.map(() => []);
  for (const shape of shapes.within(tileBox(tile, WIDEST_LINE_PX), stylesAtZoom)) {
    byLayer[shapes.styles[shape]].push(shape);
  }
  LAYERS.forEach((layer, style) => {
    context.fillStyle = context.strokeStyle = layer.colour;
    if (layer.width) {
      context.lineWidth = lineWidthAt(layer, tile.z);
      context.lineCap = layer.dash.length > 0 ? 'butt' : 'round';
      context.setLineDash(layer.dash);
    }
    for (const shape of byLayer[style]) {
      context.beginPath();
      for (const path of shapes.pathsOf(shape)) trace(context, path, tile);
      if (layer.width) context.stroke();
      else context.fill('evenodd');
    }
  });
  context.setLineDash([]);
}

function drawIcon(context, { icon, iconColour }) {
  context.fillStyle = iconColour;
  context.beginPath();
  context.arc(0, 0, ICON_PX / 2, 0, 2 * Math.PI);
  context.stroke();
  context.fill();
  context.translate(-ICON_PX / 2, -ICON_PX / 2);
  context.scale(ICON_PX / ICON_GRID, ICON_PX / ICON_GRID);
  context.fillStyle = COLOUR.ground;
  context.fill(new Path2D(ICONS[icon]), 'evenodd');
}

function drawLabel(context, tile, { x, y, angle, height, lines, style }) {
  context.save();
  context.translate(x - tile.x * TILE_PX, y - tile.y * TILE_PX);
  context.rotate(angle);
  context.font = fontOf(style);
  context.fillStyle = style.colour;
  context.strokeStyle = COLOUR.ground;
  context.lineWidth = HALO_PX;
  const sign = signHeightOf(style);
  lines.forEach((line, i) => {
    const middle = sign / 2 + (i + 0.5 - lines.length / 2) * style.size * LINE_HEIGHT;
    context.strokeText(line, 0, middle);
    context.fillText(line, 0, middle);
  });
  context.translate(0, (sign - height) / 2);
  if (style.icon) drawIcon(context, style);
  if (style.hasDot) {
    context.beginPath();
    context.arc(0, 0, DOT_RADIUS_PX, 0, 2 * Math.PI);
    context.fill();
  }
  context.restore();
}

/** Returns a function that draws the tile `{ z, x, y, language }` and gives its PNG. */
export function tilePainter(data) {
  const drawn = openShapes('drawn', data);
  const labels = openShapes('label', data);
  const context = createCanvas(TILE_PX, TILE_PX).getContext('2d');

  // Asking the canvas about every name near a tile would take longer than drawing the tile.
  const letterWidths = new Map();
  function measure(text, { size }) {
    let width = 0;
    for (const letter of text) {
      if (!letterWidths.has(letter)) {
        context.font = fontOf({ size: 100 });
        letterWidths.set(letter, context.measureText(letter).width / 100);
      }
      width += letterWidths.get(letter) * size;
    }
    return width;
  }

  return (tile) => {
    context.reset();
    Object.assign(context, { lineJoin: 'round', textAlign: 'center', textBaseline: 'middle' });
    context.fillStyle = COLOUR.ground;
    context.fillRect(0, 0, TILE_PX, TILE_PX);
    drawShapes(context, tile, drawn);
    for (const label of labelsOn(tile, labels, data, measure)) {
      drawLabel(context, tile, label);
    }
    return toPalettePng(context.getImageData(0, 0, TILE_PX, TILE_PX).data);
  };
}
