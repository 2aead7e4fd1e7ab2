import { AWAY_FROM_PICKUP_M } from '../../../rules/disputes.js';
import { metresBetween } from '../../../rules/geo.js';
import { DRIVER_FIX_STALE_MS } from '../../../rules/limits.js';
import { SECOND } from '../../1-platform/clock.js';

/** In a straight line, and in a town. */
const FASTEST_M_A_SECOND = 25;

/**
 * Whether `fixes`, oldest first, show that the car kept away from all of `places` between two
 * times. Silence shows nothing: a car whose GPS was off at the pickup may have the passenger in it.
 */
export function stayedAway(fixes, places, from, to) {
  const seen = fixes.map((fix) => ({
    at: fix.at,
    metres: Math.min(...places.map((place) => metresBetween(fix, place))) - (fix.accuracy ?? 0),
  }));
  if (seen.length === 0 || seen.some(({ metres }) => metres <= AWAY_FROM_PICKUP_M)) return false;

  // Before the first fix and after the last, the car may have been right at the pickup.
  const moments = [{ at: from, metres: 0 }, ...seen, { at: to, metres: 0 }];
  return moments.slice(1).every(({ at, metres }, index) => {
    const before = moments[index];
    const detourMs = ((before.metres + metres) / FASTEST_M_A_SECOND) * SECOND;
    return at - before.at <= Math.max(DRIVER_FIX_STALE_MS, detourMs);
  });
}
