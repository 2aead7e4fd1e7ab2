import { migrate } from './migrate.js';
import { openPostgres } from './postgres.js';
import { openSqlite } from './sqlite.js';
import { transactionRunner } from './transaction.js';

export { NewerDatabaseError } from './migrate.js';

/**
 * Opens and migrates PostgreSQL (`url`) or SQLite (`file` or `memory`). Read through `db`, and
 * write only inside `transaction`, using the handle that it passes.
 */
export async function openDatabase({ url, file, memory }) {
  const engine = url ? openPostgres(url) : openSqlite(memory ? ':memory:' : file);
  try {
    await migrate(engine);
  } catch (error) {
    await engine.close();
    throw error;
  }
  return { ...engine, ...transactionRunner(engine) };
}
