import { LRUCache } from 'lru-cache';
import { HOUR, MINUTE, SECOND } from '../clock.js';
import { rateLimited } from '../errors/api-error.js';

/** Calls allowed in a window. Limits by address are high, because many phones share one address. */
const RATE_LIMITS = {
  address: [6000, MINUTE],
  tiles: [30_000, MINUTE],
  signIn: [600, MINUTE],
  user: [1200, MINUTE],
  orderChange: [120, MINUTE],
  chat: [30, 10 * SECOND],
  fix: [50, 10 * SECOND],
  lateFixes: [20, MINUTE],
  ring: [3, MINUTE],
  missedSearch: [30, HOUR],
  referral: [20, HOUR],
  appReport: [60, HOUR],
  allAppReports: [600, HOUR],
};

/** Ended windows make way, so that memory follows today's callers and not all that ever called. */
function addWindow(byKey, key, now) {
  while (byKey.rvalues().next().value?.endsAt <= now) byKey.pop();
  const window = { calls: 0, endsAt: now };
  byKey.set(key, window, { size: 1 });
  return window;
}

/** One limiter for routes and socket events: `spend(limit, key)` throws once the key is past it. */
export function createRateLimiter({ clock, settings }) {
  const windows = new Map(
    Object.keys(RATE_LIMITS).map((name) => [name, new LRUCache({ maxSize: 50_000 })]),
  );
  return function spend(name, key) {
    const [allowed, windowMs] = RATE_LIMITS[name];
    const now = clock.steady();
    const byKey = windows.get(name);
    const window = byKey.get(key) ?? addWindow(byKey, key, now);
    if (window.endsAt <= now) Object.assign(window, { calls: 0, endsAt: now + windowMs });
    if (++window.calls > Math.ceil(allowed * settings.rateLimitFactor)) {
      throw rateLimited(window.endsAt - now);
    }
  };
}
