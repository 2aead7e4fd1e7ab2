import { systemClock } from '../1-platform/clock.js';

/**
 * A clock that stands still until `advance` moves it and runs the server's jobs. With `running` it
 * also follows real time, for tests that drive a real app.
 */
export function createTestClock({ running = false } = {}) {
  const jobs = new Set();
  const startedAt = Date.now();
  let offset = 0;
  let stepped = 0;
  const steady = () => (running ? Date.now() - startedAt : 0) + offset;

  return {
    now: () => startedAt + steady() + stepped,
    steady,
    every(intervalMs, run) {
      const job = { intervalMs, run, ranAt: steady() };
      const stop = running ? systemClock.every(intervalMs, run) : null;
      jobs.add(job);
      return async () => {
        jobs.delete(job);
        await stop?.();
      };
    },
    /** Sets the machine's clock forward, or back with a minus. No time passes. */
    step(ms) {
      stepped += ms;
    },
    /** Moves the time and runs no job, as when a request beats a timer. */
    jump(ms) {
      offset += ms;
    },
    /** Moves the time, then runs once each job that has come due. */
    async advance(ms) {
      offset += ms;
      for (const job of jobs) {
        if (steady() - job.ranAt < job.intervalMs) continue;
        job.ranAt = steady();
        await job.run();
      }
    },
  };
}
