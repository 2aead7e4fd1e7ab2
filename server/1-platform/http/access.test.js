import assert from 'node:assert/strict';
import { EventEmitter } from 'node:events';
import { test } from 'node:test';
import Fastify from 'fastify';
import { ORDER_PASSENGER } from '../../4-orders/access.js';
import { Client } from '../../testing/client.js';
import { entryPoints } from '../../testing/entry-points.js';
import { CAR, townFor } from '../../testing/index.js';
import { serveEvents } from '../sockets/serve-events.js';
import { guardRoutes } from './guard-routes.js';

const GUARD_CODES = ['unauthorized', 'forbidden', 'not_found'];
const NOBODY = { nobody: 'unauthorized', deleted: 'unauthorized' };
const OUTSIDERS = {
  ...NOBODY,
  stranger: 'not_found',
  unapproved: 'not_found',
  replaced: 'not_found',
  operator: 'not_found',
};

/** Whom each rule must refuse, and how. It must let through those under `allowed`. */
const RULES = {
  public: { allowed: ['nobody'] },
  user: { ...NOBODY, allowed: ['stranger'] },
  driver: { ...NOBODY, stranger: 'forbidden', allowed: ['replaced'] },
  owner: { ...OUTSIDERS, driver: 'not_found', allowed: ['passenger'] },
  orderPassenger: { ...OUTSIDERS, driver: 'forbidden', allowed: ['passenger'] },
  orderDriver: { ...OUTSIDERS, passenger: 'forbidden', allowed: ['driver'] },
  orderParty: { ...OUTSIDERS, allowed: ['passenger', 'driver'] },
  orderCanceller: { ...OUTSIDERS, allowed: ['passenger', 'driver'] },
  operator: {
    ...NOBODY,
    ...Object.fromEntries(
      ['stranger', 'unapproved', 'replaced', 'passenger', 'driver', 'removed'].map((who) => [
        who,
        'forbidden',
      ]),
    ),
    allowed: ['operator'],
  },
  offeredDriver: {
    ...NOBODY,
    stranger: 'forbidden',
    passenger: 'forbidden',
    unapproved: 'driver_not_approved',
    replaced: 'offer_expired',
    allowed: ['driver'],
  },
};

/** These two are public, and the samples name an SMS and a tile that do not exist. */
const NAMES_NOTHING = /^\w+ \/(sms|tiles)/;

test('every route and event refuses all whom its rule leaves out', async (t) => {
  const { server, passenger, driver: replaced } = await townFor(t);
  const driver = await server.addDriver({ at: server.placeAt(2500, 0) });
  const { id: orderId } = await server.ride(passenger, replaced, { until: 'arrived' });
  await replaced.post(`/orders/${orderId}/cancel`);
  await driver.emit('offer:accept', { orderId });
  await server.sql(
    `insert into favourites values ('${passenger.id}', '${driver.id}', '2030-01-01')`,
  );
  const template = await passenger.post('/templates', { name: 'Ish', ...server.orderRequest() });
  const unapproved = await server.signIn({ role: 'driver' });
  await unapproved.put('/driver', CAR);
  const deleted = await server.signIn({ connect: false });
  await deleted.delete('/me');
  const stranger = await server.signIn();
  const [operator, removed] = [await server.addOperator(), await server.addOperator()];
  await removed.post('/desk/places', { ...server.placeAt(0, 0), name: 'Bekat' });
  await server.setOperator(removed.phone, false);
  await server.sql(
    `insert into help_requests (order_id, user_id, kind, text, created_at)
     values ('${orderId}', '${passenger.id}', 'complaint', 'Kech', '2030-01-01')`,
  );
  const people = {
    operator,
    removed,
    nobody: server.guest,
    deleted,
    stranger,
    unapproved,
    replaced,
    passenger,
    driver,
  };

  const ids = { orderId, templateId: template.id, driverId: driver.id };
  const entries = await entryPoints(server, ids);
  assert.ok(entries.length > 45);
  for (const { name, access } of entries)
    assert.equal(access === 'operator', / \/desk\//.test(name));
  const before = await passenger.get(`/orders/${orderId}`);
  for (const { name, access, input, call } of entries) {
    const { allowed, ...refusals } = RULES[access];
    for (const [who, refusal] of Object.entries(refusals)) {
      assert.equal(await call(people[who], input), refusal, `${name} as ${who}`);
    }
  }
  assert.deepEqual(await passenger.get(`/orders/${orderId}`), before);

  // The trip is under way first, so that no call below takes the order from its driver.
  await driver.post(`/orders/${orderId}/arrive`);
  await driver.post(`/orders/${orderId}/start`);
  for (const { name, access, input, call } of entries) {
    if (NAMES_NOTHING.test(name)) continue;
    for (const who of RULES[access].allowed) {
      const outcome = await call(who === 'stranger' ? await server.signIn() : people[who], input);
      assert.ok(!GUARD_CODES.includes(outcome), `${name} as ${who}: ${outcome}`);
    }
  }
});

test('a route or an event with no rule stops the server from being built', () => {
  const app = Fastify();
  guardRoutes(app, {});
  serveEvents(app, { io: new EventEmitter() });
  assert.throws(() => app.get('/open', () => 'hello'), /GET \/open must declare who may call it/);
  assert.throws(() => app.event('open', { payload: {} }), /open must declare/);
});

test('a declared rule protects a handler that checks nothing itself', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  const { id } = await server.ride(passenger, driver, { until: 'assigned' });
  const app = Fastify();
  const { database, sessions } = server.app.parts;
  guardRoutes(app, { database, identify: sessions.identify, spend() {}, toApiError: (e) => e });
  app.get('/careless/:id', { config: { access: ORDER_PASSENGER } }, () => 'secret');
  const outcomeFor = ({ token }) => new Client({ app }, token).outcome('GET', `/careless/${id}`);
  const callers = [passenger, driver, await server.signIn()];
  assert.deepEqual(await Promise.all(callers.map(outcomeFor)), ['ok', 'forbidden', 'not_found']);
});
