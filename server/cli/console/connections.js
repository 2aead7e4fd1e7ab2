// The drivers themselves, because the console shows what is stored rather than what the service
// makes of it. `run` gives `{ columns, rows, changed }`, with each row an array.
import Sqlite from 'better-sqlite3';
import pg from 'pg';
import { databaseFileIn } from '../../1-platform/settings.js';

const LOCK_WAIT_MS = 10_000;

function connectSqlite(file) {
  const sqlite = new Sqlite(file, { timeout: LOCK_WAIT_MS }).defaultSafeIntegers();
  sqlite.pragma('foreign_keys = ON');
  sqlite.pragma('synchronous = FULL');
  sqlite.pragma('secure_delete = ON');
  return {
    begin: 'BEGIN IMMEDIATE',
    async run(sql) {
      const statement = sqlite.prepare(sql);
      if (!statement.reader) return { columns: [], rows: [], changed: statement.run().changes };
      const rows = statement.raw().all();
      return { columns: statement.columns().map(({ name }) => name), rows, changed: rows.length };
    },
    close: () => sqlite.close(),
  };
}

async function connectPostgres(connectionString) {
  const client = new pg.Client({
    connectionString,
    lock_timeout: LOCK_WAIT_MS,
    types: { getTypeParser: () => String },
  });
  // A lost connection fails the next statement, which is when the operator can be told.
  client.on('error', () => {});
  await client.connect();
  return {
    begin: 'BEGIN',
    async run(text) {
      const { fields, rows, rowCount } = await client.query({ text, rowMode: 'array' });
      return { columns: fields.map(({ name }) => name), rows, changed: rowCount };
    },
    close: () => client.end(),
  };
}

export const connect = async ({ databaseUrl, dataDir }) =>
  databaseUrl ? connectPostgres(databaseUrl) : connectSqlite(databaseFileIn(dataDir));
