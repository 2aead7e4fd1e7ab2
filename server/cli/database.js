import { existsSync } from 'node:fs';
import { openDatabase } from '../1-platform/db/index.js';
import { databaseFileIn } from '../1-platform/settings.js';
import { firmOf, readFirmRow } from '../2-people/sms/firm.js';

const openPostgres = (options) =>
  openDatabase(options).catch((cause) => {
    throw new Error(`The database of DATABASE_URL cannot be used: ${cause.message || cause.code}`);
  });

/** The database that the settings name, migrated. */
export function openConfiguredDatabase({ databaseUrl, dataDir }) {
  if (databaseUrl) return openPostgres({ url: databaseUrl });
  const file = databaseFileIn(dataDir);
  if (!existsSync(file)) console.error(`Making a new database at ${file}.`);
  return openDatabase({ file });
}

export async function withDatabase(settings, work) {
  const database = await openConfiguredDatabase(settings);
  return work(database).finally(() => database.close());
}

/** The embedded database's file, for commands that a new, empty one would mislead. */
export function existingDatabaseFile({ dataDir }) {
  const file = databaseFileIn(dataDir);
  if (!existsSync(file)) {
    throw new Error(`There is no database at ${file}. Is DATA_DIR the one that the service uses?`);
  }
  return file;
}

/** Runs `work` on the database that the settings name, without making or migrating it. */
export async function withDatabaseAsItIs(settings, work) {
  const database = await (settings.databaseUrl
    ? openPostgres({ url: settings.databaseUrl, asItIs: true })
    : openDatabase({ file: existingDatabaseFile(settings), asItIs: true }));
  return work(database).finally(() => database.close());
}

/** The firm's name and phone as the service uses them. It works before the first start too. */
export async function readConfiguredFirm(settings) {
  const hasDatabase = settings.databaseUrl || existsSync(databaseFileIn(settings.dataDir));
  const row = hasDatabase ? await withDatabaseAsItIs(settings, ({ db }) => readFirmRow(db)) : null;
  return firmOf(settings, row);
}
