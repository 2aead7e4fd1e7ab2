import { METRES_PER_DEGREE, metresPerDegreeLng } from '../rules/geo.js';

export const emptyBounds = () => ({ south: 90, west: 180, north: -90, east: -180 });

export function extendBounds(bounds, lat, lng) {
  bounds.south = Math.min(bounds.south, lat);
  bounds.west = Math.min(bounds.west, lng);
  bounds.north = Math.max(bounds.north, lat);
  bounds.east = Math.max(bounds.east, lng);
}

export function padBounds({ south, west, north, east }, metres) {
  const lat = metres / METRES_PER_DEGREE;
  const lng = metres / metresPerDegreeLng((south + north) / 2);
  return { south: south - lat, west: west - lng, north: north + lat, east: east + lng };
}

export const inBounds = ({ south, west, north, east }, lat, lng) =>
  lat >= south && lat <= north && lng >= west && lng <= east;

export const boundsOverlap = (a, b) =>
  a.south <= b.north && b.south <= a.north && a.west <= b.east && b.west <= a.east;

export const boundsPolygon = ({ south, west, north, east }) => ({
  type: 'Polygon',
  coordinates: [
    [
      [west, south],
      [east, south],
      [east, north],
      [west, north],
      [west, south],
    ],
  ],
});
