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

function atPoint([x, y], text, style, measure) {
  const lines = text.split('\n');
  const sign = signHeightOf(style);
  const width = Math.max(sign, ...lines.map((line) => measure(line, style)));
  const textHeight = lines.length * style.size * LINE_HEIGHT;
  const label = {
    x: Math.round(x),
    y: Math.round(y + (sign ? textHeight / 2 : 0)),
    angle: 0,
    lines,
    width,
    height: sign + textHeight,
    nth: 0,
  };
  return () => (text && width <= WIDEST_PX ? [label] : []);
}

/** Places where the line runs straight for the length of the text. */
function alongLine(path, text, style, measure) {
  const width = measure(text, style);
  const reached = [0];
  for (let i = 2; i < path.length; i += 2) {
    reached.push(reached.at(-1) + Math.hypot(path[i] - path[i - 2], path[i + 1] - path[i - 1]));
  }
  const room = reached.at(-1) - width;
  if (room < 0 || width > WIDEST_PX) return () => [];
  const firstStart = (room % TRY_EVERY_PX) / 2;

  function pointAt(distance, vertex) {
    const share = (distance - reached[vertex - 1]) / (reached[vertex] - reached[vertex - 1]);
    const between = (at) => path[at - 2] + (path[at] - path[at - 2]) * share;
    return [between(2 * vertex), between(2 * vertex + 1)];
  }

  /** The `nth` try along the line, which starts in the segment that ends at vertex `first`. */
  function tryAt(nth, first) {
    const start = firstStart + nth * TRY_EVERY_PX;
    let last = first;
    while (last < reached.length - 1 && reached[last] < start + width) last++;
    const [x, y] = pointAt(start, first);
    const [endX, endY] = pointAt(start + width, last);
    let bend = width - Math.hypot(endX - x, endY - y);
    for (let vertex = first; vertex < last; vertex++) {
      const aside = (path[2 * vertex] - x) * (endY - y) - (path[2 * vertex + 1] - y) * (endX - x);
      bend = Math.max(bend, Math.abs(aside) / width);
    }
    if (bend > MOST_BEND_PX) return [];
    const angle = Math.atan((endY - y) / (endX - x));
    return [
      {
        x: (x + endX) / 2,
        y: (y + endY) / 2,
        angle,
        lines: [text],
        width,
        height: style.size,
        nth,
      },
    ];
  }

  const triesBefore = (distance) =>
    Math.ceil((Math.min(distance, room) - firstStart) / TRY_EVERY_PX);
  const passes = (at, low, high) =>
    Math.max(path[at - 2], path[at]) >= low - width / 2 &&
    Math.min(path[at - 2], path[at]) <= high + width / 2;

  return ([left, top, right, bottom]) => {
    const candidates = [];
    for (let vertex = 1; vertex < reached.length; vertex++) {
      if (!passes(2 * vertex, left, right) || !passes(2 * vertex + 1, top, bottom)) continue;
      for (let nth = triesBefore(reached[vertex - 1]); nth < triesBefore(reached[vertex]); nth++) {
        candidates.push(...tryAt(nth, vertex));
      }
    }
    return candidates;
  };
}

/**
 * Returns a function that gives at least those candidates whose middle is in a box. Each is
 * `{ x, y, angle, width, height, lines, nth }`, with x and y at its middle.
 */
export const candidateFinder = (path, text, style, measure) =>
  (style.alongLine ? alongLine : atPoint)(path, text, style, measure);
