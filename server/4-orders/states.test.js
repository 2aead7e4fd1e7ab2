import assert from 'node:assert/strict';
import { test } from 'node:test';
import { STATUSES } from '../../rules/order-states.js';
import { MINUTE } from '../1-platform/clock.js';
import { townFor } from '../testing/index.js';

const BEFORE_PICKUP = { searching: 'searching', assigned: 'assigned' };
const ACTIVE = { ...BEFORE_PICKUP, arrived: 'arrived', in_progress: 'in_progress' };

/** Who, what, and the state that it leads to from each state that allows it. */
const actionsFor = (server) => ({
  'edit the route': ['passenger', 'PATCH', '', { stops: [server.placeAt(500, 900)] }, ACTIVE],
  'quote an edit': ['passenger', 'POST', '/quote', {}, ACTIVE],
  'edit the tariff': ['passenger', 'PATCH', '', { tariff: 'business' }, BEFORE_PICKUP],
  'edit the wishes': ['passenger', 'PATCH', '', { wishes: { pet: true } }, BEFORE_PICKUP],
  'change payment': ['passenger', 'PUT', '/payment', { payment: 'bonuses' }, ACTIVE],
  retry: ['passenger', 'POST', '/retry', {}, { no_drivers: 'searching' }],
  rate: ['passenger', 'POST', '/rating', { stars: 5 }, { completed: 'completed' }],
  cancel: [
    'passenger',
    'POST',
    '/cancel',
    {},
    { searching: 'cancelled', assigned: 'cancelled', arrived: 'cancelled', cancelled: 'cancelled' },
  ],
  'replace a silent driver': [
    'passenger',
    'POST',
    '/replace-driver',
    {},
    { assigned: 'searching', arrived: 'searching' },
  ],
  'read the chat': [
    'passenger',
    'GET',
    '/messages',
    undefined,
    {
      assigned: 'assigned',
      arrived: 'arrived',
      in_progress: 'in_progress',
      completed: 'completed',
      cancelled: 'cancelled',
      no_drivers: 'no_drivers',
    },
  ],
  'back out': ['driver', 'POST', '/cancel', {}, { assigned: 'searching', arrived: 'searching' }],
  'no-show': ['driver', 'POST', '/cancel', { reason: 'no_show' }, { arrived: 'cancelled' }],
  arrive: ['driver', 'POST', '/arrive', {}, { assigned: 'arrived', arrived: 'arrived' }],
  start: ['driver', 'POST', '/start', {}, { arrived: 'in_progress', in_progress: 'in_progress' }],
  finish: ['driver', 'POST', '/finish', {}, { in_progress: 'completed', completed: 'completed' }],
});

async function orderIn(status, { server, passenger, driver }) {
  await driver.moveTo();
  const until = { cancelled: 'assigned', no_drivers: 'searching' }[status] ?? status;
  const { id } = await server.ride(passenger, driver, { until });
  if (status === 'cancelled') await passenger.post(`/orders/${id}/cancel`);
  if (status !== 'searching') await server.clock.advance(5 * MINUTE);
  return passenger.get(`/orders/${id}`);
}

test('each action works in exactly the states that allow it', async (t) => {
  const town = await townFor(t, { env: { RATE_LIMIT_FACTOR: 100 } });
  const { server, passenger } = town;
  for (const [name, [who, method, path, body, leadsTo]] of Object.entries(actionsFor(server))) {
    for (const status of STATUSES) {
      const before = await orderIn(status, town);
      const outcome = await town[who].outcome(method, `/orders/${before.id}${path}`, body);
      const after = await passenger.get(`/orders/${before.id}`);

      const refusal = who === 'driver' && !before.driverId ? 'not_found' : 'wrong_state';
      assert.deepEqual(
        [name, before.status, outcome, after.status],
        [name, status, leadsTo[status] ? 'ok' : refusal, leadsTo[status] ?? status],
      );
      const isRepeat = leadsTo[status] === status && /cancel|arrive|start|finish/.test(name);
      if (outcome !== 'ok' || isRepeat) assert.equal(after.version, before.version, name);
      if (!after.endedAt) await server.closeOrder(before.id, 'void');
      await server.app.parts.feed.catchUp();
    }
  }
});
