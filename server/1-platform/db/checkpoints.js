// SQLite copies its log into the database file during a commit, which stops the event loop for tens
// of milliseconds. When the service is busy, another thread does that first.
import Sqlite from 'better-sqlite3';
import { Piscina } from 'piscina';
import { systemClock } from '../clock.js';

const COMMITS_BETWEEN = 100;
/** A quiet service has time for its own checkpoints, and starts no thread. */
const BUSY_WITHIN_MS = 4000;
/** At this length SQLite does the copying itself. */
const LONGEST_LOG_PAGES = 10_000;

/** Runs in the thread. It waits for no reader or writer. */
export default function checkpoint(file) {
  const connection = new Sqlite(file, { fileMustExist: true });
  try {
    connection.pragma('wal_checkpoint(passive)');
  } finally {
    connection.close();
  }
}

export function createCheckpoints(connection, clock = systemClock) {
  let thread;
  let running = null;
  let catchingUp = null;
  let commits = 0;
  let countedFrom = clock.steady();
  connection.pragma(`wal_autocheckpoint = ${LONGEST_LOG_PAGES}`);

  // After a failure the log is still whole, and a commit reports what is wrong with the disk.
  const copy = () => thread.run(connection.name).catch(() => {});

  /** Only a log that is copied to its end starts again. So writers pause for a second, short pass. */
  async function copyAll() {
    await copy();
    await (catchingUp = copy());
  }

  return {
    noteCommit() {
      if (connection.memory || running || ++commits < COMMITS_BETWEEN) return;
      const isBusy = clock.steady() - countedFrom < BUSY_WITHIN_MS;
      [commits, countedFrom] = [0, clock.steady()];
      if (!isBusy) return;
      thread ??= new Piscina({
        filename: import.meta.url,
        minThreads: 0,
        maxThreads: 1,
        idleTimeout: 10 * BUSY_WITHIN_MS,
      });
      running = copyAll().finally(() => (running = catchingUp = null));
    },
    /** Writers wait for this, and other work goes on meanwhile. */
    caughtUp: () => catchingUp,
    settled: () => running,
    async close() {
      await running;
      await thread?.destroy();
    },
  };
}
