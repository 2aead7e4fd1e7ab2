import { createAdapter } from '@socket.io/postgres-adapter';
import { Kysely, PostgresDialect, sql } from 'kysely';
import pg from 'pg';
import { ColumnsPlugin } from './columns.js';
import { LOCK_WAIT_MS } from './transaction.js';

const { builtins, getTypeParser } = pg.types;
const PARSERS = {
  [builtins.INT8]: Number,
  [builtins.NUMERIC]: Number,
  [builtins.TIMESTAMPTZ]: (text) => getTypeParser(builtins.TIMESTAMPTZ)(text).toISOString(),
};

// A unique violation means that a rival got there first: the next try sees it and says so.
const DEADLOCK_OR_DUPLICATE = /^(40P01|23505)$/;
const UNAVAILABLE_STATE = /^((08|53|55|57|58)...|25006|40P01)$/;
const NETWORK_FAILURE = /^E(CONN\w+|\w+UNREACH|TIMEDOUT|PIPE|NOTFOUND|AI_AGAIN|NOENT)$/;
const LOST_CONNECTION = /Connection terminated|timeout exceeded|not queryable|read timeout/;

/** A request can wait this long for a connection and again for an answer, within the app's 15 s. */
const DEADLINE_MS = 5000;

function openPool(url, max) {
  const pool = new pg.Pool({
    connectionString: url,
    max,
    keepAlive: true,
    connectionTimeoutMillis: DEADLINE_MS,
    lock_timeout: LOCK_WAIT_MS,
    types: { getTypeParser: (type) => PARSERS[type] ?? getTypeParser(type) },
  });
  // A lost connection fails its own query. Unheard, the event would also end the process.
  pool.on('error', () => {});
  pool.on('connect', (client) => client.on('error', () => {}));
  return pool;
}

/**
 * Closes a connection that stays silent while it is in use. The driver's own `query_timeout` would
 * give it back to the pool, with its query and its transaction still open.
 */
function enforceDeadline(pool) {
  function giveUp() {
    this.destroy(Object.assign(new Error('PostgreSQL did not answer'), { code: 'ETIMEDOUT' }));
  }
  pool.on('acquire', ({ connection }) => connection.stream.setTimeout(DEADLINE_MS, giveUp));
  pool.on('release', (error, { connection }) => connection.stream.setTimeout(0, giveUp));
}

const openKysely = (pool) =>
  new Kysely({ dialect: new PostgresDialect({ pool }), plugins: [new ColumnsPlugin()] });

/**
 * The adapter never returns its listening connection when that is lost, or when it is closed while
 * still connecting. The first would drain the pool, and the second keep it from ending.
 */
function openSocketAdapter(url, onError) {
  const pool = openPool(url, 4);
  // A message that is half sent when the service stops is no fault.
  const errorHandler = (error) => pool.ending || onError(error);
  const lent = new Set();
  const takeBack = (client) => lent.has(client) && client.release(true);
  pool.on('release', (error, client) => lent.delete(client));

  async function connect() {
    const client = pool.ending ? null : await pool.connect();
    if (pool.ending) {
      client?.release(true);
      return new Promise(() => {}); // After a refusal the adapter would retry for ever.
    }
    lent.add(client);
    client.connection.stream.once('close', () => setImmediate(takeBack, client));
    return client;
  }

  return {
    adapter: createAdapter({ connect, query: pool.query.bind(pool) }, { errorHandler }),
    close() {
      const ended = pool.end();
      lent.forEach(takeBack);
      return ended;
    },
  };
}

/** Row numbers do not follow commit order here, so a position is a snapshot of what had committed. */
const changeReader = (db) =>
  async function readChanges(position) {
    const current = await sql`select pg_current_snapshot()::text as snapshot`.execute(db);
    const [{ snapshot }] = current.rows;
    if (position === undefined || position === snapshot) return { rows: [], position: snapshot };
    const { rows } = await sql`
      select * from changes
      where (xid >= pg_snapshot_xmax(${position}::pg_snapshot)
          or xid = any(array(select pg_snapshot_xip(${position}::pg_snapshot))))
        and xid < pg_snapshot_xmax(${snapshot}::pg_snapshot)
        and pg_visible_in_snapshot(xid, ${snapshot}::pg_snapshot)
      order by seq`.execute(db);
    return { rows, position: snapshot };
  };

export function openPostgres(url) {
  // Writes that wait for a lock have their own pool, so that they cannot starve the reads.
  const pools = [openPool(url, 6), openPool(url, 10)];
  const [db, writer] = pools.map(openKysely);
  return {
    dialect: 'postgres',
    db,
    migrating: (work) => work(writer),
    runTransaction: (work) => writer.transaction().execute(work),
    // Migrations and commands may take as long as they need.
    startServing: () => pools.forEach(enforceDeadline),
    async wipeDeleted() {},
    isWorthRetrying: (error) => DEADLOCK_OR_DUPLICATE.test(error.code),
    isUnavailable: (error) =>
      UNAVAILABLE_STATE.test(error.code) ||
      NETWORK_FAILURE.test(error.code) ||
      LOST_CONNECTION.test(error.message),
    readChanges: changeReader(db),
    openSocketAdapter: (onError) => openSocketAdapter(url, onError),
    close: () => Promise.all([db.destroy(), writer.destroy()]),
  };
}
