// A label is shown unless a more important one that is shown is in its way. The question is asked
// of the whole map and not of one tile, so neighbouring tiles agree and no label is cut.
// No function here is made anew for each tile: V8 would compile it again after each collection.
import { TILE_PX } from '../../rules/tiles.js';
import { MOST_FAME } from './classify.js';
import { candidatesOf, measureName, WIDEST_PX } from './label-candidates.js';
import { pixelsPerUnit, tileBox } from './mercator.js';
import { LABELS } from './style.js';

const CLEARANCE_PX = 18;
/** Landmarks stand further apart, so that the streets between them stay in view. */
const BETWEEN_ICONS_PX = 170;
const REPEAT_AFTER_PX = 500;
/** A label's middle can be this far from its point. */
const OFFSET_PX = 50;

const AROUND = [-1, 0, 1].flatMap((across) => [-1, 0, 1].map((down) => [across, down]));

function reachAlong(label, angle) {
  const turn = label.angle - angle;
  return (Math.abs(Math.cos(turn)) * label.width + Math.abs(Math.sin(turn)) * label.height) / 2;
}

const overlapAlong = (a, b, angle) =>
  Math.abs((b.x - a.x) * Math.cos(angle) + (b.y - a.y) * Math.sin(angle)) <
  reachAlong(a, angle) + reachAlong(b, angle) + CLEARANCE_PX;

const overlapOnAxesOf = (a, b) =>
  overlapAlong(a, b, a.angle) && overlapAlong(a, b, a.angle + Math.PI / 2);

function clash(a, b) {
  const east = b.x - a.x;
  const south = b.y - a.y;
  const squared = east * east + south * south;
  if (a.text === b.text && a.style.name !== 'house') return squared < REPEAT_AFTER_PX ** 2;
  if (a.style.icon && b.style.icon && squared < BETWEEN_ICONS_PX ** 2) return true;
  if (squared > ((a.width + b.width + a.height + b.height) / 2 + 2 * CLEARANCE_PX) ** 2)
    return false;
  return overlapOnAxesOf(a, b) && overlapOnAxesOf(b, a);
}

/** Orders equals without favouring a direction, which keeps chains of "in the way of" short. */
const scatter = (shape, nth) => (Math.imul(shape * 4099 + nth, 0x9e3779b1) >>> 0) / 2 ** 32;

const tileOf = (pixels) => Math.floor(pixels / TILE_PX);

function nameOf({ z, shapes, texts, measure, names }, shape) {
  if (!names.has(shape)) {
    const scale = pixelsPerUnit(z);
    const path = [];
    for (const units of shapes.pathsOf(shape)[0]) path.push(units * scale);
    names.set(shape, measureName(path, texts[shape], LABELS[shapes.styles[shape]], measure));
  }
  return names.get(shape);
}

/** The candidates whose middle is in one tile. */
function candidatesIn(layout, column, row) {
  const { z, shapes, fame, stylesAtZoom, byTile } = layout;
  const key = column * 2 ** z + row;
  if (byTile.has(key)) return byTile.get(key);
  const box = [column * TILE_PX, row * TILE_PX, (column + 1) * TILE_PX, (row + 1) * TILE_PX];
  const candidates = [];
  for (const shape of shapes.within(tileBox({ z, x: column, y: row }, OFFSET_PX), stylesAtZoom)) {
    for (const label of candidatesOf(nameOf(layout, shape), box)) {
      if (tileOf(label.x) !== column || tileOf(label.y) !== row) continue;
      label.rank = shapes.styles[shape] * (MOST_FAME + 1) - fame[shape] + scatter(shape, label.nth);
      candidates.push(label);
    }
  }
  byTile.set(key, candidates);
  return candidates;
}

function hasRoom(layout, label) {
  for (const [across, down] of AROUND) {
    for (const other of candidatesIn(layout, tileOf(label.x) + across, tileOf(label.y) + down)) {
      if (other.rank < label.rank && clash(label, other) && isShown(layout, other)) return false;
    }
  }
  return true;
}

const isShown = (layout, label) => (label.isShown ??= hasRoom(layout, label));

function touches(label, { x, y }) {
  const reach = (TILE_PX + WIDEST_PX) / 2 + CLEARANCE_PX;
  return (
    Math.abs(label.x - (x + 0.5) * TILE_PX) < reach &&
    Math.abs(label.y - (y + 0.5) * TILE_PX) < reach
  );
}

/** The labels that touch a tile, in pixels of the whole world. */
export function labelsOn(tile, shapes, { labelTexts, labelFame }, measure) {
  const layout = {
    z: tile.z,
    shapes,
    measure,
    texts: labelTexts[tile.language],
    fame: labelFame,
    stylesAtZoom: LABELS.map(({ fromZoom, toZoom }) => fromZoom <= tile.z && tile.z <= toZoom),
    names: new Map(),
    byTile: new Map(),
  };
  const labels = [];
  for (const [across, down] of AROUND) {
    for (const label of candidatesIn(layout, tile.x + across, tile.y + down)) {
      if (touches(label, tile) && isShown(layout, label)) labels.push(label);
    }
  }
  return labels;
}
