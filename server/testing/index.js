import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { fileURLToPath } from 'node:url';
import { sql } from 'kysely';
import { ensureSampleTown, loadRegion } from '../../region/index.js';
import { openDatabase } from '../1-platform/db/index.js';
import { readSettings } from '../1-platform/settings.js';
import { createRecordingSender } from '../2-people/sms/testing/recording-sender.js';
import { buildServer } from '../build-server.js';
import { wireCloseOrder, wireOperators } from '../wire.js';
import { Client } from './client.js';
import {
  addDriver,
  addOperator,
  drive,
  grantBonuses,
  orderRequest,
  placeAt,
  ride,
  signIn,
} from './people.js';
import { createTestClock } from './test-clock.js';
import { createTestDatabase } from './test-database.js';

export { SmsError } from '../2-people/sms/sms-error.js';
export { Client, createTestClock };
export { CAR, newPhone } from './people.js';

const TOWN_CACHE = fileURLToPath(new URL('../../node_modules/.cache/taxi', import.meta.url));
const HELPERS = {
  addDriver,
  addOperator,
  drive,
  grantBonuses,
  orderRequest,
  placeAt,
  ride,
  signIn,
};

let sampleTown;
export const loadSampleTown = () => (sampleTown ??= ensureSampleTown(TOWN_CACHE).then(loadRegion));

/**
 * The real server on a loopback port, with a database of its own, a test clock and a recording SMS
 * sender. It has the helpers of people.js as methods. `env` holds settings as variables, and
 * `location` is an existing database to share, as a second process or a restart would.
 */
export async function startTestServer(options = {}) {
  const { clock = createTestClock(), sms = createRecordingSender(), port = 0, onDisk } = options;
  const region = options.region ?? (await loadSampleTown());
  const dir = await mkdtemp(path.join(tmpdir(), 'taxi-test-'));
  const own = options.location ? null : await createTestDatabase({ dir, onDisk });
  const location = options.location ?? own.location;
  const database = await openDatabase(location);
  const env = { DATA_DIR: dir, LOG_LEVEL: 'error', ...options.env };
  const settings = { ...readSettings(env), ...options.settings };
  const { logStream } = options;
  const app = await buildServer({ database, region, clock, smsSender: sms, settings, logStream });
  settings.publicUrl = await app.listen({ host: '127.0.0.1', port });

  let stopping;
  const server = {
    app,
    url: settings.publicUrl,
    database,
    location,
    region,
    clock,
    sms,
    settings,
    clients: [],
    /** Runs the operator's SQL, lets the server notice, and gives the rows in camelCase. */
    async sql(text) {
      const { rows } = await database.transaction((tx) => sql.raw(text).execute(tx));
      await app.parts.feed.catchUp();
      return rows;
    },
    /** The operator's `close-order` command. As in real life, the server learns of it later. */
    closeOrder: async (...args) => (await wireCloseOrder({ database, clock }))(...args),
    /** The `operator` command. */
    setOperator: async (...args) => (await wireOperators({ database, clock }))(...args),
    /** Lets the server's jobs run once. */
    tick: () => clock.advance(250),
    /** Stops serving, but keeps the database for another server. */
    stop: () => (stopping ??= app.close().then(() => database.close())),
    async close() {
      for (const client of server.clients) client.socket?.close();
      await server.stop();
      await own?.drop();
      await rm(dir, { recursive: true, force: true });
    },
  };
  for (const [name, helper] of Object.entries(HELPERS)) server[name] = helper.bind(null, server);
  server.guest = new Client(server);
  return server;
}

/** A server that closes when the node:test test `t` ends. */
export async function serverFor(t, options) {
  const server = await startTestServer(options);
  t.after(server.close);
  return server;
}

/** A server with one passenger and one free driver near the centre. */
export async function townFor(t, options) {
  const server = await serverFor(t, options);
  return { server, passenger: await server.signIn(), driver: await server.addDriver() };
}
