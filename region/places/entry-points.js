// Distances to an entry, which is one point or, for a street, many.
import { METRES_PER_DEGREE, metresApart } from '../../rules/geo.js';

export function entryPoints({ entryBounds, entryCoords, entryCoordStarts, origin }) {
  const squeeze = Math.cos((origin.lat * Math.PI) / 180);

  /** Never more than the true distance, and much quicker to find. */
  function metresToBox(entry, { lat, lng }) {
    const at = entry * 4;
    const north = Math.max(entryBounds[at] - lat, lat - entryBounds[at + 2], 0);
    const east = Math.max(entryBounds[at + 1] - lng, lng - entryBounds[at + 3], 0) * squeeze;
    return Math.sqrt(north * north + east * east) * METRES_PER_DEGREE;
  }

  /** The entry's point that is nearest to `from`, as `{ lat, lng, metres }`. */
  function nearestPoint(entry, from) {
    let nearest = entryCoordStarts[entry];
    let least = Infinity;
    for (let i = nearest; i < entryCoordStarts[entry + 1]; i += 2) {
      const north = entryCoords[i] - from.lat;
      const east = (entryCoords[i + 1] - from.lng) * squeeze;
      if (north * north + east * east < least) {
        least = north * north + east * east;
        nearest = i;
      }
    }
    const [lat, lng] = [entryCoords[nearest], entryCoords[nearest + 1]];
    return { lat, lng, metres: metresApart(from.lat, from.lng, lat, lng) };
  }

  function boxesMeet(a, b, withinM) {
    const margin = withinM / METRES_PER_DEGREE / squeeze;
    const reaches = (one, other, axis) =>
      entryBounds[4 * one + 2 + axis] + margin >= entryBounds[4 * other + axis];
    return [0, 1].every((axis) => reaches(a, b, axis) && reaches(b, a, axis));
  }

  return { metresToBox, nearestPoint, boxesMeet };
}
