// Searches that ended with nothing chosen. They show the operator which places to add.
import { characterCount, MAX_LENGTH, MIN_SEARCH_LENGTH } from '../../../rules/limits.js';
import { readPastedPoint } from '../../../rules/pasted-point.js';
import { DAY, isoNow } from '../../1-platform/clock.js';
import { countOf } from '../../1-platform/db/helpers.js';
import { USER } from '../../1-platform/http/access.js';
import { nothing, object, text } from '../../1-platform/schemas.js';
import { isLink } from './links.js';
import { hasPlusCode } from './plus-codes.js';

export const KEPT_DAYS = 30;
export const MOST_QUERIES_A_DAY = 1000;
/** A longer text is a pasted message, not the name of a place. */
const MOST_CHARACTERS = 100;

const dayOf = (clock, offsetMs) => isoNow(clock, offsetMs).slice(0, 10);
const firstKeptDay = (clock) => dayOf(clock, -(KEPT_DAYS - 1) * DAY);

/** The words of a query, without the numbers that could lead to a person. Null keeps nothing. */
function wordsToKeep(q) {
  if (readPastedPoint(q) || hasPlusCode(q) || q.split(/\s+/).some(isLink)) return null;
  const words = q
    .normalize()
    .toLowerCase()
    .replace(/[ʻʼ‘’`]/g, "'")
    .replace(/\p{N}+\p{L}?(?!\p{L})/gu, ' ')
    .match(/\p{L}[\p{L}\p{M}']*/gu);
  const kept = words?.join(' ') ?? '';
  const length = characterCount(kept);
  return length >= MIN_SEARCH_LENGTH && length <= MOST_CHARACTERS ? kept : null;
}

async function count(tx, day, query) {
  const others = tx.selectFrom('missedSearches').where('day', '=', day).where('query', '!=', query);
  if ((await countOf(others)) >= MOST_QUERIES_A_DAY) return;
  await tx
    .insertInto('missedSearches')
    .values({ day, query, searches: 1 })
    .onConflict((conflict) =>
      conflict
        .columns(['day', 'query'])
        .doUpdateSet((eb) => ({ searches: eb('missedSearches.searches', '+', 1) })),
    )
    .execute();
}

/** `{query, searches}`, the most frequent first. */
export const readMissedSearches = (db, clock) =>
  db
    .selectFrom('missedSearches')
    .select((eb) => ['query', eb.fn.sum('searches').as('searches')])
    .where('day', '>=', firstKeptDay(clock))
    .groupBy('query')
    .orderBy((eb) => eb.fn.sum('searches'), 'desc')
    .orderBy('query')
    .execute();

export function countMissedSearches(app, { database, clock, jobs }) {
  app.post('/places/missed', {
    config: { access: USER, limit: 'missedSearch' },
    schema: {
      summary: 'Count a search that ended with nothing chosen',
      body: object({ q: text(MAX_LENGTH.searchQuery) }),
      response: { 204: nothing },
    },
    async handler({ body }, reply) {
      const query = wordsToKeep(body.q);
      if (query) await database.transaction((tx) => count(tx, dayOf(clock), query));
      return reply.code(204).send();
    },
  });

  jobs.cleanUp((tx) =>
    tx.deleteFrom('missedSearches').where('day', '<', firstKeptDay(clock)).execute(),
  );
}
