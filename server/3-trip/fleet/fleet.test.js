import assert from 'node:assert/strict';
import { test } from 'node:test';
import polyline from '@googlemaps/polyline-codec';
import fc from 'fast-check';
import { metresBetween } from '../../../rules/geo.js';
import { makeTrack, pointOnTrack } from '../../../rules/track.js';
import { CAR, serverFor, townFor } from '../../testing/index.js';
import { Grid } from './grid.js';

test('the grid finds the same nearest cars as looking at all of them', () => {
  const point = fc.record({
    lat: fc.integer({ min: 0, max: 3e6 }).map((n) => 41.1 + n / 1e7),
    lng: fc.integer({ min: 0, max: 3e6 }).map((n) => -0.15 + n / 1e7),
  });
  const moves = fc.array(fc.tuple(fc.nat(299), fc.option(point)), { maxLength: 900, size: 'max' });
  const property = fc.property(moves, point, (moves, from) => {
    const grid = new Grid();
    const cars = Array.from({ length: 300 }, (_, id) => ({ id, fix: null }));
    for (const [id, fix] of moves) {
      cars[id].fix = fix;
      if (fix) grid.put(cars[id]);
      else grid.remove(cars[id]);
    }
    const accepts = ({ id, fix }) => fix !== null && id % 3 > 0;
    const distanceOf = ({ fix }) => metresBetween(from, fix);
    const all = cars.filter(accepts).map(distanceOf);
    const expected = all.filter((metres) => metres <= 9000).sort((a, b) => a - b);
    assert.deepEqual(grid.nearest(from, 5, 9000, accepts).map(distanceOf), expected.slice(0, 5));
  });
  fc.assert(property, { seed: 1, numRuns: 60 });
});

test("a driver waits for the operator's SQL, and a new plate needs it again", async (t) => {
  const server = await serverFor(t);
  const driver = await server.signIn({ role: 'driver' });
  const goOnline = () => driver.outcome('PUT', '/driver/online', { online: true });
  assert.equal(driver.user.driver, null);
  assert.equal(await driver.outcome('PUT', '/driver', { ...CAR, plate: 'TAXI' }), 'invalid_input');
  assert.equal((await driver.put('/driver', { ...CAR, plate: '01а123вс' })).plate, CAR.plate);
  assert.equal(await goOnline(), 'driver_not_approved');

  await server.sql(`UPDATE drivers SET approved = true, tariffs = '["standard","comfort"]'
    WHERE user_id = (SELECT id FROM users WHERE phone = '${driver.phone}')`);
  const status = await driver.next('driver:status', ({ approved }) => approved);
  assert.deepEqual(status.tariffs, ['standard', 'comfort']);
  assert.equal(await goOnline(), 'ok');

  for (const [typed, tariffs] of [
    ['Standard, lady', ['standard', 'lady']],
    ['["comfort"', ['comfort']],
    ['', []],
  ]) {
    await server.sql(`update drivers set tariffs = '${typed}'`);
    assert.deepEqual((await driver.get('/me')).driver.tariffs, tariffs);
  }

  assert.equal((await driver.put('/driver', { ...CAR, colour: 'black' })).approved, true);
  const changed = await driver.put('/driver', { ...CAR, plate: '01 123 ABC' });
  assert.deepEqual([changed.approved, changed.online], [false, false]);
});

test('fixes reach only their passenger, with a falling ETA and no new route until the car strays', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  const stranger = await server.signIn();
  await driver.moveTo(server.placeAt(3000, 2000));
  const { id, etaMin } = await server.ride(passenger, driver, { until: 'assigned' });
  await server.sql('update drivers set approved = false');
  const approach = await passenger.get(`/orders/${id}/approach`);
  assert.equal(approach.etaMin, etaMin);

  const routing = t.mock.method(server.app.parts.roads, 'route');
  const track = makeTrack(polyline.decode(approach.route));
  const etas = [];
  for (const share of [0.1, 0.4, 0.7, 1]) {
    const fix = pointOnTrack(track, share * track.metres);
    server.clock.jump(60_000);
    assert.deepEqual(await driver.emit('driver:location', fix), { ok: true });
    const { etaMin, ...relayed } = await passenger.next('driver:location');
    assert.deepEqual(relayed, { orderId: id, ...fix });
    etas.push(etaMin);
  }
  assert.ok(etas[0] > etas[1] && etas[1] > etas[2] && etas[3] === 1, String(etas));
  assert.equal(routing.mock.callCount(), 0);

  await driver.moveTo(server.placeAt(-3000, 0));
  assert.ok((await passenger.next('driver:location')).etaMin > 3);
  assert.deepEqual(await stranger.received('driver:location'), []);
  await driver.post(`/orders/${id}/arrive`);
});

test('the road ahead of a car is kept during its trip, and let go after it', async (t) => {
  const { server, passenger, driver } = await townFor(t);
  const { id } = await server.ride(passenger, driver, { until: 'in_progress' });
  const { approaches, liveOrders, roads } = server.app.parts;
  const trip = liveOrders.tripOf(driver.id);
  const { mock: routing } = t.mock.method(roads, 'route');
  approaches.etaOf(trip);
  assert.equal(routing.callCount(), 0);
  await driver.post(`/orders/${id}/finish`);
  approaches.etaOf(trip);
  assert.equal(routing.callCount(), 1);
});
