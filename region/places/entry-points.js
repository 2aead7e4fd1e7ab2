// Distances to an entry, which is one point or, for a street, many.
import { METRES_PER_DEGREE, metresApart } from '../../rules/geo.js';

/** All entries' coordinates are cut into runs of this many numbers, and each run has a box. */
export const RUN_LENGTH = 32;

/** How far `at` lies outside a range. Quicker than `Math.max`, because it has no branch. */
const gapTo = (at, low, high) => (Math.abs(at - low) + Math.abs(at - high) - (high - low)) / 2;

export function entryPoints({ entryBounds, entryCoords, entryCoordStarts, runBounds, origin }) {
  const squeeze = Math.cos((origin.lat * Math.PI) / 180);

  function squaredToBox(boxes, box, lat, lng) {
    const at = box * 4;
    const north = gapTo(lat, boxes[at], boxes[at + 2]);
    const east = gapTo(lng, boxes[at + 1], boxes[at + 3]) * squeeze;
    return north * north + east * east;
  }

  /** Never more than the true distance, and much quicker to find. */
  const metresToBox = (entry, from) =>
    Math.sqrt(squaredToBox(entryBounds, entry, from.lat, from.lng)) * METRES_PER_DEGREE;

  /**
   * The entry's point that is nearest to `from`, as `{ lat, lng, metres }`, if one is that near.
   */
  function nearestPoint(entry, from, withinM = Infinity) {
    const { lat: fromLat, lng: fromLng } = from;
    const [start, end] = [entryCoordStarts[entry], entryCoordStarts[entry + 1]];
    const isLong = end - start > RUN_LENGTH;
    let least = (withinM / METRES_PER_DEGREE) ** 2;
    let nearest = -1;
    for (let run = Math.floor(start / RUN_LENGTH); run * RUN_LENGTH < end; run++) {
      if (isLong && squaredToBox(runBounds, run, fromLat, fromLng) >= least) continue;
      const runEnd = Math.min(end, (run + 1) * RUN_LENGTH);
      for (let i = Math.max(start, run * RUN_LENGTH); i < runEnd; i += 2) {
        const north = entryCoords[i] - fromLat;
        const east = (entryCoords[i + 1] - fromLng) * squeeze;
        if (north * north + east * east < least) {
          least = north * north + east * east;
          nearest = i;
        }
      }
    }
    if (nearest < 0) return undefined;
    const [lat, lng] = [entryCoords[nearest], entryCoords[nearest + 1]];
    return { lat, lng, metres: metresApart(fromLat, fromLng, lat, lng) };
  }

  function boxesMeet(a, b, withinM) {
    const margin = withinM / METRES_PER_DEGREE / squeeze;
    const [first, second] = [4 * a, 4 * b];
    return (
      entryBounds[first + 2] + margin >= entryBounds[second] &&
      entryBounds[second + 2] + margin >= entryBounds[first] &&
      entryBounds[first + 3] + margin >= entryBounds[second + 1] &&
      entryBounds[second + 3] + margin >= entryBounds[first + 1]
    );
  }

  /** False only when no point of the run is that near to the entry. */
  function runMeets(run, entry, withinM) {
    const [south, west, north, east] = runBounds.subarray(4 * run, 4 * run + 4);
    const middle = { lat: (south + north) / 2, lng: (west + east) / 2 };
    return (
      nearestPoint(entry, middle, withinM + metresApart(south, west, north, east) / 2) !== undefined
    );
  }

  return { metresToBox, nearestPoint, boxesMeet, runMeets };
}
