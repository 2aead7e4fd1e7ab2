// Measures search on addresses that people wrote, each with the point that it means.
import { createHash } from 'node:crypto';
import { distance } from 'fastest-levenshtein';
import { metresApart, metresBetween } from '../../../rules/geo.js';
import { seededRandom } from '../../sample-town/random.js';
import { entriesOf } from '../build/entries.js';
import { soundOf, stemOf } from '../spelling/fold.js';
import { isNameWord, isNumber, wordsOf } from '../spelling/words.js';
import { pointAway } from './accuracy.js';

const TYPED_FROM_M = 3000;
const FOUND_WITHIN_M = 500;
/** Each address is typed from this many sides, so that a lucky side decides nothing. */
const SIDES = 4;
const SHORTEST_WORD = 3;
const LETTERS_PER_SLIP = 4;
const HELD_OUT_TOWNS = ['Kokand', 'Urgench'];

/**
 * Held out from tuning: half of Tashkent's rows, all those of two towns, and a quarter of the
 * rest.
 */
export function isHeldOut({ town, text }) {
  const [hash] = createHash('sha1').update(text).digest();
  return town === 'Tashkent' ? hash % 2 === 1 : HELD_OUT_TOWNS.includes(town) || hash % 4 === 3;
}

const stemsOf = (text) =>
  wordsOf(text)
    .filter((word) => isNameWord(word) && word.spelling.length >= SHORTEST_WORD)
    .map(({ spelling }) => stemOf(soundOf(spelling)));
const numbersOf = (text) =>
  wordsOf(text)
    .map(({ spelling }) => spelling)
    .filter(isNumber);
const areAlike = (a, b) => distance(a, b) <= Math.min(a.length, b.length) / LETTERS_PER_SLIP;

/**
 * Returns a function that says whether any word of a row is in the name of anything within 500 m of
 * its point. It is generous: one word is enough, and so is any point of a long street. The town's
 * own name counts only for the town, and a number only for a block.
 */
export function nearbyNameFinder(town) {
  const entries = entriesOf(town.mapData, town);
  const townStems = entries
    .filter(({ isTown }) => isTown)
    .flatMap(({ names }) => names.flatMap(stemsOf));
  const isNear = ({ coords }, row) =>
    coords.some(
      (lat, i) =>
        i % 2 === 0 && metresApart(lat, coords[i + 1], row.lat, row.lng) <= FOUND_WITHIN_M,
    );
  return function namesSomethingNear(row) {
    const stems = stemsOf(row.text);
    const telling = stems.filter((stem) => !townStems.some((other) => areAlike(stem, other)));
    const numbers = numbersOf(row.text);
    const isNamed = ({ names, kind, isTown }) =>
      names.flatMap(stemsOf).some((a) => (isTown ? stems : telling).some((b) => areAlike(a, b))) ||
      (kind === 'area' && names.flatMap(numbersOf).some((number) => numbers.includes(number)));
    return entries.some((entry) => isNear(entry, row) && isNamed(entry));
  };
}

/** Gives the shares `found` and `empty`. `searchIn(town)` is that town's search. */
export function measureAddresses(rows, searchIn) {
  const random = seededRandom(TYPED_FROM_M);
  const lists = rows.flatMap((row) =>
    Array.from({ length: SIDES }, () => {
      const results = searchIn(row.town)({ q: row.text, ...pointAway(row, TYPED_FROM_M, random) });
      const isFound = results
        .slice(0, 5)
        .some((result) => metresBetween(result, row) <= FOUND_WITHIN_M);
      return { row, results, isFound };
    }),
  );
  const share = (accepts) => lists.filter(accepts).length / lists.length;
  return {
    found: share(({ isFound }) => isFound),
    empty: share(({ results }) => results.length === 0),
    lists,
  };
}
