import { HOUR, isoNow, systemClock } from '../clock.js';
import { TICK_MS } from '../jobs.js';
import { inBatches } from './helpers.js';

/** After a long stop, deleting all old rows together could pass the deadline of a query. */
const MOST_DELETED_AT_ONCE = 100_000;

export const idsOf = (changes) => [...new Set(changes.map(({ id }) => id))];

/**
 * Follows the `changes` table, which triggers fill. This is how a process learns of every write:
 * its own, another process's, a command's or the operator's SQL.
 */
export async function openFeed({ database, peers, jobs, report }) {
  const listeners = [];
  let { position } = await database.readChanges();
  let running = Promise.resolve();
  let waiting = null;

  /** A row can be unreadable, for example after a mistake in the console. Only that row is skipped. */
  async function deliver(listener, changes) {
    try {
      await listener(changes);
    } catch (error) {
      if (database.isUnavailable(error)) throw error;
      if (changes.length === 1) return report(error);
      for (const half of inBatches(changes, Math.ceil(changes.length / 2))) {
        await deliver(listener, half);
      }
    }
  }

  async function read() {
    waiting = null;
    const { rows, position: reached } = await database.readChanges(position);
    for (const { topic, listener } of listeners) {
      const changes = rows.filter((row) => row.topic === topic);
      for (const batch of inBatches(changes)) await deliver(listener, batch);
    }
    position = reached;
  }

  /** Resolves once all that was committed before the call is applied, or has failed for now. */
  function catchUp() {
    waiting ??= running = running.then(read).catch(report);
    return waiting;
  }

  peers.on('catch-up', (answer) => catchUp().then(() => answer()));
  jobs.every(TICK_MS, catchUp);
  // The database writes the time of these rows itself, so their age goes by the real clock.
  jobs.cleanUp((tx) => {
    const old = tx.selectFrom('changes').where('createdAt', '<', isoNow(systemClock, -HOUR));
    const some = old.select('seq').limit(MOST_DELETED_AT_ONCE);
    return tx.deleteFrom('changes').where('seq', 'in', some).execute();
  });

  return {
    /** After a failure, a listener can get the same changes again. */
    on: (topic, listener) => listeners.push({ topic, listener }),
    catchUp,
    catchUpEverywhere: () => Promise.all([catchUp(), peers.ask('catch-up')]),
  };
}
