// Tiles travel over patchy mobile data, and a small fixed palette makes them several times lighter.
import { encode } from 'fast-png';
import { TILE_PX } from '../../rules/tiles.js';
import { COLOUR } from './style.js';

const rgb = (hex) => [1, 3, 5].map((at) => parseInt(hex.slice(at, at + 2), 16));

const blends = (from, to, shares) =>
  shares.map((share) =>
    rgb(COLOUR[from]).map((low, i) => Math.round(low + (rgb(COLOUR[to])[i] - low) * share)),
  );

// Greys blend through the other greys; the rest need their own steps for smooth edges.
const PALETTE = [
  ...Object.values(COLOUR).map(rgb),
  ...blends('green', 'greenText', [0.5]),
  ...blends('water', 'waterText', [0.5]),
];

const indexByPixel = new Map();

function nearestIndex(red, green, blue) {
  const distances = PALETTE.map(([r, g, b]) => (r - red) ** 2 + (g - green) ** 2 + (b - blue) ** 2);
  return distances.indexOf(Math.min(...distances));
}

export function toPalettePng(rgba) {
  const data = new Uint8Array((TILE_PX * TILE_PX) / 2);
  let [last, index] = [-1, 0];
  for (let i = 0; i < 2 * data.length; i++) {
    const pixel = (rgba[4 * i] << 16) | (rgba[4 * i + 1] << 8) | rgba[4 * i + 2];
    if (pixel !== last) {
      last = pixel;
      index = indexByPixel.get(pixel);
      if (index === undefined) {
        index = nearestIndex(rgba[4 * i], rgba[4 * i + 1], rgba[4 * i + 2]);
        indexByPixel.set(pixel, index);
      }
    }
    data[i >> 1] |= i % 2 === 0 ? index << 4 : index;
  }
  const image = { width: TILE_PX, height: TILE_PX, data, depth: 4, channels: 1, palette: PALETTE };
  return encode(image, { zlib: { level: 6 } });
}
