// Each server here has its own memory and connections, and shares only the database, as a process would.
import assert from 'node:assert/strict';
import { once } from 'node:events';
import { test } from 'node:test';
import { setTimeout as sleep } from 'node:timers/promises';
import { Client } from '../../testing/client.js';
import { newPhone, startTestServer } from '../../testing/index.js';
import { administer, POSTGRES_URL } from '../../testing/test-database.js';
import { SECOND } from '../clock.js';

const postgresOnly = { skip: !POSTGRES_URL && 'needs TEST_DATABASE_URL' };

/** For what travels through PostgreSQL's notifications, which no test clock can hurry. */
async function until(isSo) {
  for (let tries = 0; !(await isSo()); tries++) {
    assert.ok(tries < 500, 'the other process never caught up');
    await sleep(20);
  }
}

async function twoServers(t) {
  const env = { RATE_LIMIT_FACTOR: 100 };
  const a = await startTestServer({ env });
  const b = await startTestServer({ env, location: a.location, clock: a.clock, sms: a.sms });
  t.after(() => b.close().then(a.close));
  const knowsPeer = async ({ app }) => (await app.parts.io.sockets.adapter.serverCount()) === 2;
  await until(async () => {
    for (const { app } of [a, b]) app.parts.io.serverSideEmit('hello');
    return (await knowsPeer(a)) && knowsPeer(b);
  });
  return { a, b, passenger: await a.signIn(), driver: await b.addDriver() };
}

test('a ride, its chat and its positions cross processes, once each', postgresOnly, async (t) => {
  const { a, passenger, driver } = await twoServers(t);
  await a.tick();
  await until(async () => (await passenger.post('/quotes', a.orderRequest())).cars.length === 1);
  const { id: orderId } = await a.ride(passenger, driver, { until: 'assigned' });
  await driver.moveTo(a.placeAt(100, 0));
  assert.equal((await passenger.next('driver:location')).lng, driver.at.lng);
  await passenger.emit('chat:send', { orderId, type: 'text', text: '🚕'.repeat(1000) });
  await driver.next('chat:message');
  for (const [step, status] of [
    ['arrive', 'arrived'],
    ['start', 'in_progress'],
    ['finish', 'completed'],
  ]) {
    await driver.post(`/orders/${orderId}/${step}`);
    await passenger.next('order:status', (order) => order.status === status);
  }
  await a.tick();
  assert.equal((await passenger.received('order:status')).length, 5);
  assert.equal((await driver.received('chat:message')).length, 1);
  assert.equal((await driver.received('order:offer')).length, 1);
});

test('both processes watch a deadline, and it counts once', postgresOnly, async (t) => {
  const { a, b, passenger, driver } = await twoServers(t);
  await a.ride(passenger, driver, { until: 'searching' });
  await a.tick();
  await driver.next('order:offer');
  await a.clock.advance(15 * SECOND);
  await driver.next('order:offer');
  assert.deepEqual(await b.sql('select missed_offers from drivers'), [{ missedOffers: 1 }]);
});

test('sign-out, code attempts and SMS limits hold across processes', postgresOnly, async (t) => {
  const { a, b, passenger } = await twoServers(t);
  const elsewhere = await new Client(b, passenger.token).connect();
  const cutOff = once(elsewhere.socket, 'disconnect');
  await passenger.post('/auth/sign-out');
  assert.equal(await elsewhere.outcome('GET', '/me'), 'unauthorized');
  await cutOff;

  const phone = newPhone();
  const onBoth = (url, body) =>
    Promise.all([a, b, a, b, a].map(({ guest }) => guest.outcome('POST', url, body)));
  const asked = await onBoth('/auth/request-code', { phone });
  assert.equal(asked.filter((outcome) => outcome === 'ok').length, 1);
  await onBoth('/auth/verify', { phone, code: 'wrong' });
  const code = a.sms.lastCodeFor(phone);
  assert.equal(await b.guest.outcome('POST', '/auth/verify', { phone, code }), 'invalid_code');
});

test(
  'both outlive losing the database, and nothing said after is lost',
  postgresOnly,
  async (t) => {
    const { a, b, passenger, driver } = await twoServers(t);
    const { id: orderId } = await a.ride(passenger, driver, { until: 'searching' });
    await a.tick();
    await driver.emit('offer:accept', { orderId });

    const name = new URL(a.location.url).pathname.slice(1);
    await administer(`alter database ${name} allow_connections false`);
    await administer(
      `select pg_terminate_backend(pid, 5000) from pg_stat_activity where datname = '${name}'`,
    );
    await a.tick();
    assert.equal(await a.guest.outcome('GET', '/health'), 'unavailable');
    assert.equal(await driver.outcome('POST', `/orders/${orderId}/arrive`), 'unavailable');
    await administer(`alter database ${name} allow_connections true`);

    await driver.post(`/orders/${orderId}/arrive`);
    await driver.emit('chat:send', { orderId, type: 'text', text: 'Keldim' });
    await b.tick();
    await passenger.next('order:status', ({ status }) => status === 'arrived');
    await passenger.next('chat:message');
    await until(async () => {
      await driver.moveTo();
      return (await passenger.received('driver:location')).length > 0;
    });
  },
);
