import { MINUTE, msUntil, SECOND } from '../../1-platform/clock.js';
import { ApiError } from '../../1-platform/errors/api-error.js';

/** Refuses with the message `kind` before the time `until`, which may be null. */
export function assertPauseIsOver(clock, until, kind) {
  const waitMs = until ? msUntil(clock, until) : 0;
  if (waitMs <= 0) return;
  const [retryAfter, minutes] = [SECOND, MINUTE].map((unit) => Math.ceil(waitMs / unit));
  throw new ApiError(kind, { retryAfter, minutes });
}
