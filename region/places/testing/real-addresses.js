// Measures search on addresses that people wrote, each with the point that it means.
import { createHash } from 'node:crypto';
import { metresBetween } from '../../../rules/geo.js';
import { seededRandom } from '../../sample-town/random.js';
import { pointAway } from './accuracy.js';

const TYPED_FROM_M = 3000;
const FOUND_WITHIN_M = 500;
/** Each address is typed from this many sides, so that a lucky side decides nothing. */
const SIDES = 4;
const HELD_OUT_TOWNS = ['Kokand', 'Urgench'];

/**
 * Held out from tuning: half of Tashkent's rows, all those of two towns, and a quarter of the
 * rest.
 */
export function isHeldOut({ town, text }) {
  const [hash] = createHash('sha1').update(text).digest();
  return town === 'Tashkent' ? hash % 2 === 1 : HELD_OUT_TOWNS.includes(town) || hash % 4 === 3;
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
