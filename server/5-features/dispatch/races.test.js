import assert from 'node:assert/strict';
import { test } from 'node:test';
import { SECOND } from '../../1-platform/clock.js';
import { townFor } from '../../testing/index.js';

const ROUNDS = 6;
const accept = async (driver, orderId) => (await driver.emit('offer:accept', { orderId })).code;

/** Runs two things at once. In odd rounds the second starts one socket round trip late. */
const race = (round, driver, first, second) =>
  Promise.all([first(), round % 2 ? driver.emit('round-trip').then(second) : second()]);

function raceTest(name, play) {
  test(name, async (t) => {
    const town = await townFor(t);
    const { server, passenger, driver } = town;
    for (let round = 0; round < ROUNDS; round++) {
      await driver.put('/driver/online', { online: true });
      await driver.moveTo();
      const order = await passenger.post('/orders', server.orderRequest());
      const url = `/orders/${order.id}`;
      await play({ ...town, order, url, race: race.bind(null, round, driver) });
      await passenger.call('POST', `${url}/cancel`);
    }
  });
}

raceTest('two drivers accept: only the one who holds the offer wins', async (scene) => {
  const { server, passenger, driver, order, url, race } = scene;
  const rival = await server.addDriver({ at: server.placeAt(3000, 0) });
  const codes = await race(
    () => accept(rival, order.id),
    () => accept(driver, order.id),
  );
  assert.deepEqual(codes, ['offer_expired', undefined]);
  assert.equal((await passenger.get(url)).driverId, driver.id);
});

raceTest('accept against cancel: the order ends, and the driver knows', async (scene) => {
  const { passenger, driver, order, url, race } = scene;
  const [refusal, cancelled] = await race(
    () => accept(driver, order.id),
    () => passenger.post(`${url}/cancel`),
  );
  assert.equal(cancelled.driverId, refusal ? null : driver.id);
  if (refusal) await driver.next('offer:withdrawn', ({ orderId }) => orderId === order.id);
  else await driver.next('order:status', ({ id, endedAt }) => id === order.id && endedAt);
  assert.deepEqual(await driver.get('/orders/active'), { order: null });
});

raceTest('accept against expiry: one of them happens, never both', async (scene) => {
  const { server, passenger, driver, order, url, race } = scene;
  await server.addDriver({ at: server.placeAt(3000, 0) });
  const [refusal] = await race(
    () => accept(driver, order.id),
    () => server.clock.advance(15 * SECOND),
  );
  const { status, driverId } = await passenger.get(url);
  const [{ missedOffers }] = await server.sql(
    `select missed_offers from drivers where user_id = '${driver.id}'`,
  );
  const expected = refusal ? ['searching', null, 1] : ['assigned', driver.id, 0];
  assert.deepEqual([status, driverId, missedOffers], expected);
});

raceTest('accept against an edit: nobody accepts a price that they did not see', async (scene) => {
  const { server, passenger, driver, order, url, race } = scene;
  const [answer, edited] = await race(
    () => driver.emit('offer:accept', { orderId: order.id }),
    () => passenger.patch(url, { tariff: 'business' }),
  );
  if (answer.ok) return assert.equal(answer.order.fareEstimate, order.fareEstimate);
  await server.clock.advance(SECOND);
  const isEdited = (offer) => offer.order.id === order.id && offer.order.tariff === 'business';
  await driver.next('order:offer', isEdited);
  const acceptAt = (expectedFare) =>
    driver.emit('offer:accept', { orderId: order.id, expectedFare });
  assert.equal((await acceptAt(order.fareEstimate)).code, 'offer_expired');
  assert.equal((await acceptAt(edited.fareEstimate)).ok, true);
});

raceTest('a payment switch against Finish: both phones end on the same figures', async (scene) => {
  const { server, passenger, driver, order, url, race } = scene;
  await server.grantBonuses(passenger, 1000);
  const { bonusBalance } = await passenger.get('/me');
  await accept(driver, order.id);
  await driver.post(`${url}/arrive`);
  await driver.post(`${url}/start`);
  const [finished, outcome] = await race(
    () => driver.post(`${url}/finish`),
    () => passenger.outcome('PUT', `${url}/payment`, { payment: 'bonuses' }),
  );
  const receipt = await passenger.get(url);
  assert.equal(receipt.bonusApplied, outcome === 'ok' ? bonusBalance : 0);
  assert.deepEqual([finished.cashDue, finished.version], [receipt.cashDue, receipt.version]);
});

test('several orders for one driver: one offer at a time, and one trip', async (t) => {
  const { server, driver } = await townFor(t);
  const passengers = [await server.signIn(), await server.signIn(), await server.signIn()];
  const orders = await Promise.all(
    passengers.map((passenger) => passenger.post('/orders', server.orderRequest())),
  );
  await server.tick();
  assert.equal((await driver.received('order:offer')).length, 1);
  const codes = await Promise.all(orders.map(({ id }) => accept(driver, id)));
  assert.deepEqual(codes.sort(), ['offer_expired', 'offer_expired', undefined]);
  const [waiting] = await server.sql(`select id from orders where status = 'searching'`);
  await assert.rejects(
    server.sql(`update orders set offer_driver_id = '${driver.id}' where id = '${waiting.id}'`),
    /one_offer_or_trip_a_driver/,
  );
});
