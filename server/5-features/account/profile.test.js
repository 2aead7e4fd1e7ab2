import assert from 'node:assert/strict';
import { once } from 'node:events';
import { test } from 'node:test';
import { TABLES } from '../../1-platform/db/migrations/index.js';
import { CAR, serverFor, townFor } from '../../testing/index.js';

async function everythingStored(server) {
  const tables = await Promise.all(TABLES.map((table) => server.sql(`select * from ${table}`)));
  return JSON.stringify(tables);
}

test('a user can change name and language, and nothing else', async (t) => {
  const server = await serverFor(t);
  const user = await server.signIn({ role: 'driver' });
  const tricks = {
    role: 'passenger',
    bonusBalance: 9,
    phone: '1',
    approved: true,
    tariffs: ['lady'],
  };
  const edited = await user.patch('/me', { name: ' Gʻayrat ', language: 'ru', ...tricks });
  assert.deepEqual(edited, { ...user.user, name: 'Gʻayrat', language: 'ru' });
  assert.equal((await user.call('GET', '/orders/none')).body.message, 'Не найдено');
  const driver = await user.put('/driver', { ...CAR, ...tricks });
  assert.deepEqual([driver.approved, driver.tariffs], [false, []]);
});

test('deletion leaves nothing of a passenger but fares, distances, tariffs and times', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  const friend = await server.signIn();
  const destination = server.placeAt(1234, 567, 'SECRET home');
  await passenger.patch('/me', { name: 'SECRET name' });
  await passenger.post('/templates', { name: 'SECRET', destination });
  await server.ride(friend, driver, { forOther: { name: 'SECRET name', phone: passenger.phone } });
  await server.tick();
  const order = await server.ride(passenger, driver, {
    until: 'in_progress',
    destination,
    stops: [server.placeAt(700, 0, 'SECRET stop')],
    wishes: { comment: 'SECRET gate' },
    forOther: { name: 'SECRET mother', phone: '+998935550011' },
  });
  await driver.emit('chat:send', { orderId: order.id, type: 'text', text: 'SECRET reply' });
  assert.equal(await passenger.outcome('DELETE', '/me'), 'active_order_exists');
  assert.equal(await driver.outcome('DELETE', '/me'), 'active_order_exists');
  await driver.post(`/orders/${order.id}/finish`);
  await passenger.post(`/orders/${order.id}/rating`, {
    stars: 4,
    review: 'SECRET',
    favourite: true,
  });

  await Promise.all([once(passenger.socket, 'disconnect'), passenger.delete('/me')]);
  const stored = await everythingStored(server);
  const traces = ['SECRET', passenger.phone, '935550011', destination.lat, order.route.slice(-12)];
  for (const trace of traces) assert.ok(!stored.includes(trace), `${trace} remains`);
  assert.deepEqual(await server.sql('select * from favourites'), []);
  const kept = await driver.get(`/orders/${order.id}`);
  assert.deepEqual([kept.fareFinal, kept.distanceKm], [order.fareEstimate, order.distanceKm]);
  assert.notEqual((await server.signIn({ phone: passenger.phone })).id, passenger.id);
});

test('a deleted driver leaves the fleet, favourites and histories', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  const { id } = await server.ride(passenger, driver);
  await passenger.post(`/orders/${id}/rating`, { stars: 4, favourite: true });
  await server.tick();
  await driver.delete('/me');
  assert.doesNotMatch(await everythingStored(server), new RegExp(`Bobur|123 BC|${driver.at.lng}`));
  assert.equal((await passenger.get(`/orders/${id}`)).driver, null);
  assert.deepEqual((await passenger.post('/quotes', server.orderRequest())).cars, []);
  await passenger.patch(`/orders/${id}/rating`, { stars: 5, favourite: true });
  assert.deepEqual((await passenger.get('/favourites')).items, []);
});
