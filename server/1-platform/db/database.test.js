import assert from 'node:assert/strict';
import { once } from 'node:events';
import { readFileSync } from 'node:fs';
import { createServer } from 'node:http';
import net from 'node:net';
import { test } from 'node:test';
import Sqlite from 'better-sqlite3';
import pg from 'pg';
import { Client } from '../../testing/client.js';
import { entryPoints } from '../../testing/entry-points.js';
import { serverFor, startTestServer, townFor } from '../../testing/index.js';
import { POSTGRES_URL } from '../../testing/test-database.js';
import { HOUR, MINUTE, SECOND } from '../clock.js';
import { openSocketServer } from '../sockets/socket-server.js';
import { NewerDatabaseError, openDatabase } from './index.js';
import { MIGRATIONS } from './migrations/index.js';

const sqliteOnly = { skip: POSTGRES_URL && 'SQLite only' };

async function openConsole({ url, file }) {
  if (file) {
    const sqlite = new Sqlite(file);
    return { query: (text) => sqlite.exec(text), end: () => sqlite.close() };
  }
  const client = new pg.Client(url);
  await client.connect();
  return client;
}

test('while a console holds a lock, writes get a 503 and reads and sockets go on', async (t) => {
  const { server, passenger, driver } = await townFor(t, { onDisk: true });
  const { id } = await server.ride(passenger, driver, { until: 'assigned' });
  const operator = await openConsole(server.location);
  await operator.query(`begin; update orders set duration_min = 1; update tariffs set base = 1`);

  const arriving = driver.call('POST', `/orders/${id}/arrive`);
  const meanwhile = async () => {
    await driver.emit('driver:location', driver.at);
    await passenger.next('driver:location');
    return (await passenger.get(`/orders/${id}`)).status;
  };
  assert.equal(await Promise.race([arriving, meanwhile()]), 'assigned');
  const { status, headers, body } = await arriving;
  assert.deepEqual([status, headers['retry-after'], body.code], [503, '2', 'unavailable']);
  assert.deepEqual(await server.guest.get('/health'), { status: 'degraded' });

  // Later changes are followed first, and the console's must not be skipped when it commits.
  if (POSTGRES_URL) await passenger.patch('/me', { name: 'Meanwhile' });
  await operator.query('commit');
  await operator.end();
  await driver.post(`/orders/${id}/arrive`);
  await server.tick();
  assert.equal((await server.guest.get('/tariffs')).items[0].base, 1);
  assert.deepEqual(await server.guest.get('/health'), { status: 'ok' });
});

test('a full database refuses with a 503, and loses nothing', sqliteOnly, async (t) => {
  const { server, passenger, driver } = await townFor(t, { env: { RATE_LIMIT_FACTOR: 100 } });
  const { id: orderId } = await server.ride(passenger, driver, { until: 'assigned' });
  const send = () => passenger.emit('chat:send', { orderId, type: 'text', text: 'x'.repeat(1000) });
  await server.sql('pragma max_page_count = 1');
  const answers = await Promise.all(Array.from({ length: 20 }, send));
  assert.equal(answers.at(-1).code, 'unavailable');
  const { items } = await driver.get(`/orders/${orderId}/messages`);
  assert.equal(items.length, answers.filter(({ ok }) => ok).length);
  await server.sql('pragma max_page_count = 100000');
  assert.equal((await send()).ok, true);
});

test('of transactions that run together, one that fails leaves nothing and spoils no other', async (t) => {
  const server = await serverFor(t);
  const add = (phoneHash) =>
    server.database.transaction(async (tx) => {
      await tx.insertInto('creditedPhones').values({ phoneHash }).execute();
      if (phoneHash === 'b') throw new Error('refused');
    });
  const outcomes = await Promise.allSettled(['a', 'b', 'c'].map(add));
  assert.equal(outcomes[1].reason.message, 'refused');
  const stored = await server.sql('select * from credited_phones order by phone_hash');
  assert.deepEqual(stored, [{ phoneHash: 'a' }, { phoneHash: 'c' }]);
});

test('a restart changes nothing: tokens, positions, offers and deadlines hold', async (t) => {
  const { server, passenger, driver } = await townFor(t, { onDisk: true });
  const other = await server.addDriver({ at: server.placeAt(2500, 0) });
  const { id: orderId } = await server.ride(passenger, driver, { until: 'searching' });
  await server.stop();

  const restarted = await startTestServer({ location: server.location, clock: server.clock });
  try {
    const [first, second] = [driver, other].map(({ token }) => new Client(restarted, token));
    await (await first.connect()).next('order:offer');
    await restarted.clock.advance(15 * SECOND);
    await (await second.connect()).next('order:offer');
    assert.equal((await second.emit('offer:accept', { orderId })).ok, true);
  } finally {
    await restarted.close();
  }
});

test('a database from a newer version is refused by name', async (t) => {
  const server = await serverFor(t, { onDisk: true });
  await server.sql(`insert into kysely_migration values ('0099-flying-taxis', '2040-01-01')`);
  await assert.rejects(
    openDatabase(server.location),
    (error) => error instanceof NewerDatabaseError && error.message.includes('0099-flying-taxis'),
  );
});

test('no query walks a table that grows, and hot paths make none', sqliteOnly, async (t) => {
  const prepare = t.mock.method(Sqlite.prototype, 'prepare');
  const { server, passenger, driver } = await townFor(t);
  const forOther = { name: 'Oyim', phone: '935550011' };
  const trip = { until: 'in_progress', payment: 'bonuses', forOther };
  await server.grantBonuses(passenger, 3000);
  await passenger.post('/referral/redeem', { code: driver.user.referralCode });
  const { id: orderId } = await server.ride(passenger, driver, trip);
  await server.tick();
  await driver.emit('chat:send', { orderId, clientId: 'a', type: 'text', text: 'Salom' });
  await passenger.get(`/orders/${orderId}/messages`);

  const queries = t.mock.method(
    server.database.db.getExecutor().constructor.prototype,
    'executeQuery',
  );
  await passenger.post('/quotes', server.orderRequest());
  await passenger.get('/places/search?q=bozor');
  await passenger.get(`/places/reverse?${new URLSearchParams(driver.at)}`);
  await driver.emit('driver:location', driver.at);
  assert.equal(queries.mock.callCount(), 0);

  await driver.post(`/orders/${orderId}/finish`);
  assert.ok(queries.mock.callCount() > 0);
  const entries = await entryPoints(server, { orderId, templateId: 'a', driverId: driver.id });
  const operator = await server.addOperator();
  await operator.get(`/desk/caller?phone=${passenger.phone.slice(1)}`);
  for (const path of ['orders', 'passengers', 'money', `orders?passengerId=${passenger.id}`]) {
    await operator.get(`/desk/${path}`);
  }
  for (const { name, input, call } of entries) {
    if (/DELETE \/me|sign-out|POST \/orders$/.test(name)) continue;
    for (const client of [passenger, driver, operator]) await call(client, input);
  }
  await passenger.delete('/me');
  await server.clock.advance(HOUR);

  // A migration may walk a table, since it runs once.
  const migrating = Object.values(MIGRATIONS).flatMap(({ statements }) => statements('sqlite'));
  const calls = prepare.mock.calls.filter(
    ({ arguments: [text] }) => /^(select|update|delete)/.test(text) && !migrating.includes(text),
  );
  assert.ok(calls.length > 60);
  for (const {
    this: sqlite,
    arguments: [text],
  } of calls) {
    const parameters = Array.from(text.matchAll(/\?/g), () => null);
    for (const { detail } of sqlite.prepare(`explain query plan ${text}`).all(parameters)) {
      const walksGrowingTable =
        /^SCAN (orders|users|chat_m|bonus_e|ratings|sessions|templates|favourites|sms_|sign_in|changes|track_|desk_log|help_|\w+User)/;
      // These indexes hold only a few rows. A part of a phone can be found only by reading all phones.
      const isMeant =
        / INDEX (one_|operators|blocked_|open_)/.test(detail) || /"phone" like/.test(text);
      assert.ok(!walksGrowingTable.test(detail) || isMeant, `${detail}: ${text}`);
    }
  }
});

test('orders read as before when the operator adds a column while the service runs', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  const order = await server.ride(passenger, driver);
  await server.sql(`alter table orders add column note text default 'checked'`);
  assert.deepEqual(await passenger.get(`/orders/${order.id}`), order);
});

test(
  'what is deleted is not readable in the files while the service runs',
  sqliteOnly,
  async (t) => {
    const { server, passenger, driver } = await townFor(t, { onDisk: true });
    const readable = (texts) => {
      const files = ['', '-wal'].map((suffix) => readFileSync(server.location.file + suffix));
      return texts.filter((text) => files.some((file) => file.includes(text)));
    };
    const forOther = { name: 'Zulfiya opa', phone: '+998935550011' };
    await passenger.patch('/me', { name: 'Gulnora Karim' });
    await server.ride(passenger, driver, { forOther });
    const personal = [passenger.phone, 'Gulnora Karim', forOther.name, forOther.phone];
    assert.deepEqual(readable(personal), personal);
    await passenger.delete('/me');
    assert.deepEqual(readable(personal), []);

    const { id } = await driver.post('/templates', { ...server.orderRequest(), name: 'Shifoxona' });
    await driver.delete(`/templates/${id}`);
    await server.clock.advance(MINUTE);
    assert.deepEqual(readable(['Shifoxona']), []);
  },
);

const postgresOnly = { skip: !POSTGRES_URL && 'PostgreSQL only', timeout: 60 * SECOND };

test('the socket adapter closes at any stage of connecting', postgresOnly, async (t) => {
  const { database } = await serverFor(t);
  const errors = [];
  for (let roundTrips = 0; roundTrips < 40; roundTrips++) {
    const sockets = openSocketServer(createServer(), database, (error) => errors.push(error));
    for (let i = 0; i < roundTrips; i++) await database.readChanges();
    await sockets.close();
  }
  assert.deepEqual(errors, []);
});

/** The same database behind a relay that can stop passing bytes on, with its connections open. */
async function freezableRelay(t, url) {
  const { hostname, port } = new URL(url);
  const sockets = [];
  let isFrozen = false;
  const relay = net.createServer((near) => {
    const far = net.connect(port, hostname);
    near.pipe(far).pipe(near);
    for (const socket of [near, far]) {
      sockets.push(socket.on('error', () => {}));
      if (isFrozen) socket.pause();
    }
  });
  await once(relay.listen(0, '127.0.0.1'), 'listening');
  t.after(() => relay.close());
  return {
    url: Object.assign(new URL(url), { host: `127.0.0.1:${relay.address().port}` }).href,
    freeze(frozen) {
      isFrozen = frozen;
      for (const socket of sockets) socket[frozen ? 'pause' : 'resume']();
    },
  };
}

test('a frozen database gives 503s in time, and no half-done write', postgresOnly, async (t) => {
  const { server: direct, passenger } = await townFor(t);
  const relay = await freezableRelay(t, direct.location.url);
  const server = await startTestServer({ location: { url: relay.url }, clock: direct.clock });
  try {
    const phone = new Client(server, passenger.token);
    await phone.get('/me');
    const halfDone = server.database.transaction(async (tx) => {
      await tx.updateTable('users').set({ name: 'Half' }).execute();
      relay.freeze(true);
      await tx.updateTable('users').set({ language: 'ru' }).execute();
    });
    const refused = assert.rejects(halfDone, server.database.isUnavailable);
    await direct.guest.get('/health');
    relay.freeze(true);

    const began = performance.now();
    const calls = Array.from({ length: 20 }).flatMap(() => [
      phone.outcome('GET', '/health'),
      phone.outcome('PATCH', '/me', { name: 'Frozen' }),
      phone.outcome('POST', '/orders', server.orderRequest()),
    ]);
    assert.deepEqual([...new Set(await Promise.all(calls))], ['unavailable']);
    assert.ok(performance.now() - began < 15 * SECOND);
    await refused;

    relay.freeze(false);
    assert.equal((await phone.patch('/me', { language: 'uz' })).name, passenger.user.name);
  } finally {
    relay.freeze(false);
    await server.close();
  }
});

test("a column's name stays a name, whatever is in it", async (t) => {
  const server = await serverFor(t);
  const name = `a"\\': 1, \`b\`\n}); (`;
  const rows = await server.sql(`select 'kept' as "${name.replaceAll('"', '""')}"`);
  assert.deepEqual(rows, [{ [name]: 'kept' }]);
});
