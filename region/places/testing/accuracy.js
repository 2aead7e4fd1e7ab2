// Measures how often the intended place is among the first five results.
import { createHash } from 'node:crypto';
import { METRES_PER_DEGREE, metresBetween, metresPerDegreeLng } from '../../../rules/geo.js';
import { seededRandom } from '../../sample-town/random.js';
import { addressSpellingOf, spellingsOf } from './spellings.js';

export const SAME_SPOT_M = 150;
const MOST_WORDS = 4;
const HOUSE_SHARE = 0.1;

export const percent = (share) => `${(share * 100).toFixed(1)}%`;

/** A name is always in the same half, so the held-out half shares no name with the other. */
export const halfOf = (name) =>
  createHash('sha1').update(name).digest()[0] % 2 ? 'held-out' : 'tuning';

/** A name that several places share, such as a chain's, intends none of them. */
export function unsharedIn(names) {
  const counts = new Map();
  for (const name of names) counts.set(name, (counts.get(name) ?? 0) + 1);
  return (name) => counts.get(name) === 1;
}

/** Each name once. */
function namedTargets({ points, lines }) {
  const streets = lines
    .filter(({ tags }) => tags.name && tags.highway && tags.highway !== 'footway')
    .map(({ tags, coords: [lat, lng, nextLat, nextLng] }) => ({
      name: tags.name,
      isStreet: true,
      at: { lat: (lat + nextLat) / 2, lng: (lng + nextLng) / 2 },
    }));
  const isUnshared = unsharedIn(points.map(({ tags }) => tags.name));
  const places = points
    .filter(({ tags }) => /\p{L}{3}/u.test(tags.name ?? '') && isUnshared(tags.name))
    .filter(({ tags }) => tags.name.split(' ').length <= MOST_WORDS)
    .map(({ tags, lat, lng }) => ({ name: tags.name, isStreet: false, at: { lat, lng } }));
  return [...new Map(streets.map((street) => [street.name, street])).values(), ...places];
}

export function pointAway({ lat, lng }, metres, random) {
  const angle = random.between(0, 2 * Math.PI);
  return {
    lat: lat + (metres * Math.sin(angle)) / METRES_PER_DEGREE,
    lng: lng + (metres * Math.cos(angle)) / metresPerDegreeLng(lat),
  };
}

/**
 * Queries for one half of the map's names, as `{ kind, q, name, at, isIntended(result) }`. The
 * intended result is the one that the map's own spelling gives on the very spot; if that gives
 * none, every query for the name is a miss.
 */
export function generateQueries({ mapData, contains, places }, half) {
  const random = seededRandom(7);
  const queries = [];
  for (const { name, isStreet, at } of namedTargets(mapData)) {
    if (halfOf(name) !== half || !contains(at)) continue;
    const intended = places
      .search({ q: name, ...at })
      .find(({ kind, distanceM }) => (kind === 'street') === isStreet && distanceM < SAME_SPOT_M);
    const isIntended = ({ label, kind, detail }) =>
      label === intended?.label && kind === intended.kind && detail === intended.detail;
    queries.push(...spellingsOf(name, random).map((query) => ({ ...query, name, at, isIntended })));
  }
  // Few houses have a street on the map, so their address is the one that the pin shows.
  for (const { tags, ...at } of mapData.points) {
    if (!tags['addr:housenumber'] || !contains(at) || !random.chance(HOUSE_SHARE)) continue;
    const name = places.reverse(at).label;
    const [, street, number] = name.match(/^(.+), (\d\S*)$/) ?? [];
    if (!street || halfOf(street) !== half) continue;
    const isIntended = (result) =>
      result.kind === 'house' && metresBetween(result, at) < SAME_SPOT_M;
    queries.push({ ...addressSpellingOf(street, number, random), name, at, isIntended });
  }
  return queries;
}

/** Types each query from `metres` away, and gives the shares found and the misses. */
export function measureAccuracy(places, queries, metres) {
  const random = seededRandom(metres);
  const misses = queries.flatMap((query) => {
    const results = places.search({ q: query.q, ...pointAway(query.at, metres, random) });
    return results.slice(0, 5).some(query.isIntended) ? [] : [{ ...query, results }];
  });
  const shareFound = (accepts) =>
    1 - misses.filter(accepts).length / queries.filter(accepts).length;
  const kinds = [...new Set(queries.map(({ kind }) => kind))].sort();
  return {
    share: shareFound(() => true),
    byKind: kinds.map((kind) => [kind, shareFound((query) => query.kind === kind)]),
    misses,
  };
}
