import { isMigrated, migrate } from './migrate.js';
import { openSqlite } from './sqlite.js';
import { transactionRunner } from './transaction.js';

export { NewerDatabaseError } from './migrate.js';

/**
 * Opens and migrates PostgreSQL (`url`) or SQLite (`file` or `memory`). Read through `db`, and
 * write only inside `transaction`, using the handle that it passes. With `asItIs`, a database that
 * needs a migration is refused.
 */
export async function openDatabase({ url, file, memory, asItIs }) {
  const engine = url
    ? (await import('./postgres.js')).openPostgres(url)
    : openSqlite(memory ? ':memory:' : file);
  try {
    if (!(await isMigrated(engine))) {
      if (asItIs) throw new Error('It is not ready for this version. Restart the service.');
      await migrate(engine);
    }
  } catch (error) {
    await engine.close();
    throw error;
  }
  return { ...engine, ...transactionRunner(engine) };
}
