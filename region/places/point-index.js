import Flatbush from 'flatbush';
import { METRES_PER_DEGREE, metresPerDegreeLng } from '../../rules/geo.js';

const NODE_SIZE = 8;

/** Flat metres around `origin`, so that distances in the index are distances on the ground. */
function projection(origin) {
  const eastScale = metresPerDegreeLng(origin.lat);
  return {
    east: (lng) => (lng - origin.lng) * eastScale,
    north: (lat) => (lat - origin.lat) * METRES_PER_DEGREE,
  };
}

/** The bytes of an index over flat lat, lng pairs. */
export function buildPointIndex(coords, origin) {
  if (coords.length === 0) return new Uint8Array();
  const { east, north } = projection(origin);
  const index = new Flatbush(coords.length / 2, NODE_SIZE, Float32Array);
  for (let i = 0; i < coords.length; i += 2) index.add(east(coords[i + 1]), north(coords[i]));
  index.finish();
  return new Uint8Array(index.data);
}

export function openPointIndex(bytes, origin) {
  if (bytes.length === 0) return { nearest: () => undefined, countNear: () => 0 };
  const { east, north } = projection(origin);
  const index = Flatbush.from(bytes.buffer, bytes.byteOffset);
  return {
    /** The number of the nearest accepted point, or undefined. */
    nearest: ({ lat, lng }, withinM, accepts) =>
      index.neighbors(east(lng), north(lat), 1, withinM, accepts)[0],

    countNear(lat, lng, withinM) {
      const [x, y] = [east(lng), north(lat)];
      const isNear = (_, px, py) => (px - x) ** 2 + (py - y) ** 2 <= withinM ** 2;
      return index.search(x - withinM, y - withinM, x + withinM, y + withinM, isNear).length;
    },
  };
}
