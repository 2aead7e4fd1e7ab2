import { MINUTE } from './clock.js';

/** How often the jobs run that a user may be waiting for. */
export const TICK_MS = 250;

/** The work that the server does without a request. Topics add theirs before `start`. */
export function createJobs({ clock, database, report }) {
  const repeated = [];
  const cleanUps = [];
  const lastJobs = [];
  let stops = [];

  async function cleanUp() {
    await database.transaction(async (tx) => {
      for (const remove of cleanUps) await remove(tx);
    });
    await database.wipeDeleted();
  }

  return {
    every: (intervalMs, job) => repeated.push([intervalMs, job]),
    /** `remove(tx)` deletes old rows. It runs once a minute. */
    cleanUp: (remove) => cleanUps.push(remove),
    onStop: (job) => lastJobs.push(job),

    start() {
      stops = [...repeated, [MINUTE, cleanUp]].map(([intervalMs, job]) =>
        clock.every(intervalMs, () => job().catch(report)),
      );
    },
    async stop() {
      await Promise.all(stops.map((stop) => stop()));
      for (const job of lastJobs) await job().catch(report);
    },
  };
}
