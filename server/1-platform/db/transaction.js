import { setTimeout as sleep } from 'node:timers/promises';

/** How long a write waits for someone else's lock before the caller is told to try again. */
export const LOCK_WAIT_MS = 2000;

export function transactionRunner({ runTransaction, isWorthRetrying, isUnavailable }) {
  let writable = true;

  /** `work` may run more than once, so it must have no effect outside the database. */
  async function transaction(work) {
    const deadline = performance.now() + LOCK_WAIT_MS;
    for (let attempt = 1; ; attempt++) {
      try {
        const result = await runTransaction(work);
        writable = true;
        return result;
      } catch (error) {
        if (!isWorthRetrying(error) || performance.now() > deadline) {
          if (isUnavailable(error)) writable = false;
          throw error;
        }
        await sleep(Math.min(50, 2 ** attempt));
      }
    }
  }

  return { transaction, isWritable: () => writable };
}
