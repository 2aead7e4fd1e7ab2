import { systemClock } from '../1-platform/clock.js';

/**
 * A clock that stands still until `advance` moves it and runs the server's jobs. With `running` it
 * also follows real time, for tests that drive a real app.
 */
export function createTestClock({ running = false } = {}) {
  const jobs = new Set();
  const startedAt = Date.now();
  let offset = 0;
  const now = () => (running ? Date.now() : startedAt) + offset;

  return {
    now,
    every(intervalMs, run) {
      const job = { intervalMs, run, ranAt: now() };
      const stop = running ? systemClock.every(intervalMs, run) : null;
      jobs.add(job);
      return async () => {
        jobs.delete(job);
        await stop?.();
      };
    },
    /** Moves the time and runs no job, as when a request beats a timer. */
    jump(ms) {
      offset += ms;
    },
    /** Moves the time, then runs once each job that has come due. */
    async advance(ms) {
      offset += ms;
      for (const job of jobs) {
        if (now() - job.ranAt < job.intervalMs) continue;
        job.ranAt = now();
        await job.run();
      }
    },
  };
}
