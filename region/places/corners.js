import { entryPoints } from './entry-points.js';

/** Streets meet when their points come this close, as they do across a dual carriageway. */
const MEET_M = 35;

/** Returns `cornerOf(a, b)`, which gives the `{ lat, lng }` where two streets meet, if they do. */
export function cornerFinder(data) {
  const { entryCoords, entryCoordStarts } = data;
  const { metresToBox, nearestPoint, boxesMeet } = entryPoints(data);

  return function cornerOf(a, b) {
    if (a === b || !boxesMeet(a, b, MEET_M)) return undefined;
    const meetings = [];
    for (let i = entryCoordStarts[a]; i < entryCoordStarts[a + 1]; i += 2) {
      const point = { lat: entryCoords[i], lng: entryCoords[i + 1] };
      if (metresToBox(b, point) > MEET_M) continue;
      const nearest = nearestPoint(b, point);
      if (nearest.metres <= MEET_M) meetings.push(nearest);
    }
    const [closest] = meetings.sort((x, y) => x.metres - y.metres);
    return closest && { lat: closest.lat, lng: closest.lng };
  };
}
