import { performance } from 'node:perf_hooks';
import { MINUTE, SECOND } from '../../1-platform/clock.js';

/** After a restart, every phone connects again. That comes first. */
export const QUIET_START_MS = MINUTE;
const TILES_A_SECOND = 20;
const MOST_BUSY_SHARE = 0.1;

/** Gives a function that says whether this process has been almost idle since it was last asked. */
export function watchIdleness() {
  let before = performance.eventLoopUtilization();
  return () => {
    const { utilization } = performance.eventLoopUtilization(before);
    before = performance.eventLoopUtilization();
    return utilization < MOST_BUSY_SHARE;
  };
}

/**
 * Calls `draw` for each of `tiles`, a few in each second in which the server `isIdle`. It gives up when
 * `draw` gives false or fails. Returns a function that stops it.
 */
export function drawAhead({ clock, tiles, isIdle, draw, report }) {
  const startedAt = clock.steady();
  let left = tiles.toReversed();
  const stopTimer = clock.every(SECOND, async () => {
    if (left.length === 0 || !isIdle() || clock.steady() - startedAt < QUIET_START_MS) return;
    for (let i = 0; i < TILES_A_SECOND && left.length > 0; i++) {
      const isKept = await draw(left.pop()).catch((error) => void (left.length && report(error)));
      if (!isKept) left = [];
    }
  });
  return () => {
    left = [];
    return stopTimer();
  };
}
