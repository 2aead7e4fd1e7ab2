import assert from 'node:assert/strict';
import { test } from 'node:test';
import { entryPoints } from '../../testing/entry-points.js';
import { Client, newPhone, serverFor, townFor } from '../../testing/index.js';
import { MINUTE } from '../clock.js';
import { TABLES } from '../db/migrations/index.js';

const withKey = (key) => ({ 'idempotency-key': key });
const rideUntil = (until, more) => async (town) => {
  const { server, passenger, driver } = town;
  const { id } = await server.ride(passenger, driver, { until, ...more?.(server) });
  return { orderId: id };
};
const saveTemplate = async ({ server, passenger }) => ({
  templateId: (await passenger.post('/templates', { name: 'Uy', ...server.orderRequest() })).id,
});
const after = (first, then) => async (town) => {
  const ids = await first(town);
  await then(town, `/orders/${ids.orderId}`);
  return ids;
};
const rated = after(rideUntil('completed'), ({ passenger }, url) =>
  passenger.post(`${url}/rating`, { stars: 4, favourite: true }),
);
const addPlace = async ({ server, operator }) => ({
  placeId: (await operator.post('/desk/places', { ...server.placeAt(0, 0), name: 'Bekat' })).id,
});

/** What a write needs before it can succeed. One that is not listed gets an order with a driver. */
const SCENES = {
  'POST /orders': () => ({}),
  'PUT /driver': () => ({}),
  'DELETE /me': () => ({}),
  'POST /orders/{id}/start': rideUntil('arrived'),
  'POST /orders/{id}/stop': rideUntil('in_progress', (server) => ({
    stops: [server.placeAt(900, 0)],
  })),
  'POST /orders/{id}/finish': rideUntil('in_progress'),
  'POST /orders/{id}/dispute': rideUntil('completed'),
  'POST /orders/{id}/rating': rideUntil('completed'),
  'PATCH /orders/{id}/rating': rated,
  'DELETE /favourites/{driverId}': rated,
  'PUT /templates/{id}': saveTemplate,
  'DELETE /templates/{id}': saveTemplate,
  'POST /orders/{id}/retry': after(rideUntil('searching'), ({ server }) =>
    server.clock.advance(5 * MINUTE),
  ),
  'POST /orders/{id}/replace-driver': after(rideUntil('assigned'), ({ server }) =>
    server.clock.jump(3 * MINUTE),
  ),
  'POST /orders/{id}/help': rideUntil('completed'),
  'POST /desk/orders/{id}/retry': async ({ server, operator }) => {
    const { id } = await operator.post('/desk/orders', server.orderRequest({ phone: newPhone() }));
    await server.clock.advance(5 * MINUTE);
    return { orderId: id };
  },
  'POST /desk/help/{helpId}/close': async (town) => {
    const { orderId } = await rideUntil('completed')(town);
    const request = { kind: 'complaint', text: 'Kech' };
    return { helpId: (await town.passenger.post(`/orders/${orderId}/help`, request)).id };
  },
  'PUT /desk/places/{placeId}': addPlace,
  'DELETE /desk/places/{placeId}': addPlace,
  'POST /referral/redeem': ({ driver }) => ({ code: driver.user.referralCode }),
};
/** Signing in has a test below, and only a gateway knows the address of a report. */
const LEFT_OUT = /^GET|\/auth\/(verify|renew)|\/sms\//;

test('every write succeeds again under its key, and changes nothing more', async (t) => {
  const server = await serverFor(t);
  const operator = await server.addOperator();
  const everything = async () => [
    server.sms.sent.length,
    ...(await Promise.all(TABLES.map((table) => server.sql(`select * from ${table}`)))),
  ];
  const writes = (await entryPoints(server, {})).filter(
    (e) => !e.isEvent && !LEFT_OUT.test(e.name),
  );
  assert.ok(writes.length > 25);

  for (const { name, access } of writes) {
    await server.sql('update drivers set online = false');
    const town = {
      server,
      operator,
      passenger: await server.signIn(),
      driver: await server.addDriver(),
    };
    const ids = {
      driverId: town.driver.id,
      ...(await (SCENES[name] ?? rideUntil('assigned'))(town)),
    };
    const { input, call } = (await entryPoints(server, ids)).find((entry) => entry.name === name);
    const sender = town[/driver/i.test(access) ? 'driver' : access] ?? town.passenger;
    const send = () => call(sender, input, withKey(name));
    const countRecorded = async () => (await server.sql('select seq from desk_log')).length;
    const recorded = await countRecorded();
    assert.equal(await send(), 'ok', `${name} needs a scene in which it succeeds`);
    const entries = (await countRecorded()) - recorded;
    assert.equal(entries, access === 'operator' ? 1 : 0, `${name} in the desk's record`);
    const before = await everything();
    assert.equal(await send(), 'ok', name);
    assert.deepEqual(await everything(), before, name);
    for (const { id } of await server.sql('select id from orders where ended_at is null')) {
      await server.closeOrder(id, 'void');
    }
  }
});

test('a key is bound to its user and body, lasts minutes, and keeps only a success', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  const form = { name: 'Uy', ...server.orderRequest() };
  const save = (client, body = form) => client.post('/templates', body, withKey('a'));
  const [first, ...others] = await Promise.all([1, 2, 3].map(() => save(passenger)));
  assert.deepEqual(others, [first, first]);
  assert.notEqual((await save(driver)).id, first.id);
  assert.equal((await save(passenger, { ...form, name: 'Ish' })).name, 'Ish');
  await server.clock.advance(11 * MINUTE);
  assert.deepEqual(await server.sql('select * from answered_writes'), []);

  await driver.moveTo();
  const { id } = await server.ride(passenger, driver, { until: 'in_progress' });
  const rate = (key) =>
    passenger.outcome('POST', `/orders/${id}/rating`, { stars: 5 }, withKey(key));
  assert.equal(await rate('b'), 'wrong_state');
  await driver.post(`/orders/${id}/finish`);
  assert.deepEqual(
    [await rate('b'), await rate('b'), await rate('c')],
    ['ok', 'ok', 'already_rated'],
  );

  const order = (tariff) =>
    passenger.outcome('POST', '/orders', server.orderRequest({ tariff }), withKey('d'));
  assert.deepEqual(
    [await order('standard'), await order('business')],
    ['ok', 'active_order_exists'],
  );
});

test('a repeated sign-in gets a new token, and none is stored', async (t) => {
  const server = await serverFor(t);
  const phone = newPhone();
  await server.guest.post('/auth/request-code', { phone });
  const verify = (key) =>
    server.guest.call(
      'POST',
      '/auth/verify',
      { phone, code: server.sms.lastCodeFor(phone) },
      withKey(key),
    );
  const [first, second] = [(await verify('a')).body, (await verify('a')).body];
  const client = new Client(server, second.token);
  assert.equal((await client.get('/me')).id, first.user.id);
  assert.equal((await verify('b')).body.code, 'invalid_code');

  await client.post('/auth/renew', {}, withKey('a'));
  assert.deepEqual(await server.sql('select answer from answered_writes'), [{ answer: null }]);
  await client.delete('/me');
  assert.deepEqual(await server.sql('select * from answered_writes'), []);
  assert.equal((await verify('a')).body.code, 'invalid_code');
});
