import assert from 'node:assert/strict';
import { test } from 'node:test';
import { metresBetween } from '../../rules/geo.js';
import { MINUTE } from '../1-platform/clock.js';
import { tripTownFor } from './testing/running-trip.js';

test('a stop in a park is passed where the route meets it', async (t) => {
  const { passenger, driver, at, fareOf, begin } = await tripTownFor(t);

  const toStation = await begin(['botanicalPark'], 'station');
  await toStation.drive({ to: -200 });
  const edited = await toStation.edit({ destination: at('clinic') });
  assert.equal(edited.stopsVisited, 1);
  const stops = [at('botanicalPark'), driver.at];
  const byWayOfCar = await passenger.post('/quotes', {
    pickup: at('centre'),
    stops,
    destination: at('clinic'),
  });
  assert.ok(Math.abs(edited.distanceKm - byWayOfCar.distanceKm) < 0.25, 'not back to the park');
  await toStation.finish();

  const twoStops = await begin(['botanicalPark', 'hospital'], 'clinic');
  await twoStops.drive({ to: -300 });
  assert.equal(await passenger.outcome('PATCH', twoStops.url, { stops: [] }), 'wrong_state');
  assert.equal(
    (await twoStops.finish()).fareFinal,
    await fareOf(['botanicalPark', 'hospital'], 'clinic'),
  );

  const early = await begin(['centralPark', 'hospital'], 'station');
  await early.drive({ to: -470 });
  const ended = await early.finish({ here: true });
  assert.equal(ended.breakdown.stops, 4000);
  assert.ok([500, 1000].includes(early.order.fareEstimate - ended.fareFinal), `${ended.fareFinal}`);
});

test('a round trip shows what is left of it, and can end for the minimum', async (t) => {
  const { driver, begin } = await tripTownFor(t);
  const { order, url, drive, finish } = await begin(['airport'], 'centre');
  await drive({ to: 200 });
  const { fare, stopsLeft } = await driver.get(`${url}/finish-here`);
  assert.deepEqual([order.fareEstimate > 30_000, fare, stopsLeft], [true, 9000, 1]);
  const stale = { here: true, expectedFare: 9500 };
  assert.equal(await driver.outcome('POST', `${url}/finish`, stale), 'fare_changed');
  const ended = await finish({ here: true, expectedFare: fare });
  assert.equal(ended.fareFinal, 9000);
  assert.ok(metresBetween(ended.endedEarlyAt, driver.at) < 1);
  assert.match(ended.endedEarlyAt.label, /\p{L}/u);
});

test('stops that were passed out of sight count once later positions show it', async (t) => {
  const { server, driver, at, begin } = await tripTownFor(t);
  const stops = ['botanicalPark', 'hospital'];

  const offline = await begin(stops, 'station');
  await offline.drive({ to: -500, isHeard: (point) => metresBetween(point, at(stops[0])) > 700 });
  assert.equal((await offline.read()).stopsVisited, 2);
  await offline.finish();

  const behindNavigator = await begin(stops, 'station');
  server.clock.jump(25 * MINUTE);
  await driver.moveTo(at('station'));
  assert.equal((await behindNavigator.read()).stopsVisited, 2);
  assert.equal((await behindNavigator.finish()).evidence, 'driven');
});

test('a car that uses the later part of the route on its way to a stop has not passed it', async (t) => {
  const { server, driver, passenger, at, begin } = await tripTownFor(t);
  const trip = await begin(['airport'], 'east');
  const otherWay = { pickup: at('centre'), stops: [at('east')], destination: at('airport') };
  const road = await passenger.post('/quotes', otherWay);
  await server.drive(driver, road, { to: -400 });
  assert.equal((await trip.read()).stopsVisited, 0);
  await server.drive(driver, road, { from: road.distanceKm * 1000 - 400 });
  assert.equal((await trip.read()).stopsVisited, 1);
});

test('a skipped stop is not charged, and the road ahead follows', async (t) => {
  const { server, passenger, driver, fareOf, begin } = await tripTownFor(t);
  await server.grantBonuses(passenger, 100_000);
  const trip = await begin(['botanicalPark', 'hospital'], 'station', { payment: 'bonuses' });
  const mark = (index, skipped) => driver.post(`${trip.url}/stop`, { index, skipped });
  const refusal = (body) => driver.outcome('POST', `${trip.url}/stop`, body);
  const { etaMin } = await trip.read();

  const skipped = await mark(1, true);
  const fare = await fareOf(['botanicalPark'], 'station');
  assert.deepEqual([skipped.fareEstimate, skipped.bonusApplied], [fare, fare]);
  assert.deepEqual([skipped.skippedStops, skipped.stopsVisited], [[1], 0]);
  assert.equal((await passenger.get('/me')).bonusBalance, 100_000 - fare);
  assert.ok((await trip.read()).etaMin < etaMin);
  assert.equal((await mark(1, true)).version, skipped.version);
  assert.equal(await refusal({ index: 1 }), 'wrong_state');
  assert.equal(await refusal({ index: 2 }), 'invalid_input');

  const done = await mark(0);
  assert.deepEqual([done.stopsVisited, done.fareEstimate], [2, fare]);
  assert.equal((await mark(0)).version, done.version);
  const direct = await fareOf([], 'station');
  assert.equal((await mark(0, true)).fareEstimate, direct);
  assert.equal((await trip.finish()).fareFinal, direct);
});

test('a trip to its own pickup is refused, but not once it has started', async (t) => {
  const { server, passenger, driver, begin } = await tripTownFor(t);
  const destination = server.placeAt(30, 30);
  for (const url of ['/quotes', '/orders']) {
    assert.equal(
      await passenger.outcome('POST', url, server.orderRequest({ destination })),
      'too_close',
    );
  }
  const { id } = await server.ride(passenger, driver, { until: 'arrived' });
  assert.equal(await passenger.outcome('PATCH', `/orders/${id}`, { destination }), 'too_close');
  await passenger.post(`/orders/${id}/cancel`);
  const trip = await begin([], 'station');
  assert.equal((await trip.edit({ destination })).fareEstimate, 9000);
});
