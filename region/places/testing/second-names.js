// Mappers give some places a second name, mostly in the other language. Search gets only one of the
// two, and is asked for the other.
import { metresBetween } from '../../../rules/geo.js';
import { seededRandom } from '../../sample-town/random.js';
import { foldSpelling } from '../spelling/fold.js';
import { halfOf, pointAway, SAME_SPOT_M, unsharedIn } from './accuracy.js';
import { townOf } from './real-towns.js';

const TYPED_FROM_M = 3000;

const namesOf = ({ tags }) => {
  const names = [tags.name, tags['name:ru'], tags['name:uz']].filter(Boolean);
  return [...new Map(names.map((name) => [foldSpelling(name), name])).values()];
};

function twiceNamed({ mapData, contains }) {
  const isUnshared = unsharedIn(mapData.points.flatMap(namesOf).map(foldSpelling));
  const isOwn = (name) => isUnshared(foldSpelling(name));
  return mapData.points.filter(
    (point) => namesOf(point).length > 1 && namesOf(point).every(isOwn) && contains(point),
  );
}

function withOneName(point, kept) {
  const others = Object.entries(point.tags).filter(([key]) => !/name|brand/.test(key));
  return { ...point, tags: { ...Object.fromEntries(others), name: namesOf(point)[kept] } };
}

/** Gives `{ q, half, isFound }` for each of the two names of each such place. */
export function searchSecondNames(town) {
  const { mapData, bounds, contains } = town;
  const targets = new Set(twiceNamed(town));
  const random = seededRandom(TYPED_FROM_M);
  return [0, 1].flatMap((kept) => {
    const points = mapData.points.map((point) =>
      targets.has(point) ? withOneName(point, kept) : point,
    );
    const { places } = townOf({ ...mapData, points }, { bounds, contains });
    return [...targets].map((point) => {
      const names = namesOf(point);
      const q = names[1 - kept];
      const results = places.search({ q, ...pointAway(point, TYPED_FROM_M, random) }).slice(0, 5);
      const isFound = results.some((result) => metresBetween(result, point) < SAME_SPOT_M);
      return { q, half: halfOf(names[0]), isFound };
    });
  });
}
