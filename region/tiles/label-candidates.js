// Where a label could stand, in pixels of the whole world at one zoom. Nothing here depends on the
// tile being drawn, so every tile that a label touches finds it in the same place.
import { ICON_PX } from './icons.js';

export const LINE_HEIGHT = 1.1;
export const WIDEST_PX = 400;
const TRY_EVERY_PX = 90;
const MOST_BEND_PX = 7;
const DOT_PX = 14;

/** The height of the icon or dot that stands on a label's point, above its text. */
export const signHeightOf = ({ icon, hasDot }) => (icon ? ICON_PX + 4 : hasDot ? DOT_PX : 0);

function distancesAlong(path) {
  const reached = [0];
  for (let i = 2; i < path.length; i += 2) {
    reached.push(reached.at(-1) + Math.hypot(path[i] - path[i - 2], path[i + 1] - path[i - 1]));
  }
  return reached;
}

/** A text and the point or line that it names, measured once for all its candidates. */
export function measureName(path, text, style, measure) {
  const lines = text.split('\n');
  let width = signHeightOf(style);
  for (const line of lines) width = Math.max(width, measure(line, style));
  const reached = distancesAlong(path);
  const room = reached.at(-1) - width;
  const firstStart = (room % TRY_EVERY_PX) / 2;
  return { path, reached, room, firstStart, text, lines, width, style };
}

/** The layout fills in `rank` and `isShown`. */
function candidate({ text, lines, width, style }, x, y, angle, height, nth) {
  return { x, y, angle, width, height, text, lines, style, nth, rank: NaN, isShown: undefined };
}

function atPoint(name) {
  const sign = signHeightOf(name.style);
  const textHeight = name.lines.length * name.style.size * LINE_HEIGHT;
  const y = name.path[1] + (sign ? textHeight / 2 : 0);
  return candidate(name, Math.round(name.path[0]), Math.round(y), 0, sign + textHeight, 0);
}

function pointAt({ path, reached }, distance, vertex) {
  const share = (distance - reached[vertex - 1]) / (reached[vertex] - reached[vertex - 1]);
  const at = 2 * vertex;
  return {
    x: path[at - 2] + (path[at] - path[at - 2]) * share,
    y: path[at - 1] + (path[at + 1] - path[at - 1]) * share,
  };
}

const triesBefore = ({ reached, room, firstStart }, vertex) =>
  Math.ceil((Math.min(reached[vertex], room) - firstStart) / TRY_EVERY_PX);

/** The `nth` try along a line, which starts in the segment that ends at vertex `first`, or null. */
function tryAt(name, nth, first) {
  const { path, reached, width } = name;
  const start = name.firstStart + nth * TRY_EVERY_PX;
  let last = first;
  while (last < reached.length - 1 && reached[last] < start + width) last++;
  const { x, y } = pointAt(name, start, first);
  const end = pointAt(name, start + width, last);
  let bend = width - Math.hypot(end.x - x, end.y - y);
  for (let vertex = first; vertex < last; vertex++) {
    const aside = (path[2 * vertex] - x) * (end.y - y) - (path[2 * vertex + 1] - y) * (end.x - x);
    bend = Math.max(bend, Math.abs(aside) / width);
  }
  if (bend > MOST_BEND_PX) return null;
  const angle = Math.atan((end.y - y) / (end.x - x));
  return candidate(name, (x + end.x) / 2, (y + end.y) / 2, angle, name.style.size, nth);
}

const passes = ({ path, width }, at, low, high) =>
  Math.max(path[at - 2], path[at]) >= low - width / 2 &&
  Math.min(path[at - 2], path[at]) <= high + width / 2;

/** Places where the line runs straight for the length of the text. */
function alongLine(name, [left, top, right, bottom]) {
  const candidates = [];
  if (name.room < 0) return candidates;
  for (let vertex = 1; vertex < name.reached.length; vertex++) {
    if (!passes(name, 2 * vertex, left, right) || !passes(name, 2 * vertex + 1, top, bottom))
      continue;
    for (let nth = triesBefore(name, vertex - 1); nth < triesBefore(name, vertex); nth++) {
      const straight = tryAt(name, nth, vertex);
      if (straight) candidates.push(straight);
    }
  }
  return candidates;
}

/** At least those candidates whose middle, `x` and `y`, is in the box. */
export function candidatesOf(name, box) {
  if (!name.text || name.width > WIDEST_PX) return [];
  return name.style.alongLine ? alongLine(name, box) : [atPoint(name)];
}
