import { MIN_ZOOM, STREET_ZOOM } from '../../rules/tiles.js';
import { tileAt } from './mercator.js';

export const MOST_USUAL_TILES = 3000;
/** No further from the centre than this, so that a country leaves room for its street zooms. */
const REACH_DEGREES = 0.15;

const clamp = (value, middle) =>
  Math.min(middle + REACH_DEGREES, Math.max(middle - REACH_DEGREES, value));

/** The tiles that most screens show, as `[z, x, y]`: far zooms first, each from the centre out. */
export function usualTiles({ south, west, north, east }, centre) {
  const tiles = [];
  for (let z = MIN_ZOOM; z <= STREET_ZOOM; z++) {
    const near = (lat, lng) =>
      tileAt({ lat: clamp(lat, centre.lat), lng: clamp(lng, centre.lng) }, z);
    const [first, last, middle] = [near(north, west), near(south, east), tileAt(centre, z)];
    const atZoom = [];
    for (let x = first.x; x <= last.x; x++)
      for (let y = first.y; y <= last.y; y++) atZoom.push([z, x, y]);
    const distanceOf = ([, x, y]) => Math.hypot(x - middle.x, y - middle.y);
    tiles.push(...atZoom.sort((a, b) => distanceOf(a) - distanceOf(b)));
  }
  return tiles.slice(0, MOST_USUAL_TILES);
}
