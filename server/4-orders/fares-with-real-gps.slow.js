import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { after, before, describe, test } from 'node:test';
import { importRegion, loadRegion } from '../../region/index.js';
import { seededRandom } from '../../region/sample-town/random.js';
import { needsRealMaps, realFile } from '../../region/testing/real-maps.js';
import { MINUTE } from '../1-platform/clock.js';
import { townFor } from '../testing/index.js';
import { exactPhone, movedBy, simulateTrip, streetPhone } from './testing/simulated-trip.js';

const TRIPS = Number(process.env.SIMULATED_TRIPS ?? 1000);
const SEED = Number(process.env.SIMULATION_SEED ?? 1);
const ROUNDING_STEP = 500;

describe('fares on the map of Tashkent', needsRealMaps, () => {
  let [dir, region] = [];
  before(async () => {
    dir = await mkdtemp(path.join(tmpdir(), 'taxi-gps-'));
    const outDir = path.join(dir, 'region');
    await importRegion({
      file: realFile('tashkent.osm.pbf'),
      boundaryFile: realFile('tashkent-boundary.geojson'),
      outDir,
    });
    region = await loadRegion(outDir);
  });
  after(() => rm(dir, { recursive: true, force: true }));

  async function simulate(t, makePhone) {
    const town = await townFor(t, { region });
    const dice = seededRandom(SEED);
    const rows = readFileSync(realFile('tashkent-routes.csv'), 'utf8').trim().split('\n').slice(1);
    const pickups = rows
      .map((row) => row.split(',').map(Number))
      .map(([lat, lng]) => ({ lat, lng }));
    function placeNear(point, metres) {
      const place = {
        label: 'Somewhere',
        ...movedBy(dice, point, metres * dice.between(0.7, 1.3)),
      };
      return region.contains(place) && region.route([point, place])
        ? place
        : placeNear(point, metres);
    }

    const trips = [];
    while (trips.length < TRIPS) {
      const pickup = { label: 'Pickup', ...dice.pick(pickups.filter(region.contains)) };
      const stops = Array.from({ length: dice.pick([0, 0, 1, 1, 2]) }, () =>
        placeNear(pickup, 1500),
      );
      const places = { pickup, stops, destination: placeNear(pickup, 2500) };
      const phone = makePhone({ ...town, dice });
      town.server.clock.jump(2 * MINUTE);
      town.passenger.events.length = town.driver.events.length = 0;
      trips.push(await simulateTrip({ ...town, dice, phone, placeNear }, places));
    }

    const count = (kind) =>
      trips.flatMap(({ events }) => events).filter((e) => e.kind === kind).length;
    const share = (fits) => trips.filter(fits).length / trips.length;
    t.diagnostic(`${trips.length} trips, ${count('edit')} edits, ${count('early end')} early ends`);
    t.diagnostic(`driven: ${share(({ ended }) => ended.evidence === 'driven')}`);
    t.diagnostic(
      `given a reason, not a price: ${share(({ events }) => events.some((e) => e.reason))}`,
    );
    assert.ok(count('edit') > TRIPS / 3 && count('early end') > TRIPS / 5);
    for (const { ended, agreed, events } of trips) {
      assert.ok(ended.fareFinal <= agreed, 'nobody pays more than the price that they saw');
      const isChargedInFull = events.some(({ reason }) => reason === 'no position');
      if (!isChargedInFull) assert.notEqual(ended.evidence, 'contradicted');
    }
    return trips;
  }

  const offByMore = (trips, som) =>
    trips.flatMap(({ events }, trip) => {
      const wrong = events.find(({ fare, expected }) => Math.abs(fare - expected) > som);
      return wrong ? { trip, ...wrong } : [];
    });

  test('with exact positions every fare equals an independent calculation', async (t) => {
    const trips = await simulate(t, exactPhone);
    assert.deepEqual(offByMore(trips, 0), []);
    assert.ok(trips.every(({ events }) => events.every(({ reason }) => !reason)));
  });

  test('with street GPS, 99% are within one rounding step or come with a reason', async (t) => {
    const wrong = offByMore(await simulate(t, streetPhone), ROUNDING_STEP);
    t.diagnostic(`off by more than one step: ${JSON.stringify(wrong)}`);
    assert.ok(wrong.length <= TRIPS / 100);
  });

  test('from Oybek to Oloy, one fix 12 km off does not change the price of an edit', async (t) => {
    const { server, passenger, driver } = await townFor(t, { region });
    const pickup = { label: 'Oybek', lat: 41.29224, lng: 69.27964 };
    const [oloy] = region.search({ q: 'Oloy bozori', ...pickup, language: 'uz' });
    const destination = { ...oloy, lat: oloy.lat + 0.0018 };
    await driver.moveTo(pickup);
    const order = await server.ride(passenger, driver, {
      until: 'in_progress',
      pickup,
      destination: oloy,
    });
    await server.drive(driver, order, { to: 900 });
    const url = `/orders/${order.id}`;
    const { fare } = (await passenger.post(`${url}/quote`, { destination })).tariffs[0];
    await driver.post('/driver/location', { lat: pickup.lat + 0.108, lng: pickup.lng });
    assert.equal((await passenger.patch(url, { destination })).fareEstimate, fare);
    assert.ok(Math.abs(fare - order.fareEstimate) <= 1500, `${order.fareEstimate} became ${fare}`);
  });
});
