import assert from 'node:assert/strict';
import { test } from 'node:test';
import { MINUTE, SECOND } from '../1-platform/clock.js';
import { Client, startTestServer } from '../testing/index.js';
import { tripTownFor } from './testing/running-trip.js';

const pointOf = ({ lat, lng }) => ({ lat, lng });

test('only a believed fix moves the car', async (t) => {
  const { server, passenger, driver, begin } = await tripTownFor(t);
  const trip = await begin([], 'east');
  const send = async (point, more) => {
    server.clock.jump(4 * SECOND);
    await driver.post('/driver/location', { ...pointOf(point), ...more });
    return pointOf((await trip.read()).driver.location);
  };
  const [near, further, far] = [100, 300, 5000].map((east) => pointOf(server.placeAt(east, 0)));

  assert.deepEqual(await send(near, { accuracy: 10 }), near);
  assert.deepEqual(await send(further, { accuracy: 900 }), near, 'coarse');
  assert.deepEqual(await send(further, { ageMs: 60_000 }), near, 'old');
  for (let i = 0; i < 3; i++) assert.deepEqual(await send({ lat: 0, lng: 0 }), near);
  assert.deepEqual(await send(near), near);
  assert.deepEqual([await send(far), await send(far), await send(near)], [near, near, near]);
  assert.deepEqual([await send(far), await send(far), await send(far)], [near, near, far]);
  const shown = await passenger.received('driver:location');
  assert.deepEqual(shown.map(pointOf), [near, near, near, far]);

  server.clock.jump(2 * MINUTE);
  assert.deepEqual(await send(further, { accuracy: 900 }), further, 'coarse, with nothing better');
});

test('a driver on a laptop gets offers, and one with only an old fix does not', async (t) => {
  const { server, passenger, driver } = await tripTownFor(t);
  const etaAfter = async (more) => {
    server.clock.jump(5 * MINUTE);
    await driver.post('/driver/location', { ...driver.at, ...more });
    return (await passenger.post('/quotes', server.orderRequest())).tariffs[0].etaMin;
  };
  assert.equal(await etaAfter({ ageMs: 2 * MINUTE }), null);
  assert.equal(await etaAfter({ accuracy: 100 }), 1);
  assert.equal((await server.ride(passenger, driver)).status, 'completed');
});

test('a wrong fix, or a detour, does not raise the price of an edit', async (t) => {
  const { server, passenger, driver, at, begin } = await tripTownFor(t);
  const destination = server.placeAt(3000, 0);
  const direct = await passenger.post('/quotes', { pickup: at('centre'), destination });
  const trip = await begin([], 'east');
  const fareOfEdit = async () =>
    (await passenger.post(`${trip.url}/quote`, { destination })).tariffs[0].fare;
  await trip.drive({ to: 900 });

  for (const wrong of [server.placeAt(-12_000, 0), { lat: 0, lng: 0 }]) {
    await driver.post('/driver/location', pointOf(wrong));
    assert.equal(await fareOfEdit(), direct.tariffs[0].fare);
  }
  await server.drive(
    driver,
    await passenger.post('/quotes', { pickup: driver.at, destination: at('station') }),
  );
  assert.equal(await fareOfEdit(), direct.tariffs[0].fare);
  assert.ok((await trip.finish({ here: true })).fareFinal <= trip.order.fareEstimate);
});

test('another road is priced to the car, and turning back does not shrink the driven part', async (t) => {
  const { server, passenger, driver, at, fareOf, begin } = await tripTownFor(t);
  const roadTo = (name) => passenger.post('/quotes', { pickup: driver.at, destination: at(name) });

  const elsewhere = await begin([], 'airport');
  await server.drive(driver, await roadTo('botanicalPark'));
  assert.equal(
    (await elsewhere.finish({ here: true })).fareFinal,
    await fareOf([], 'botanicalPark'),
  );

  const andBack = await begin([], 'airport');
  await andBack.drive({ to: 4000 });
  const { fare } = await driver.get(`${andBack.url}/finish-here`);
  await server.drive(driver, await roadTo('centre'));
  const ended = await andBack.finish({ here: true });
  assert.ok(fare > 11_000 && Math.abs(ended.fareFinal - fare) <= 500, `${fare} ${ended.fareFinal}`);
});

test('no price is made from an old or a mock position', async (t) => {
  const { server, passenger, driver, at, fareOf, begin } = await tripTownFor(t);
  const lose = {
    old: async () => server.clock.jump(5 * MINUTE),
    mock: () => driver.post('/driver/location', { ...driver.at, mock: true }),
  };
  for (const losePosition of Object.values(lose)) {
    const trip = await begin([], 'station');
    await trip.drive({ to: 900 });
    await losePosition();
    assert.equal((await driver.get(`${trip.url}/finish-here`)).fare, null);
    assert.equal(await driver.outcome('POST', `${trip.url}/finish`, { here: true }), 'wrong_state');

    const shorter = await passenger.post(`${trip.url}/quote`, { destination: at('clinic') });
    assert.deepEqual(
      [shorter.positionUnknown, shorter.tariffs[0].fare],
      [true, trip.order.fareEstimate],
    );
    const kept = await trip.edit({ destination: at('clinic') });
    assert.deepEqual(
      [kept.distanceKm, kept.breakdown],
      [trip.order.distanceKm, trip.order.breakdown],
    );
    const longer = await trip.edit({ destination: at('airport') });
    assert.equal(longer.fareEstimate, await fareOf([], 'airport'));

    server.clock.jump(5 * MINUTE);
    const ended = await trip.finish();
    assert.deepEqual([ended.fareFinal, ended.evidence], [longer.fareEstimate, 'unknown']);
  }
});

test('evidence says whether the track and the time fit the trip', async (t) => {
  const { server, driver, at, begin } = await tripTownFor(t);
  const standAt = async (place, minutes, more) => {
    for (let i = 0; i < minutes * 4; i++) {
      server.clock.jump(15 * SECOND);
      for (let n = 0; n < 3; n++)
        await driver.post('/driver/location', { ...pointOf(place), ...more });
    }
  };
  const wait = (minutes) => server.clock.jump(minutes * MINUTE);
  const CASES = [
    ['driven', 'the whole route', (trip) => trip.drive()],
    ['driven', 'seen only at both ends', () => (wait(8), driver.moveTo(at('station')))],
    ['unknown', 'partly driven', (trip) => trip.drive({ to: 900 })],
    ['unknown', 'no positions', () => wait(8)],
    ['unknown', 'seen at the pickup, with a silence', () => (wait(8), driver.moveTo(at('centre')))],
    ['unknown', 'mock positions', () => standAt(at('station'), 3, { mock: true })],
    ['contradicted', 'tapped through', () => {}],
    ['contradicted', 'too fast', () => (wait(0.2), driver.moveTo(at('station')))],
    ['contradicted', 'never left the pickup', () => standAt(at('centre'), 3)],
  ];
  for (const [evidence, name, act] of CASES) {
    wait(2);
    const trip = await begin([], 'station');
    assert.equal(trip.order.evidence, null);
    await act(trip);
    assert.equal((await trip.finish()).evidence, evidence, name);
  }
});

test('late fixes join the track, which survives a restart and goes with the account', async (t) => {
  const { server, passenger, driver, begin } = await tripTownFor(t, { onDisk: true });
  const trip = await begin(['hospital'], 'centre');
  const taken = [];
  await trip.drive({ isHeard: (point) => !taken.push({ ...point, at: server.clock.now() }) });
  await driver.moveTo();
  assert.equal(
    (await trip.read()).stopsVisited,
    0,
    'a round trip that was seen only at its pickup',
  );
  const fixes = taken.map(({ at, ...fix }) => ({ ...fix, ageMs: server.clock.now() - at }));
  await driver.post('/driver/track', { fixes });
  assert.equal((await trip.read()).stopsVisited, 1);
  await server.stop();

  const restarted = await startTestServer({ location: server.location, clock: server.clock });
  try {
    const [rider, car] = [passenger, driver].map(({ token }) => new Client(restarted, token));
    assert.equal((await car.post(`${trip.url}/finish`)).evidence, 'driven');
    const [piece, ...others] = await restarted.sql('select fixes from track_pieces');
    assert.deepEqual(others, []);
    assert.ok(piece.fixes.length < 12 * fixes.length && piece.fixes.length > 4 * fixes.length);
    await rider.delete('/me');
    assert.deepEqual(await restarted.sql('select fixes from track_pieces'), []);
  } finally {
    await restarted.close();
  }
});

test('fixes are still believed after the clock is set back', async (t) => {
  const { server, driver } = await tripTownFor(t);
  server.clock.jump(-60 * MINUTE);
  const there = pointOf(server.placeAt(400, 0));
  await driver.post('/driver/location', there);
  assert.deepEqual(pointOf((await driver.get('/me')).driver.location), there);
});
