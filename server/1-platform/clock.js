/**
 * The server's only source of time. `now` is the date, for what is stored or sent. It steps when the
 * machine's clock is set. `steady` never steps, so intervals inside one process are measured with it.
 * `every` repeats an async job, never two runs at once, and returns a function that stops it and
 * waits for a run in flight.
 */
export const systemClock = {
  now: () => Date.now(),
  steady: () => performance.now(),
  every(intervalMs, job) {
    let running = null;
    const timer = setInterval(() => {
      running ??= job().finally(() => (running = null));
    }, intervalMs);
    return async () => {
      clearInterval(timer);
      await running;
    };
  },
};

export const SECOND = 1000;
export const MINUTE = 60 * SECOND;
export const HOUR = 60 * MINUTE;
export const DAY = 24 * HOUR;

/** Times are stored, compared and sent as ISO 8601 text in UTC. */
export const isoNow = (clock, offsetMs = 0) => new Date(clock.now() + offsetMs).toISOString();
export const msUntil = (clock, time) => Date.parse(time) - clock.now();
export const msSince = (clock, time) => -msUntil(clock, time);

/**
 * Whether a stored deadline, which was at most `longestMs` away when it was set, is now further away
 * than that. Then the clock was set back, and nobody should wait for the deadline.
 */
export const isFromBeforeAStep = (clock, deadline, longestMs) =>
  msUntil(clock, deadline) > longestMs + 5 * SECOND;
