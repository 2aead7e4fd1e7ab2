import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR, MINUTE } from '../1-platform/clock.js';
import { newPhone, serverFor, townFor } from '../testing/index.js';

test('both phones hear of every step, and the final fare is the agreed one', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  const { fare } = (await passenger.post('/quotes', server.orderRequest())).tariffs[0];
  const order = await server.ride(passenger, driver, { expectedFare: fare });
  assert.deepEqual([order.fareFinal, order.cashDue], [fare, fare]);
  const steps = async (client) =>
    (await client.received('order:status')).map(({ status, version }) => `${version} ${status}`);
  const expected = ['1 searching', '2 assigned', '3 arrived', '4 in_progress', '5 completed'];
  await server.tick();
  assert.deepEqual(await steps(passenger), expected);
  assert.deepEqual(await steps(driver), expected.slice(1));
  assert.deepEqual(await passenger.get('/orders/active'), { order: null });
  const [distances] = await server.sql('select arrive_distance_m from orders');
  assert.deepEqual(distances, { arriveDistanceM: 300 });
});

test('a refused order leaves nothing, and repeats make exactly one', async (t) => {
  const { server, passenger } = await townFor(t);
  const place = (changes, headers) =>
    passenger.call('POST', '/orders', server.orderRequest(changes), headers);
  const abroad = { label: 'London', lat: 51.5, lng: 0 };
  assert.deepEqual((await place({ destination: abroad }, { 'accept-language': 'en' })).body, {
    code: 'outside_service_area',
    message: 'Outside service area',
    place: 'destination',
  });
  assert.equal((await place({ stops: [abroad] })).body.place, 'stops.0');
  assert.equal((await place({ pickup: abroad })).body.place, 'pickup');
  assert.equal((await place({ forOther: { name: 'A', phone: '12' } })).body.code, 'invalid_phone');
  const { code, fare } = (await place({ expectedFare: 500 })).body;
  assert.equal(code, 'fare_changed');
  assert.deepEqual((await passenger.get('/orders')).items, []);

  const repeat = () => place({ expectedFare: fare }, { 'idempotency-key': 'tap' });
  const [first, second] = await Promise.all([repeat(), repeat()]);
  await server.sql('update tariffs set base = 9000');
  const late = await repeat();
  assert.deepEqual([second.body.id, late.body.id], [first.body.id, first.body.id]);

  await passenger.post(`/orders/${first.body.id}/cancel`);
  const twoPhones = await Promise.all([place(), place()]);
  assert.deepEqual(twoPhones.map(({ status }) => status).sort(), [201, 409]);
});

test('an offer, the driver and the passenger each see only their part', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  await passenger.patch('/me', { name: 'Dilnoza' });
  const forOther = { name: 'Oyim', phone: newPhone() };
  const secrets = /Dilnoza|Oyim|green gate|\+998/;
  const wishes = { pet: true, comment: 'green gate' };
  const personal = { wishes, forOther, pickupNote: ' green gate 2 ' };
  const order = await server.ride(passenger, driver, { until: 'in_progress', ...personal });
  const url = `/orders/${order.id}`;

  const [offer] = await driver.received('order:offer');
  assert.doesNotMatch(JSON.stringify(offer), secrets);
  assert.deepEqual([offer.order.wishes.pet, offer.order.passengerId], [true, undefined]);
  const trip = (await driver.get('/orders/active')).order;
  assert.deepEqual(
    [trip.passengerName, trip.forOther, trip.wishes.comment, trip.pickupNote],
    ['Dilnoza', forOther, 'green gate', 'green gate 2'],
  );
  assert.ok(!JSON.stringify(await driver.received('order:status')).includes(passenger.phone));
  assert.equal(order.driver.location.lat, driver.at.lat);

  await driver.post(`${url}/finish`);
  await passenger.post(`${url}/rating`, { stars: 1, review: 'Dilnoza says no', favourite: true });
  const history = await driver.get('/orders');
  assert.doesNotMatch(JSON.stringify(history), secrets);
  assert.deepEqual([history.items[0].rating, history.items[0].driver.favourite], [null, false]);
  const [past] = (await passenger.get('/orders')).items;
  assert.deepEqual([past.driver.location, past.rating.stars], [null, 1]);
});

test('the history shows an order as it is shown alone, in each state', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  const { id } = await server.ride(passenger, driver, { until: 'assigned' });
  for (const step of ['arrive', 'start', 'finish']) {
    await driver.post(`/orders/${id}/${step}`);
    for (const reader of [passenger, driver]) {
      assert.deepEqual((await reader.get('/orders')).items, [await reader.get(`/orders/${id}`)]);
    }
  }
});

test("a deleted rider's name and phone leave someone else's order when it ends", async (t) => {
  const { server, passenger, driver } = await townFor(t);
  const rider = await server.signIn();
  const forOther = { name: 'Oyim', phone: rider.phone };
  const { id } = await server.ride(passenger, driver, { until: 'assigned', forOther });
  await rider.delete('/me');
  assert.deepEqual((await driver.post(`/orders/${id}/arrive`)).forOther, forOther);
  await server.closeOrder(id, 'finish');
  assert.deepEqual(await server.sql('select for_other, for_other_hash from orders'), [
    { forOther: null, forOtherHash: null },
  ]);
});

test('new prices reach an order only when its route or tariff is edited', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  const order = await server.ride(passenger, driver, { until: 'assigned', wishes: { pet: true } });
  const url = `/orders/${order.id}`;
  await server.sql('update tariffs set base = base + 10000');
  const [standard, , business] = (await passenger.post(`${url}/quote`)).tariffs;
  assert.equal(standard.fare, order.fareEstimate);

  await passenger.put(`${url}/payment`, { payment: 'bonuses' });
  const wished = await passenger.patch(url, { wishes: { luggage: true } });
  assert.equal(wished.fareEstimate, order.fareEstimate);
  assert.deepEqual([wished.wishes.pet, wished.wishes.luggage], [true, true]);

  const stale = { tariff: 'business', expectedFare: business.fare - 10_000 };
  assert.equal(await passenger.outcome('PATCH', url, stale), 'fare_changed');
  await passenger.patch(url, { tariff: 'business', expectedFare: business.fare });
  const told = await driver.next('order:status', ({ tariff }) => tariff === 'business');
  assert.deepEqual([told.status, told.fareEstimate], ['assigned', business.fare]);
});

test('no series of edits makes a long ride cheap, and visited stops stay', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  const stop = server.placeAt(1000, 0);
  const order = await server.ride(passenger, driver, { until: 'in_progress', stops: [stop] });
  const url = `/orders/${order.id}`;
  await driver.moveTo(server.placeAt(950, 0));
  await passenger.next('order:status', ({ stopsVisited }) => stopsVisited === 1);
  assert.equal(await passenger.outcome('PATCH', url, { stops: [] }), 'wrong_state');

  await driver.moveTo(order.destination);
  const home = { destination: server.placeAt(50, 0) };
  const quoted = (await passenger.post(`${url}/quote`, home)).tariffs[0].fare;
  const back = await passenger.patch(url, { ...home, expectedFare: quoted });
  assert.ok(back.distanceKm > order.distanceKm + 2);
  await driver.moveTo(home.destination);
  const again = await passenger.patch(url, { destination: order.pickup });
  assert.ok(again.fareEstimate > order.fareEstimate);
  assert.equal(again.breakdown.stops, order.breakdown.stops);
});

test('Finish here prices the part driven, never above the agreed fare', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  await server.grantBonuses(passenger, 100_000);
  const finishAt = async (east, north) => {
    const trip = { until: 'in_progress', payment: 'bonuses', tariff: 'business' };
    const { id } = await server.ride(passenger, driver, trip);
    await driver.moveTo(server.placeAt(east, north));
    return driver.post(`/orders/${id}/finish`, { here: true });
  };
  const early = await finishAt(300, 0);
  assert.deepEqual([early.fareFinal, early.bonusApplied, early.cashDue], [20_000, 20_000, 0]);
  assert.equal((await passenger.get('/me')).bonusBalance, 80_000);
  const beyond = await finishAt(3000, 2500);
  assert.equal(beyond.fareFinal, beyond.fareEstimate);
});

test('nobody gets stuck: no-show, a silent driver, three hours, and the operator', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  const rideUntil = async (until) => {
    await driver.moveTo();
    return (await server.ride(passenger, driver, { until })).id;
  };
  const heard = (id, status) =>
    passenger.next('order:status', (order) => order.id === id && order.status === status);

  const missing = await rideUntil('arrived');
  const noShow = () => driver.outcome('POST', `/orders/${missing}/cancel`, { reason: 'no_show' });
  assert.equal(await noShow(), 'wrong_state');
  server.clock.jump(5 * MINUTE);
  assert.deepEqual([await noShow(), await noShow()], ['ok', 'ok']);
  assert.equal((await heard(missing, 'cancelled')).cancelReason, 'no_show');

  const silent = await rideUntil('assigned');
  const replace = () => passenger.outcome('POST', `/orders/${silent}/replace-driver`);
  server.clock.jump(2 * MINUTE);
  await driver.moveTo();
  server.clock.jump(2 * MINUTE);
  assert.equal(await replace(), 'wrong_state');
  server.clock.jump(MINUTE);
  assert.equal(await replace(), 'ok');
  await driver.next('order:status', ({ id, driverId }) => id === silent && driverId === null);
  await assert.rejects(server.closeOrder(silent, 'finish'), /while the order is searching/);
  await server.closeOrder(silent, 'void');
  await server.tick();
  assert.equal((await heard(silent, 'cancelled')).cancelReason, 'operator');

  const forgotten = await rideUntil('in_progress');
  await server.clock.advance(3 * HOUR);
  await heard(forgotten, 'completed');

  const stuck = await rideUntil('in_progress');
  await server.closeOrder(stuck, 'finish');
  await server.tick();
  await heard(stuck, 'completed');
});

test('history is paged newest first, and recent places are distinct', async (t) => {
  const server = await serverFor(t);
  const passenger = await server.signIn();
  const ids = [];
  for (let i = 0; i < 52; i++) {
    const destination = server.placeAt(200 * (i % 3), 900);
    const { id } = await passenger.post('/orders', server.orderRequest({ destination }));
    await passenger.post(`/orders/${id}/cancel`);
    ids.unshift(id);
  }
  const first = await passenger.get('/orders');
  const second = await passenger.get(`/orders?cursor=${first.next}`);
  assert.deepEqual(
    [...first.items, ...second.items].map(({ id }) => id),
    ids,
  );
  assert.equal(second.next, null);
  const { items } = await passenger.get('/places/recent');
  assert.deepEqual(
    items.map(({ label }) => label),
    ['Place 0/900', 'Place 400/900', 'Place 200/900'],
  );
});
