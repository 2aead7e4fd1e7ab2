import assert from 'node:assert/strict';
import fs from 'node:fs';
import { test } from 'node:test';
import { parse } from 'csv-parse/sync';
import { hourOfWeek, learnPace } from '../../rules/pace.js';
import { needsRealMaps, readRealMap, realFile } from '../testing/real-maps.js';
import { roadsPart } from './roads-part.js';
import { openRouter } from './router.js';

const PORTO_UTC_OFFSET_HOURS = 1;
const FOLDS = 5;
const PERIODS = { night: (hour) => hour < 6, peak: (hour) => hour === 8 || hour === 9 };

async function portoTrips() {
  const { route } = openRouter(roadsPart.build(await readRealMap('porto', roadsPart.wants)));
  return parse(fs.readFileSync(realFile('porto-trips.csv')), { columns: true, cast: true })
    .filter((row) => row.on_map === 1 && row.gps_metres < 2 * row.straight_metres)
    .map((row) => ({
      startedAt: Date.parse(row.start_utc),
      realSeconds: row.seconds,
      routerSeconds: route([
        { lat: row.from_lat, lng: row.from_lng },
        { lat: row.to_lat, lng: row.to_lng },
      ])?.seconds,
    }))
    .filter(({ routerSeconds }) => routerSeconds !== undefined);
}

test('learned times fit real trips that were not learned from', needsRealMaps, async (t) => {
  const trips = await portoTrips();
  const paces = Array.from({ length: FOLDS }, (_, fold) =>
    learnPace(
      trips.filter((_trip, i) => i % FOLDS !== fold),
      { utcOffsetHours: PORTO_UTC_OFFSET_HOURS },
    ),
  );
  const results = trips.map(({ startedAt, routerSeconds, realSeconds }, i) => {
    const { factors, fixedSeconds } = paces[i % FOLDS];
    const hour = hourOfWeek(startedAt, PORTO_UTC_OFFSET_HOURS);
    const learned = (factors[hour] * (routerSeconds + fixedSeconds)) / realSeconds;
    return { hour, learned, unlearned: routerSeconds / realSeconds };
  });

  for (const [name, includes] of Object.entries(PERIODS)) {
    const within = results.filter(({ hour }) => includes(hour));
    const medianError = (key) =>
      Float64Array.from(within, (one) => Math.abs(one[key] - 1) * 100).sort()[within.length >> 1];
    const [before, after] = ['unlearned', 'learned'].map(medianError);
    t.diagnostic(`${name}, ${within.length} trips: ${before.toFixed(1)}% to ${after.toFixed(1)}%`);
    assert.ok(after <= 18);
  }
});
