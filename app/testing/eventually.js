import { setTimeout as pause } from 'node:timers/promises';

const PATIENCE_MS = 10_000;
const realNow = () => Number(process.hrtime.bigint() / 1_000_000n);

/**
 * Repeats `check` until it stops throwing. Testing Library's `waitFor` would advance the fake
 * timers, and so end the app's timeouts before a real answer arrives.
 */
export async function eventually(check, patienceMs = PATIENCE_MS) {
  const deadline = realNow() + patienceMs;
  for (;;) {
    try {
      return await check();
    } catch (error) {
      if (realNow() > deadline) throw error;
      await pause(20);
    }
  }
}
