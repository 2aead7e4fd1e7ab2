import { MAX_REQUEST_BYTES } from '../../../rules/limits.js';
import { ApiError } from './api-error.js';

const WARN_EVERY_MS = 10_000;

/** Turns any thrown error into an answer for a client, and logs those that are our own fault. */
export function createFaults({ database, log }) {
  let warnedAt = -Infinity;

  /** During an outage every request and job fails. Logging each one could fill the disk. */
  function warnOfOutage(error) {
    if (performance.now() - warnedAt < WARN_EVERY_MS) return;
    warnedAt = performance.now();
    log.warn({ err: error }, 'the database is unavailable');
  }

  function toApiError(error) {
    if (error instanceof ApiError) return error;
    if (error.statusCode === 413) {
      return new ApiError('too_large', { limit: MAX_REQUEST_BYTES / 1024 });
    }
    if (error.statusCode === 403 || error.statusCode === 404) return new ApiError('not_found');
    if (error.statusCode < 500) return new ApiError('invalid_input.unreadable');
    if (database.isUnavailable(error)) {
      warnOfOutage(error);
      return new ApiError('unavailable', { retryAfter: 2 });
    }
    log.error({ err: error }, 'unexpected error');
    return new ApiError('internal_error');
  }

  /** `report` is for an error that no client is waiting to hear about. */
  return { toApiError, report: (error) => void toApiError(error) };
}
