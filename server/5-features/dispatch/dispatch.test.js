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

const cardOf = async (passenger, url, body, code = 'standard') =>
  (await passenger.post(url, body)).tariffs.find((card) => card.code === code);

test('in a rush a freed car takes the near order, far ones wait, and the cards say so', async (t) => {
  const server = await serverFor(t, { env: { DURATION_FACTOR: 3 } });
  const driver = await server.addDriver({ tariffs: ['standard'] });
  await server.addDriver({ tariffs: ['comfort'] });
  const trip = await server.ride(await server.signIn(), driver, { until: 'in_progress' });
  const farAway = { pickup: server.placeAt(-3000, 0) };
  const crowd = [];
  while (crowd.length < 5) crowd.push(await server.signIn({ connect: false }));
  for (const passenger of crowd) await place(server, passenger, farAway);
  server.clock.jump(10 * SECOND);
  const neighbour = await server.signIn();
  const near = await place(server, neighbour, { pickup: server.placeAt(400, 0) });

  const { tariffs } = await neighbour.post(`/orders/${near.id}/quote`, {});
  const states = tariffs.map(({ etaMin, busy }) => (etaMin ? 'car' : busy ? 'busy' : 'none'));
  assert.deepEqual(states, ['busy', 'car', 'none', 'none']);

  await driver.post(`/orders/${trip.id}/finish`);
  await server.tick();
  await driver.next('order:offer', ({ order }) => order.id === near.id);
  const onlooker = await server.signIn({ connect: false });
  const cardAt = (where) => cardOf(onlooker, '/quotes', where);
  assert.equal((await cardAt({ pickup: near.pickup })).busy, true);

  await neighbour.post(`/orders/${near.id}/cancel`);
  await server.tick();
  assert.equal(await offersTo(driver), 2);
  assert.equal((await cardAt(farAway)).busy, true);
  assert.ok((await cardAt({ pickup: near.pickup })).etaMin > 0);

  for (const passenger of crowd.slice(1)) {
    const { order } = await passenger.get('/orders/active');
    await passenger.post(`/orders/${order.id}/cancel`);
  }
  await server.clock.advance(SECOND);
  assert.equal(await offersTo(driver), 3);
});

test('an order is held for a car that is finishing at its pickup, unless that car stalls', async (t) => {
  const { server, passenger, driver: finishing } = await townFor(t);
  const far = await server.addDriver({ at: server.placeAt(-3000, 0) });
  const next = await server.signIn();
  async function orderBehindTrip() {
    await finishing.moveTo(server.placeAt(0, 0));
    const trip = await server.ride(passenger, finishing, { until: 'in_progress' });
    await finishing.moveTo(server.placeAt(1900, 1400));
    await server.clock.advance(4 * SECOND);
    const request = { pickup: trip.destination, destination: trip.pickup };
    assert.ok((await cardOf(next, '/quotes', request)).etaMin <= 3);
    const order = await place(server, next, request);
    await server.tick();
    assert.equal(await offersTo(far), 0);
    return { trip, order };
  }

  const { trip, order } = await orderBehindTrip();
  await finishing.post(`/orders/${trip.id}/finish`);
  await server.tick();
  await finishing.next('order:offer', (offer) => offer.order.id === order.id);
  await next.post(`/orders/${order.id}/cancel`);

  await orderBehindTrip();
  for (let i = 0; i < 6; i++) await letOfferLapse(server, [finishing, far]);
  assert.equal(await offersTo(far), 1);
});

test('a higher fare or a retry asks a decliner again, and no offer names the passenger', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  const { id: orderId } = await place(server, passenger);
  const url = `/orders/${orderId}`;
  const decline = () => driver.emit('offer:decline', { orderId });
  assert.ok(!JSON.stringify(await driver.next('order:offer')).includes(passenger.id));
  await decline();
  const etaIn = async (code) => (await cardOf(passenger, `${url}/quote`, {}, code)).etaMin;
  assert.deepEqual([await etaIn('standard'), (await etaIn('comfort')) > 0], [null, true]);

  await passenger.patch(url, { tariff: 'comfort' });
  assert.equal((await decline()).ok, true);
  await passenger.patch(url, { tariff: 'standard' });
  await passenger.patch(url, { tariff: 'comfort' });
  await server.clock.advance(5 * MINUTE);
  assert.equal(await offersTo(driver), 2);
  await driver.moveTo();
  await passenger.post(`${url}/retry`);
  assert.equal(await offersTo(driver), 3);
});

test('an edit says which tariffs keep the driver, and a driver learns why a trip has gone', async (t) => {
  const server = await serverFor(t);
  const passenger = await server.signIn();
  const driver = await server.addDriver({ tariffs: ['standard', 'comfort'] });
  const { id: orderId, etaMin } = await server.ride(passenger, driver, { until: 'assigned' });
  const url = `/orders/${orderId}`;
  const { tariffs } = await passenger.post(`${url}/quote`, {});
  assert.deepEqual(
    tariffs.map((card) => [card.keepsDriver, card.etaMin]),
    [
      [true, etaMin],
      [true, etaMin],
      [false, null],
      [false, null],
    ],
  );

  async function lostTrip() {
    await server.tick();
    return (await driver.get('/me')).driver.lostTrip;
  }
  await passenger.patch(url, { tariff: 'business' });
  assert.deepEqual(await lostTrip(), { orderId, reason: 'tariff_changed' });
  await passenger.patch(url, { tariff: 'standard' });
  await driver.emit('offer:accept', { orderId });
  assert.equal(await lostTrip(), null);
  server.clock.jump(3 * MINUTE);
  await passenger.post(`${url}/replace-driver`);
  assert.deepEqual(await lostTrip(), { orderId, reason: 'replaced' });
});

test('an offer that reaches no phone moves on after 4 s, and is no miss', async (t) => {
  const { server, passenger, driver: cutOff } = await townFor(t);
  const other = await server.addDriver({ at: server.placeAt(2500, 0) });
  // The connection stays open and nothing is read from it, as between two networks.
  const { ws } = cutOff.socket.io.engine.transport;
  ws.pause();
  const { id: orderId } = await place(server, passenger);
  await server.clock.advance(4 * SECOND);
  await other.next('order:offer');
  await other.emit('offer:decline', { orderId });
  for (let i = 0; i < 3; i++) await letOfferLapse(server, [cutOff]);
  assert.equal((await cardOf(passenger, `/orders/${orderId}/quote`, {})).etaMin, null);

  ws.resume();
  assert.equal(await offersTo(cutOff), 1);
  await cutOff.emit('round-trip');
  await server.tick();
  assert.equal(await offersTo(cutOff), 2);

  cutOff.socket.close();
  for (let i = 0; i < 12; i++) await letOfferLapse(server, [cutOff]);
  const record = `select online, missed_offers from drivers where user_id = '${cutOff.id}'`;
  const [{ online, missedOffers }] = await server.sql(record);
  assert.deepEqual([online, missedOffers <= 1], [true, true]);
});

test('three back-outs with no trip between them set a driver offline, and a fourth for a while', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  async function backOut() {
    const { id } = await server.ride(passenger, driver, { until: 'assigned' });
    await driver.post(`/orders/${id}/cancel`);
    await passenger.post(`/orders/${id}/cancel`);
    await server.tick();
    return (await driver.get('/me')).driver.offlineReason;
  }
  const goOnline = () => driver.call('PUT', '/driver/online', { online: true });
  assert.deepEqual([await backOut(), await backOut()], [null, null]);
  await server.ride(passenger, driver);
  assert.deepEqual([await backOut(), await backOut(), await backOut()], [null, null, 'backed_out']);
  await goOnline();
  assert.equal(await backOut(), 'backed_out');
  const { status, body } = await goOnline();
  assert.deepEqual([status, body.retryAfter], [429, 15 * 60]);
  server.clock.jump(15 * MINUTE);
  assert.equal((await goOnline()).body.online, true);
});

test('with more orders than one round takes, a freed car still gets its nearest', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  const trip = await server.ride(passenger, driver, { until: 'in_progress' });
  const { id } = await place(server, await server.signIn(), { pickup: server.placeAt(1500, 0) });
  const copies = `with recursive copies (n) as (select 1 union all select n + 1 from copies where n < 250)`;
  const same = `status, pickup, destination, distance_km, duration_min, tariff, prices, breakdown,
    wishes, payment, fare_estimate, search_ends_at, created_at`;
  await server.sql(`insert into users (id, role, language)
    ${copies} select 'u' || n, 'passenger', 'uz' from copies`);
  await server.sql(`insert into orders (id, passenger_id, ${same})
    ${copies} select 'o' || n, 'u' || n, ${same} from copies, orders where id = '${id}'`);
  const near = await place(server, await server.signIn(), { pickup: server.placeAt(400, 0) });
  await driver.post(`/orders/${trip.id}/finish`);
  await server.tick();
  await driver.next('order:offer', ({ order }) => order.id === near.id);
});
