import { setImmediate as letRequestsIn } from 'node:timers/promises';
import { sql } from 'kysely';
import { hourOfWeek, learnPace } from '../../../rules/pace.js';
import { DAY, HOUR, MINUTE, SECOND } from '../../1-platform/clock.js';

const LEARN_FROM = { ms: 56 * DAY, pages: 30, tripsAPage: 1000 };
/** A Finish further than this from the destination was tapped too early or too late. */
const FINISHED_WITHIN_M = 300;

/** Trips whose time is all driving: with no stop, no edit on the way and no early end. */
const plainTrips = (db) =>
  db
    .selectFrom('orders')
    .select(['startedAt', 'endedAt', 'freeFlowSeconds', 'pace'])
    // Spelled as in the partial index, or SQLite would not use it.
    .where(sql`evidence = 'driven' and free_flow_seconds is not null`)
    .where(sql`status = 'completed' and stops = '[]' and trail = '[]' and ended_early_at is null`)
    .where('finishDistanceM', '<=', FINISHED_WITHIN_M);

async function readTrips(db, until) {
  const [since, before] = [until - LEARN_FROM.ms, until].map((ms) => new Date(ms).toISOString());
  const rows = [];
  for (
    let page = 0;
    page < LEARN_FROM.pages && rows.length === page * LEARN_FROM.tripsAPage;
    page++
  ) {
    if (page > 0) await letRequestsIn();
    const older = plainTrips(db).where('endedAt', '<', rows.at(-1)?.endedAt ?? before);
    const newest = older.where('endedAt', '>', since).orderBy('endedAt', 'desc');
    rows.push(...(await newest.limit(LEARN_FROM.tripsAPage).execute()));
  }
  return rows.map(({ startedAt, endedAt, freeFlowSeconds, pace }) => ({
    startedAt: Date.parse(startedAt),
    realSeconds: (Date.parse(endedAt) - Date.parse(startedAt)) / SECOND,
    routerSeconds: freeFlowSeconds,
    startingFactor: pace?.startingFactor,
  }));
}

/**
 * Gives a function for the town's pace now: `{factor, fixedSeconds, startingFactor}`. It is learned
 * each hour from the trips that ended before that hour, so that all processes get the same.
 */
export async function openPace({ database, clock, settings, jobs }) {
  const { durationFactor: startingFactor, demo } = settings;
  let learnedUntil, paces;

  async function learn() {
    const until = clock.now() - (clock.now() % HOUR);
    if (until === learnedUntil) return;
    // The demo's cars drive at a made-up speed.
    const trips = demo ? [] : await readTrips(database.db, until);
    const { factors, fixedSeconds } = learnPace(trips, { startingFactor });
    paces = factors.map((factor) => ({ factor, fixedSeconds, startingFactor }));
    learnedUntil = until;
  }

  await learn();
  jobs.every(MINUTE, learn);
  return () => paces[hourOfWeek(clock.now())];
}
