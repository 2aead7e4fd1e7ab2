import { metresBetween } from '../../../rules/geo.js';
import { readOwnPlaces } from './own-places.js';

/** Two rows with one name are one place within this distance, and namesakes beyond it. */
const SAME_PLACE_M = 30;

const keyOf = ({ name }) => name.toLowerCase().replace(/[\sʻʼ‘’'`]/g, '');

function byName(places) {
  const groups = new Map();
  for (const place of places) {
    const key = keyOf(place);
    if (groups.has(key)) groups.get(key).push(place);
    else groups.set(key, [place]);
  }
  return groups;
}

const withoutRepeats = (places) =>
  places.filter(
    (place, i) =>
      i === places.findLastIndex((other) => metresBetween(place, other) <= SAME_PLACE_M),
  );

/** For places of one name: a map from a given place to the stored one that it replaces. */
function pairNearest(given, stored) {
  const candidates = given
    .flatMap((place) => stored.map((old) => ({ place, old, metres: metresBetween(place, old) })))
    .sort((a, b) => a.metres - b.metres);
  const pairs = new Map();
  const taken = new Set();
  for (const { place, old } of candidates) {
    if (pairs.has(place) || taken.has(old)) continue;
    pairs.set(place, old);
    taken.add(old);
  }
  return pairs;
}

const isSame = (place, old) =>
  Object.entries(place).every(
    ([field, value]) => value === undefined || value === (old[field] ?? ''),
  );

/** Adds places, or updates those of the same name. Gives how many there were of each outcome. */
export async function saveOwnPlaces(tx, places) {
  const stored = byName(await readOwnPlaces(tx));
  const counts = { added: 0, updated: 0, unchanged: 0 };
  for (const [key, rows] of byName(places)) {
    const namesakes = withoutRepeats(rows);
    const pairs = pairNearest(namesakes, stored.get(key) ?? []);
    for (const place of namesakes) {
      const old = pairs.get(place);
      if (!old) {
        await tx.insertInto('places').values(place).execute();
        counts.added++;
      } else if (isSame(place, old)) {
        counts.unchanged++;
      } else {
        await tx.updateTable('places').set(place).where('seq', '=', old.seq).execute();
        counts.updated++;
      }
    }
  }
  return counts;
}
