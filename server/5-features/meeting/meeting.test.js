import assert from 'node:assert/strict';
import { test } from 'node:test';
import { metresBetween } from '../../../rules/geo.js';
import { MINUTE } from '../../1-platform/clock.js';
import { townFor } from '../../testing/index.js';

async function meetingFor(t) {
  const town = await townFor(t);
  const { server, passenger, driver } = town;
  const scene = {
    ...town,
    async order(changes, who = driver) {
      const order = await server.ride(passenger, who, { until: 'assigned', ...changes });
      Object.assign(scene, { orderId: order.id, url: `/orders/${order.id}` });
      return order;
    },
    pointAt(east, north) {
      const { lat, lng } = server.placeAt(east, north);
      return { lat, lng };
    },
    async sendPoint(point, fields, sender = passenger) {
      const message = { orderId: scene.orderId, type: 'location', ...point, accuracy: 10 };
      assert.equal((await sender.emit('chat:send', { ...message, ...fields })).ok, true);
      return (await passenger.get(scene.url)).meetingPoint;
    },
    keptOnOrders: () =>
      server.sql(`select id from orders
        where coalesce(meeting_point, driver_phone, passenger_phone) is not null`),
  };
  return scene;
}

test('only a near point that is exact and new, or pinned, is the meeting point', async (t) => {
  const scene = await meetingFor(t);
  const { driver, passenger, pointAt, sendPoint } = scene;
  const before = await scene.order();
  assert.equal(await sendPoint(pointAt(0, 305)), null);
  assert.equal(await sendPoint(pointAt(0, 305), { pinned: true }), null);
  assert.equal(await sendPoint(pointAt(0, 90), { accuracy: 51 }), null);
  assert.equal(await sendPoint(pointAt(0, 90), { accuracy: null }), null);
  assert.equal(await sendPoint(pointAt(0, 90), { ageMs: 2 * MINUTE }), null);
  assert.equal(await sendPoint(pointAt(0, 90), {}, driver), null);

  const [first, pin] = [pointAt(0, 295), pointAt(-280, 0)];
  const borderline = { accuracy: 50, ageMs: 2 * MINUTE - 1, clientId: 'first' };
  assert.deepEqual(await sendPoint(first, borderline), first);
  assert.deepEqual(await sendPoint(pin, { pinned: true, accuracy: null, ageMs: 9 * MINUTE }), pin);
  assert.deepEqual(await sendPoint(first, borderline), pin, 'a repeat is not the newest');
  assert.deepEqual(await sendPoint(pointAt(0, 72_000)), pin);

  const told = await driver.next('order:status', (order) => order.meetingPoint?.lng === pin.lng);
  assert.deepEqual([told.fareEstimate, told.pickup.lng], [before.fareEstimate, before.pickup.lng]);

  await passenger.post(`${scene.url}/cancel`);
  await scene.order({ forOther: { name: 'Oyim', phone: '93 555 00 11' } });
  assert.equal(await sendPoint(first), null);
});

test('the route and Arrived use the point, which outlives a driver but not the wait', async (t) => {
  const scene = await meetingFor(t);
  const { server, passenger, driver, pointAt, sendPoint, keptOnOrders } = scene;
  const point = pointAt(-280, 0);
  const { id: orderId } = await scene.order();
  const { url } = scene;
  const toPickup = await driver.get(`${url}/approach`);
  await sendPoint(point);
  assert.ok((await driver.get(`${url}/approach`)).distanceKm > toPickup.distanceKm + 0.1);

  const nextAt = pointAt(-280, 40);
  const next = await server.addDriver({ at: nextAt });
  assert.equal((await driver.post(`${url}/cancel`)).meetingPoint, null);
  assert.equal((await next.next('order:offer')).order.meetingPoint, null);
  assert.deepEqual((await next.emit('offer:accept', { orderId })).order.meetingPoint, point);
  await next.post(`${url}/arrive`);
  const [{ arriveDistanceM }] = await server.sql('select arrive_distance_m from orders');
  assert.equal(arriveDistanceM, Math.round(metresBetween(nextAt, point)));

  assert.equal((await next.post(`${url}/start`)).meetingPoint, null);
  assert.equal(await sendPoint(point), null);
  await next.post(`${url}/finish`);
  assert.deepEqual(await keptOnOrders(), []);

  await next.put('/driver/online', { online: false });
  for (const end of [
    () => passenger.post(`${scene.url}/cancel`),
    () => server.closeOrder(scene.orderId, 'void').then(server.tick),
  ]) {
    await scene.order();
    assert.deepEqual(await sendPoint(point), point);
    await end();
    assert.deepEqual(await keptOnOrders(), []);
  }
});

test('each side sees a phone only as its owner allows, and only during the order', async (t) => {
  const scene = await meetingFor(t);
  const { passenger, driver } = scene;
  const choose = (person, choice) => person.patch('/me/phone-privacy', choice);
  const phones = async () => [
    (await passenger.get(scene.url)).driver.phone,
    (await driver.get(scene.url)).passengerPhone,
  ];
  assert.deepEqual(await passenger.get('/me/phone-privacy'), {
    toDrivers: 'unasked',
    toPassengers: 'except_lady',
  });
  await scene.order();
  assert.deepEqual(await phones(), [driver.phone, null]);
  await choose(passenger, { toDrivers: 'shown' });
  await driver.next('order:status', (order) => order.passengerPhone === passenger.phone);
  await choose(driver, { toPassengers: 'hidden' });
  assert.deepEqual(await phones(), [null, passenger.phone]);
  await choose(driver, { toPassengers: 'except_lady' });
  await passenger.patch(scene.url, { tariff: 'lady' });
  assert.deepEqual(await phones(), [null, passenger.phone]);
  await passenger.post(`${scene.url}/cancel`);
  assert.deepEqual(await phones(), [null, null]);

  await scene.order({ tariff: 'lady' });
  await passenger.patch(scene.url, { tariff: 'standard' });
  await choose(passenger, { toDrivers: 'shown', toPassengers: 'shown' });
  assert.deepEqual(await phones(), [null, passenger.phone], 'leaving lady shows no phone');
  await passenger.post(`${scene.url}/cancel`);

  await choose(driver, { toPassengers: 'shown' });
  await scene.order({ tariff: 'lady' });
  assert.deepEqual(await phones(), [driver.phone, passenger.phone]);
  assert.equal((await driver.post(`${scene.url}/cancel`)).passengerPhone, null);
  assert.deepEqual(await scene.keptOnOrders(), []);
  assert.ok(!JSON.stringify(await driver.received('order:offer')).includes(passenger.phone));
});

test('a live position and a ring reach only the other side of the order as it is now', async (t) => {
  const scene = await meetingFor(t);
  const { server, passenger, driver, pointAt } = scene;
  const { id: orderId } = await scene.order();
  const fix = { orderId, ...pointAt(10, 20), accuracy: 8, ageMs: 500 };
  const share = async (fields) =>
    (await passenger.emit('passenger:location', { ...fix, ...fields })).code ?? 'ok';
  const ring = async (person) => (await person.emit('order:ring', { orderId })).code ?? 'ok';
  const { version } = await passenger.get(scene.url);
  await share({ driverId: driver.id });
  await passenger.emit('passenger:location-off', { orderId });
  assert.deepEqual(await driver.next('passenger:location'), fix);
  await driver.next('passenger:location-off');
  assert.equal((await passenger.get(scene.url)).version, version);

  const rings = [await ring(driver), await ring(driver), await ring(driver), await ring(driver)];
  assert.deepEqual(rings, ['ok', 'ok', 'ok', 'rate_limited']);
  assert.equal((await passenger.received('order:ring')).length, 3);

  const next = await server.addDriver();
  await driver.post(`${scene.url}/cancel`);
  assert.deepEqual([await share(), await ring(passenger)], ['wrong_state', 'wrong_state']);
  await next.emit('offer:accept', { orderId });
  assert.equal(await share({ driverId: driver.id }), 'wrong_state');
  assert.deepEqual([await share(), await ring(passenger)], ['ok', 'ok']);
  await next.post(`${scene.url}/arrive`);
  await next.post(`${scene.url}/start`);
  assert.equal(await share(), 'wrong_state');

  const counts = async (person) => [
    (await person.received('passenger:location')).length,
    (await person.received('order:ring')).length,
  ];
  assert.deepEqual([...(await counts(driver)), ...(await counts(next))], [1, 0, 1, 1]);
});
