import { mkdirSync } from 'node:fs';
import path from 'node:path';
import Sqlite from 'better-sqlite3';
import { Kysely, sql, SqliteDialect } from 'kysely';
import { LRUCache } from 'lru-cache';
import { createCheckpoints } from './checkpoints.js';
import { ColumnsPlugin } from './columns.js';
import { groupCommit } from './group-commit.js';
import { shortcuts } from './prepared.js';
import { LOCK_WAIT_MS } from './transaction.js';

/**
 * Writes names in snake_case, and leaves out row locks, since a transaction locks the whole database.
 * Rows pass as they are: `adapt` makes them from bare values, which takes a third of the time.
 */
const forSqlite = (columns) => ({
  transformQuery({ node, queryId }) {
    const unlocked = node.endModifiers ? { ...node, endModifiers: undefined } : node;
    return columns.transformQuery({ node: unlocked, queryId });
  },
  transformResult: async ({ result }) => result,
});

/** Takes the write lock at the start, so that a transaction never fails halfway for lack of it. */
const transactionsOn = (db, connection, checkpoints, rowsOf) => (work) =>
  db.connection().execute(async (tx) => {
    rowsOf('begin immediate', []);
    shortcuts.set(tx, rowsOf);
    try {
      const result = await work(tx);
      connection.exec('commit');
      checkpoints.noteCommit();
      return result;
    } finally {
      shortcuts.delete(tx);
      if (connection.inTransaction) connection.exec('rollback');
    }
  });

/** The connection as Kysely uses it, reusing prepared statements and binding booleans. */
function adapt(connection, columns) {
  const bindable = (values) => values.map((value) => (typeof value === 'boolean' ? +value : value));
  const statements = new LRUCache({
    max: 500,
    memoMethod(text) {
      const statement = connection.prepare(text);
      // By width, since `select *` widens when the operator adds a column.
      const readers = {};
      const read = (values) =>
        (readers[values.length] ??= columns.rowReader(statement.columns().map(({ name }) => name)))(
          values,
        );
      if (statement.reader) statement.raw();
      return {
        reader: statement.reader,
        all: (values) => statement.all(bindable(values)).map(read),
        run: (values) => statement.run(bindable(values)),
      };
    },
  });
  return {
    prepare: (text) => statements.memo(text),
    close: () => connection.close(),
    rowsOf(text, values) {
      const { reader, all, run } = statements.memo(text);
      if (reader) return all(values);
      run(values);
      return [];
    },
  };
}

function connect(file) {
  if (file !== ':memory:') mkdirSync(path.dirname(file), { recursive: true, mode: 0o700 });
  const connection = new Sqlite(file, { timeout: LOCK_WAIT_MS });
  connection.pragma('journal_mode = WAL');
  connection.pragma('synchronous = FULL');
  connection.pragma('foreign_keys = ON');
  connection.pragma('secure_delete = ON');
  connection.pragma('temp_store = MEMORY');
  return connection;
}

/** Rows of `changes` are numbered in commit order, since SQLite has one writer at a time. */
const changeReader = (db) =>
  async function readChanges(position) {
    if (position === undefined) {
      const last = db.selectFrom('changes').select((eb) => eb.fn.max('seq').as('seq'));
      return { rows: [], position: (await last.executeTakeFirst()).seq ?? 0 };
    }
    const later = db.selectFrom('changes').selectAll().where('seq', '>', position);
    const rows = await later.orderBy('seq').execute();
    return { rows, position: rows.at(-1)?.seq ?? position };
  };

export function openSqlite(file) {
  const connection = connect(file);
  const columns = new ColumnsPlugin();
  const adapted = adapt(connection, columns);
  const dialect = new SqliteDialect({ database: adapted });
  const db = new Kysely({ dialect, plugins: [forSqlite(columns)] });
  const checkpoints = createCheckpoints(connection);
  const inTransaction = transactionsOn(db, connection, checkpoints, adapted.rowsOf);
  return {
    dialect: 'sqlite',
    db,
    // Kysely gives a migration no transaction on SQLite.
    migrating: inTransaction,
    runTransaction: groupCommit(inTransaction, connection, checkpoints.caughtUp),
    // Waiting inside SQLite would freeze the event loop, so from here on a busy write is retried.
    startServing: () => connection.pragma('busy_timeout = 0'),
    // `secure_delete` clears a page, but the log still has its older copies. While a backup or a
    // console reads, this does nothing, and a later call does it.
    wipeDeleted: () =>
      db.connection().execute(async (alone) => {
        await checkpoints.settled();
        await sql`pragma wal_checkpoint(truncate)`.execute(alone);
      }),
    isWorthRetrying: (error) => /^SQLITE_BUSY/.test(error.code),
    isUnavailable: (error) => /^SQLITE_(BUSY|FULL|IOERR|READONLY|CANTOPEN)/.test(error.code),
    readChanges: changeReader(db),
    openSocketAdapter: () => null,
    close: () => checkpoints.close().then(() => db.destroy()),
  };
}
