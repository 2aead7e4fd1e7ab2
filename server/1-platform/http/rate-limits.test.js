import assert from 'node:assert/strict';
import { test } from 'node:test';
import { createTestClock } from '../../testing/test-clock.js';
import { SECOND } from '../clock.js';
import { createRateLimiter } from './rate-limits.js';

test('new callers push out ended windows, and never one that still runs', async () => {
  const clock = createTestClock();
  const spend = createRateLimiter({ clock, settings: { rateLimitFactor: 1 } });
  const useUp = (key) => [1, 2, 3].forEach(() => spend('ring', key));
  const assertRefused = (key, retryAfter) =>
    assert.throws(() => spend('ring', key), { code: 'rate_limited', details: { retryAfter } });

  useUp('early');
  await clock.advance(40 * SECOND);
  useUp('late');
  await clock.advance(20 * SECOND);
  useUp('new');
  assertRefused('late', 40);
  useUp('early');
  assertRefused('early', 60);
});
