import { waitFor } from '../../system-tests/services/processes.js';

/** Long enough for a loaded machine. Only a failing test waits this long. */
export const PATIENCE_MS = 25_000;

/** Runs `check` until its assertions hold, and gives its result. Fails with the last of them. */
export async function eventually(check) {
  const probe = async () => ({ result: await check() });
  const { result } = await waitFor('a check to pass', probe, PATIENCE_MS).catch(({ cause }) => {
    throw cause;
  });
  return result;
}
