import assert from 'node:assert/strict';
import { test } from 'node:test';
import { MINUTE, SECOND } from '../../1-platform/clock.js';
import { serverFor, townFor } from '../../testing/index.js';

const offersTo = async (driver) => (await driver.received('order:offer')).length;
const place = (server, passenger, changes) =>
  passenger.post('/orders', server.orderRequest(changes));

async function letOfferLapse(server, drivers) {
  for (const driver of drivers) await driver.moveTo();
  await server.clock.advance(15 * SECOND);
}

test('the next driver is asked after a decline or 15 s, and a silent one again at the end', async (t) => {
  const { server, passenger, driver: near } = await townFor(t);
  const middle = await server.addDriver({ at: server.placeAt(1500, 0) });
  const far = await server.addDriver({ at: server.placeAt(3000, 1000) });
  const counts = () => Promise.all([near, middle, far].map(offersTo));
  const { id: orderId } = await place(server, passenger);

  const offer = await near.next('order:offer');
  assert.deepEqual([offer.expiresInMs, offer.offerMs, offer.pickupEtaMin > 0], [15e3, 15e3, true]);
  assert.deepEqual(await counts(), [1, 0, 0]);
  await near.emit('offer:decline', { orderId });
  assert.deepEqual(await counts(), [1, 1, 0]);
  await letOfferLapse(server, [near, middle, far]);
  assert.deepEqual(await middle.next('offer:withdrawn'), { orderId });
  assert.deepEqual(await counts(), [1, 1, 1]);
  await letOfferLapse(server, [near, middle, far]);
  assert.deepEqual(await counts(), [1, 2, 1]);
  assert.equal((await passenger.received('order:status')).length, 1);
});

test('nearest means the shortest drive, not the straight line', async (t) => {
  const server = await serverFor(t);
  const { pickup } = server.orderRequest();
  const spots = Array.from({ length: 24 }, (_, i) =>
    server.placeAt(Math.cos(i) * (900 + i), Math.sin(i) * (900 + i)),
  );
  const seconds = server.region.drivesTo(spots, pickup).map((drive) => drive.seconds);
  const quickest = seconds.indexOf(Math.min(...seconds.slice(1)));
  const closerButSlower = seconds.findIndex((time, i) => i < quickest && time > seconds[quickest]);
  const slower = await server.addDriver({ at: spots[closerButSlower] });
  const quicker = await server.addDriver({ at: spots[quickest] });
  await place(server, await server.signIn());
  assert.deepEqual([await offersTo(slower), await offersTo(quicker)], [0, 1]);
});

test('a favourite comes first within 3 km, and not beyond', async (t) => {
  const { server, passenger, driver: favourite } = await townFor(t);
  const { id } = await server.ride(passenger, favourite);
  await passenger.post(`/orders/${id}/rating`, { stars: 5, favourite: true });
  const near = await server.addDriver();

  await favourite.moveTo(server.placeAt(2900, 0));
  const order = await server.ride(passenger, favourite);
  assert.equal(order.driver.favourite, true);
  await favourite.moveTo(server.placeAt(3100, 0));
  await server.ride(passenger, near);
  assert.deepEqual([await offersTo(favourite), await offersTo(near)], [2, 1]);
});

test('only a free, fresh, approved, online driver with the tariff is asked', async (t) => {
  const server = await serverFor(t);
  const stale = await server.addDriver();
  server.clock.jump(61 * SECOND);
  const unflagged = await server.addDriver({ tariffs: ['standard', 'comfort', 'business'] });
  const [offline, suspended, orderer] = [
    await server.addDriver(),
    await server.addDriver(),
    await server.addDriver(),
  ];
  await offline.put('/driver/online', { online: false });
  await server.sql(`update drivers set approved = false where user_id = '${suspended.id}'`);
  await place(server, orderer, { tariff: 'lady' });
  await server.tick();
  const drivers = [stale, unflagged, offline, suspended, orderer];
  assert.deepEqual(await Promise.all(drivers.map(offersTo)), [0, 0, 0, 0, 0]);

  await offline.put('/driver/online', { online: true });
  await server.tick();
  await offline.next('order:offer');
  await offline.put('/driver/online', { online: false });
  await stale.moveTo();
  await server.tick();
  await offline.next('offer:withdrawn');
  await stale.next('order:offer');
});

test('a car more than 30 minutes away is neither quoted nor asked', async (t) => {
  const { server, passenger, driver } = await townFor(t, { env: { DURATION_FACTOR: 10 } });
  await driver.moveTo(server.placeAt(3000, 2000));
  assert.equal((await passenger.post('/quotes', server.orderRequest())).tariffs[0].etaMin, null);
  await place(server, passenger);
  assert.equal(await offersTo(driver), 0);
});

test('three missed offers in a row set a driver offline, and five minutes end the search', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  await place(server, passenger);
  for (let i = 0; i < 3; i++) await letOfferLapse(server, [driver]);
  await server.tick();
  const status = await driver.next('driver:status', ({ offlineReason }) => offlineReason);
  assert.deepEqual([status.online, status.offlineReason], [false, 'missed_offers']);
  assert.equal(await offersTo(driver), 3);
  await server.clock.advance(5 * MINUTE);
  await passenger.next('order:status', (order) => order.status === 'no_drivers');
});

test('a driver who lacks the new tariff, or backs out, loses the order to the next', async (t) => {
  const { server, passenger, driver: second } = await townFor(t);
  const first = await server.addDriver({ at: server.placeAt(0, 0), tariffs: ['standard'] });
  const third = await server.addDriver({ at: server.placeAt(2500, 0) });
  const { id: orderId } = await server.ride(passenger, first, { until: 'assigned' });

  const edited = await passenger.patch(`/orders/${orderId}`, { tariff: 'business' });
  assert.deepEqual([edited.status, edited.driver], ['searching', null]);
  const last = await first.next('order:status', ({ status }) => status === 'searching');
  assert.deepEqual([last.driverId, last.passengerName], [null, null]);

  const accept = (driver) => driver.emit('offer:accept', { orderId });
  assert.equal((await accept(second)).order.version, (await accept(second)).order.version);
  server.clock.jump(30 * SECOND);
  const left = await second.post(`/orders/${orderId}/cancel`);
  assert.deepEqual(await second.post(`/orders/${orderId}/cancel`), left);
  assert.equal(Date.parse(left.searchEndsAt), server.clock.now() + 5 * MINUTE);
  assert.equal((await accept(third)).ok, true);
});

test('an open offer is sent again on reconnecting, with the time that is left', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  driver.socket.close();
  await place(server, passenger);
  server.clock.jump(6 * SECOND);
  await driver.connect();
  assert.equal((await driver.next('order:offer')).expiresInMs, 9 * SECOND);
});
