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

function nearestIndex(pixel) {
  const [red, green, blue] = new Uint8Array(Int32Array.of(pixel).buffer);
  const distances = PALETTE.map(([r, g, b]) => (r - red) ** 2 + (g - green) ** 2 + (b - blue) ** 2);
  const index = distances.indexOf(Math.min(...distances));
  indexByPixel.set(pixel, index);
  return index;
}

const indexOf = (pixel) => indexByPixel.get(pixel) ?? nearestIndex(pixel);

export function toPalettePng(rgba) {
  const pixels = new Int32Array(rgba.buffer, rgba.byteOffset, TILE_PX * TILE_PX);
  const data = new Uint8Array(pixels.length / 2);
  // A byte holds two pixels, and most pairs are the same as the one before.
  for (let i = 0; i < pixels.length; i += 2) {
    const isSame = i > 0 && pixels[i] === pixels[i - 2] && pixels[i + 1] === pixels[i - 1];
    data[i >> 1] = isSame ? data[(i >> 1) - 1] : (indexOf(pixels[i]) << 4) | indexOf(pixels[i + 1]);
  }
  const image = { width: TILE_PX, height: TILE_PX, data, depth: 4, channels: 1, palette: PALETTE };
  return encode(image, { zlib: { level: 6 } });
}
