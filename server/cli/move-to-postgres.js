import { sql } from 'kysely';
import { hasAny, sumOf } from '../1-platform/db/helpers.js';
import { openDatabase } from '../1-platform/db/index.js';
import { TABLES } from '../1-platform/db/migrations/index.js';
import { assertNotInUse, withSqlite } from './database-copy.js';
import { existingDatabaseFile, openConfiguredDatabase } from './database.js';

const ROWS_A_BATCH = 1000;
/** A new database already has rows here, which the operator's own replace. */
const SEEDED_TABLES = ['secrets', 'tariffs', 'firm'];

function* batchesOf(sqlite, table) {
  let batch = [];
  for (const row of sqlite.prepare(`SELECT * FROM ${table} ORDER BY rowid`).iterate()) {
    // Only the ledger may move a balance, and copying its entries builds each one up again.
    batch.push(table === 'users' ? { ...row, bonus_balance: 0 } : row);
    if (batch.length < ROWS_A_BATCH) continue;
    yield batch;
    batch = [];
  }
  if (batch.length > 0) yield batch;
}

async function copyTable(sqlite, tx, table) {
  const name = sql.raw(table);
  if (SEEDED_TABLES.includes(table)) await sql`DELETE FROM ${name}`.execute(tx);
  let last;
  let count = 0;
  for (const batch of batchesOf(sqlite, table)) {
    const rows = sql`json_populate_recordset(null::${name}, ${JSON.stringify(batch)})`;
    await sql`INSERT INTO ${name} SELECT * FROM ${rows}`.execute(tx);
    count += batch.length;
    last = batch.at(-1);
  }
  // An identity column has not counted the numbers that it was handed. Other tables have none.
  if (last?.seq !== undefined) {
    await sql`SELECT setval(pg_get_serial_sequence(${table}, 'seq'), ${last.seq})`.execute(tx);
  }
  return count;
}

async function copyTables(sqlite, tx) {
  if (await hasAny(tx.selectFrom('users'))) {
    throw new Error('The database of DATABASE_URL already has users. Give an empty one.');
  }
  const counts = [];
  for (const table of TABLES) counts.push(`${table}: ${await copyTable(sqlite, tx, table)}`);
  const balances = sqlite.prepare('SELECT total(bonus_balance) FROM users').pluck().get();
  if (balances !== (await sumOf(tx.selectFrom('users'), 'bonusBalance'))) {
    throw new Error('The balances do not match the ledger, so nothing was moved.');
  }
  // No server needs to hear of old rows as news.
  await tx.deleteFrom('changes').execute();
  return counts;
}

export default async function moveToPostgres(settings) {
  if (!settings.databaseUrl) {
    throw new Error('Set DATABASE_URL to the empty PostgreSQL database to move to.');
  }
  const file = existingDatabaseFile(settings);
  await assertNotInUse(file);
  // Both ends must have this version's tables.
  await (await openDatabase({ file })).close();
  const postgres = await openConfiguredDatabase(settings);
  const counts = await withSqlite(file, {}, (sqlite) =>
    postgres.transaction((tx) => copyTables(sqlite, tx)),
  ).finally(() => postgres.close());
  console.log(`${counts.join('\n')}
Moved. Start the service with DATABASE_URL set, and delete ${file} once it runs well.`);
}
