// A label is shown unless a more important one that is shown is in its way. The question is asked
// of the whole map and not of one tile, so neighbouring tiles agree and no label is cut.
import { TILE_PX } from '../../rules/tiles.js';
import { MOST_FAME } from './classify.js';
import { candidateFinder, WIDEST_PX } from './label-candidates.js';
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

function clash(a, b) {
  const east = b.x - a.x;
  const south = b.y - a.y;
  const squared = east * east + south * south;
  if (a.text === b.text && a.style.name !== 'house') return squared < REPEAT_AFTER_PX ** 2;
  if (a.style.icon && b.style.icon && squared < BETWEEN_ICONS_PX ** 2) return true;
  if (squared > ((a.width + b.width + a.height + b.height) / 2 + 2 * CLEARANCE_PX) ** 2)
    return false;
  const overlapsAlong = (angle) =>
    Math.abs(east * Math.cos(angle) + south * Math.sin(angle)) <
    reachAlong(a, angle) + reachAlong(b, angle) + CLEARANCE_PX;
  return [a.angle, a.angle + Math.PI / 2, b.angle, b.angle + Math.PI / 2].every(overlapsAlong);
}

/** Orders equals without favouring a direction, which keeps chains of "in the way of" short. */
const scatter = (shape, nth) => (Math.imul(shape * 4099 + nth, 0x9e3779b1) >>> 0) / 2 ** 32;

function remembered(compute) {
  const results = new Map();
  return (key, ...rest) => {
    if (!results.has(key)) results.set(key, compute(key, ...rest));
    return results.get(key);
  };
}

/** The labels that touch a tile, in pixels of the whole world. */
export function labelsOn({ z, x, y, language }, shapes, { labelTexts, labelFame }, measure) {
  const texts = labelTexts[language];
  const scale = pixelsPerUnit(z);
  const isAtZoom = (style) => LABELS[style].fromZoom <= z && z <= LABELS[style].toZoom;
  const tileOf = (pixels) => Math.floor(pixels / TILE_PX);

  const finderOf = remembered((shape) => {
    const path = Array.from(shapes.pathsOf(shape)[0], (units) => units * scale);
    return candidateFinder(path, texts[shape], LABELS[shapes.styles[shape]], measure);
  });

  const candidatesIn = remembered((key, column, row) => {
    const box = [column, row, column + 1, row + 1].map((tiles) => tiles * TILE_PX);
    return shapes.within(tileBox({ z, x: column, y: row }, OFFSET_PX), isAtZoom).flatMap((shape) =>
      finderOf(shape)(box)
        .filter((label) => tileOf(label.x) === column && tileOf(label.y) === row)
        .map((label) =>
          Object.assign(label, {
            style: LABELS[shapes.styles[shape]],
            text: texts[shape],
            rank:
              shapes.styles[shape] * (MOST_FAME + 1) - labelFame[shape] + scatter(shape, label.nth),
          }),
        ),
    );
  });

  const candidatesAround = remembered((key, column, row) =>
    [].concat(...AROUND.map(([across, down]) => atTile(candidatesIn, column + across, row + down))),
  );
  const atTile = (lookUp, column, row) => lookUp(column * 2 ** z + row, column, row);

  const isShown = remembered(
    (label) =>
      !atTile(candidatesAround, tileOf(label.x), tileOf(label.y)).some(
        (other) => other.rank < label.rank && clash(label, other) && isShown(other),
      ),
  );

  const reach = (TILE_PX + WIDEST_PX) / 2 + CLEARANCE_PX;
  const touchesTile = (label) =>
    Math.abs(label.x - (x + 0.5) * TILE_PX) < reach &&
    Math.abs(label.y - (y + 0.5) * TILE_PX) < reach;
  return atTile(candidatesAround, x, y).filter((label) => touchesTile(label) && isShown(label));
}
