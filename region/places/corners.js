import { entryPoints, RUN_LENGTH } from './entry-points.js';

/** Streets meet when their points come this close, as they do across a dual carriageway. */
const MEET_M = 35;

/** Returns `cornerOf(a, b)`, which gives the `{ lat, lng }` where two streets meet, if they do. */
export function cornerFinder(data) {
  const { entryCoords, entryCoordStarts } = data;
  const { metresToBox, nearestPoint, boxesMeet, runMeets } = entryPoints(data);
  const sizeOf = (entry) => entryCoordStarts[entry + 1] - entryCoordStarts[entry];

  return function cornerOf(a, b) {
    if (a === b || !boxesMeet(a, b, MEET_M)) return undefined;
    const [shorter, longer] = sizeOf(a) < sizeOf(b) ? [a, b] : [b, a];
    let closest;
    for (let i = entryCoordStarts[shorter]; i < entryCoordStarts[shorter + 1]; i += 2) {
      if (i % RUN_LENGTH === 0 && !runMeets(i / RUN_LENGTH, longer, MEET_M)) {
        i += RUN_LENGTH - 2;
        continue;
      }
      const point = { lat: entryCoords[i], lng: entryCoords[i + 1] };
      if (metresToBox(longer, point) > MEET_M) continue;
      closest = nearestPoint(longer, point, closest?.metres ?? MEET_M) ?? closest;
    }
    return closest && { lat: closest.lat, lng: closest.lng };
  };
}
