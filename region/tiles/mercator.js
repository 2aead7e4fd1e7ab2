// Shapes are stored in whole units of a Web Mercator world that is 2^30 units wide.
import { TILE_PX } from '../../rules/tiles.js';

const WORLD = 2 ** 30;

export const worldX = (lng) => Math.round((lng / 360 + 0.5) * WORLD);
export const worldY = (lat) =>
  Math.round((0.5 - Math.asinh(Math.tan((lat * Math.PI) / 180)) / (2 * Math.PI)) * WORLD);

export const unitsPerTile = (zoom) => WORLD / 2 ** zoom;
export const pixelsPerUnit = (zoom) => TILE_PX / unitsPerTile(zoom);

export const tileAt = ({ lat, lng }, zoom) => ({
  z: zoom,
  x: Math.floor(worldX(lng) / unitsPerTile(zoom)),
  y: Math.floor(worldY(lat) / unitsPerTile(zoom)),
});

/** The tile's left, top, right and bottom in world units, with a margin around it. */
export function tileBox({ z, x, y }, marginPx = 0) {
  const margin = marginPx / TILE_PX;
  return [x - margin, y - margin, x + 1 + margin, y + 1 + margin].map((t) => t * unitsPerTile(z));
}
