import assert from 'node:assert/strict';
import { test } from 'node:test';
import { metresBetween } from '../../../rules/geo.js';
import { serverFor } from '../../testing/index.js';
import { blurred } from '../fleet/blur.js';

test('a quote prices four tariffs by the formula, and times only those with a free car', async (t) => {
  const server = await serverFor(t);
  const passenger = await server.signIn();
  const driver = await server.addDriver({ tariffs: ['standard', 'lady'] });
  const request = server.orderRequest({ stops: [server.placeAt(-800, 600)] });
  const { distanceKm, durationMin, tariffs, cars } = await passenger.post('/quotes', request);
  const { items: priceList } = await server.guest.get('/tariffs');
  const byFormula = ({ base, perKm, perMin, perStop, minFare }) => {
    const metered = Math.round(base + perKm * distanceKm + perMin * durationMin + perStop);
    return Math.ceil(Math.max(minFare, metered) / 500) * 500;
  };
  assert.deepEqual(
    tariffs.map(({ fare }) => fare),
    priceList.map(byFormula),
  );
  assert.deepEqual(
    tariffs.map(({ etaMin }) => etaMin !== null),
    [true, false, false, true],
  );
  assert.deepEqual(cars, [blurred(driver.at)]);

  await server.ride(await server.signIn(), driver, { until: 'assigned' });
  const bare = await passenger.post('/quotes', { pickup: request.pickup });
  assert.deepEqual([bare.route, bare.cars, bare.tariffs[0].fare], [null, [], 9000]);
});

test('an absurd price is refused by the database, and a deleted tariff is not offered', async (t) => {
  const server = await serverFor(t);
  const passenger = await server.signIn();
  for (const price of ['-1', '99999999999', `'cheap'`, 'null']) {
    await assert.rejects(server.sql(`update tariffs set per_km = ${price}`));
  }
  await server.sql(`delete from tariffs where code = 'standard'`);
  assert.equal((await passenger.post('/quotes', server.orderRequest())).tariffs.length, 3);
  assert.equal(await passenger.outcome('POST', '/orders', server.orderRequest()), 'invalid_input');
});

test('a shown car is about 100 m off, and no number of answers tells more', () => {
  const fixes = Array.from({ length: 2500 }, (_, i) => ({
    lat: 41.3 + Math.floor(i / 50) * 2e-4,
    lng: 69.25 + (i % 50) * 2e-4,
    heading: 90,
  }));
  const errors = fixes.map((fix) => metresBetween(fix, blurred(fix))).sort((a, b) => a - b);
  assert.ok(errors[1250] > 70 && errors.at(-1) < 145);
  const answers = new Set(fixes.map((fix) => JSON.stringify(blurred(fix))));
  assert.ok(answers.size <= 42);
  assert.deepEqual(Object.keys(blurred(fixes[0])), ['lat', 'lng']);
});
