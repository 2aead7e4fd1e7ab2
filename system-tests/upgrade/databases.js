// The two databases, reached without the server's code, so that reading them migrates nothing.
import { execFileSync } from 'node:child_process';
import { randomBytes } from 'node:crypto';
import path from 'node:path';
import Sqlite from 'better-sqlite3';
import { queryPostgres } from '../services/postgres.js';
import { scratchDir } from '../services/processes.js';

const output = (command, ...args) => execFileSync(command, args, { encoding: 'utf8' });

function createSqlite() {
  const file = path.join(scratchDir('upgrade'), 'taxi.sqlite');
  async function use(work) {
    const connection = new Sqlite(file);
    try {
      return work(connection);
    } finally {
      connection.close();
    }
  }
  return {
    dialect: 'sqlite',
    location: { file },
    query: (text) => use((connection) => connection.prepare(text).all()),
    restore: (dump) => use((connection) => connection.unsafeMode().exec(dump)),
    dump: () => output('sqlite3', file, '.dump'),
    tablesQuery: `select name from sqlite_schema where type = 'table'`,
    schemaQuery: `select name, sql from sqlite_schema order by 1, 2`,
    async drop() {},
  };
}

const POSTGRES_SCHEMA = `
  select table_name || '.' || column_name as name,
      concat_ws(' ', udt_name, datetime_precision, is_nullable, is_identity, column_default) as sql
    from information_schema.columns where table_schema = 'public'
  union all select indexname, indexdef from pg_indexes where schemaname = 'public'
  union all select viewname, definition from pg_views where schemaname = 'public'
  union all select tgname, pg_get_triggerdef(oid) from pg_trigger where not tgisinternal
  union all select proname, prosrc from pg_proc where pronamespace = 'public'::regnamespace
  union all select conrelid::regclass::text, pg_get_constraintdef(oid, true) from pg_constraint
    where connamespace = 'public'::regnamespace
  order by 1, 2`;

async function createPostgres(serverUrl) {
  const name = `taxi_upgrade_${randomBytes(8).toString('hex')}`;
  await queryPostgres(serverUrl, `create database ${name}`);
  const url = Object.assign(new URL(serverUrl), { pathname: `/${name}` }).href;
  const query = (text) => queryPostgres(url, text);
  // The rows of `changes` hold transaction numbers, which mean nothing in another cluster.
  const flags = ['--inserts', '--no-owner', '--exclude-table-data=changes'];
  return {
    dialect: 'postgres',
    location: { url },
    query,
    restore: query,
    // Without comments, empty lines and the commands that only psql knows.
    dump: () => output('pg_dump', ...flags, url).replace(/^(--.*|\\.*|)\n/gm, ''),
    tablesQuery: `select tablename as name from pg_tables where schemaname = 'public'`,
    schemaQuery: POSTGRES_SCHEMA,
    drop: () => queryPostgres(serverUrl, `drop database ${name} with (force)`),
  };
}

/** An empty database on that PostgreSQL server, or in an SQLite file if there is no URL. */
export const createDatabase = async (postgresUrl) =>
  postgresUrl ? createPostgres(postgresUrl) : createSqlite();
