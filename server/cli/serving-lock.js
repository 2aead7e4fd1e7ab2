import { mkdirSync } from 'node:fs';
import path from 'node:path';
import Sqlite from 'better-sqlite3';

/** Enough for a process that was just killed to be gone. */
const WAIT_MS = 1000;

/**
 * Makes this the only process that serves the embedded database, until it calls the function that it
 * gets. The lock is the operating system's, on an empty file, so it ends with a crashed process.
 */
export function lockForServing(dataDir) {
  mkdirSync(dataDir, { recursive: true, mode: 0o700 });
  const lock = new Sqlite(path.join(dataDir, 'serving.lock'), { timeout: WAIT_MS });
  try {
    lock.exec('PRAGMA journal_mode = MEMORY; BEGIN EXCLUSIVE');
  } catch (error) {
    lock.close();
    if (error.code !== 'SQLITE_BUSY') throw error;
    throw new Error(
      `The service is already running on ${dataDir}. Stop it first. ` +
        'Several processes need PostgreSQL: see docs/operations.md.',
    );
  }
  return () => lock.close();
}
