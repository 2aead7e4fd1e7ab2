import assert from 'node:assert/strict';
import { test } from 'node:test';
import { hourOfWeek, learnPace } from './pace.js';

const HOUR_MS = 3_600_000;
const MONDAY = Date.parse('2027-01-04T00:00:00+05:00');
const [TUESDAY, SUNDAY] = [24, 6 * 24];

/** Trips of 5 to 24 router minutes, which start in that hour of the week. */
const trips = (count, hour, factor, { fixedSeconds = 0, ...rest } = {}) =>
  Array.from({ length: count }, (_, i) => {
    const routerSeconds = 300 + (i % 20) * 60;
    const realSeconds = (routerSeconds + fixedSeconds) * factor;
    return { startedAt: MONDAY + (hour + 0.5) * HOUR_MS, routerSeconds, realSeconds, ...rest };
  });
const factorsOf = (...given) => learnPace(...given).factors;

function assertNear(actual, expected) {
  assert.ok(Math.abs(actual / expected - 1) < 0.015, `${actual} is not about ${expected}`);
}

test('the week begins on Monday in local time', () => {
  const hours = [0, 1, 167.9, 168].map((hour) => hourOfWeek(MONDAY + hour * HOUR_MS));
  assert.deepEqual([...hours, hourOfWeek(MONDAY, 1)], [0, 1, 167, 0, 164]);
});

test("with no trips, every hour has the operator's factor", () => {
  assert.deepEqual(learnPace([], { startingFactor: 1.3 }), {
    factors: Array(168).fill(1.3),
    fixedSeconds: 0,
  });
});

test('an hour teaches its neighbours and the other days, and no other time of day', () => {
  const factors = factorsOf(trips(30, 0, 0.7));
  assertNear(factors[0], 0.7);
  assertNear(factors[TUESDAY], 0.7);
  assert.ok(factors[167] > 0.75 && factors[167] < 0.95);
  assert.equal(factors[8], 1);
});

test('a day with many trips of its own differs', () => {
  const factors = factorsOf([...trips(600, 8, 1.4), ...trips(200, SUNDAY + 8, 0.8)]);
  assertNear(factors[TUESDAY + 8], 1.4);
  assertNear(factors[SUNDAY + 8], 0.8);
});

test('no single trip moves the pace by over 4%, and it stays within bounds', () => {
  const paces = Array.from({ length: 40 }, (_, count) => factorsOf(trips(count, 8, 2.9))[8]);
  assert.ok(paces.slice(1).every((pace, i) => pace / paces[i] < 1.04));
  assertNear(paces.at(-1), 2);
  assertNear(factorsOf(trips(40, 8, 0.4))[8], 0.5);
});

test('a forgotten Finish, a ride that was tapped through and broken rows change nothing', () => {
  const honest = trips(40, 8, 1.2);
  const broken = [{ realSeconds: null }, { routerSeconds: 0 }, { startedAt: NaN }];
  const others = [
    ...trips(15, 8, 2.5),
    ...trips(100, 8, 12),
    ...trips(100, 8, 0.01),
    ...broken.flatMap((fields) => trips(100, 8, 2, fields)),
  ];
  const { factors, fixedSeconds } = learnPace([...honest, ...others]);
  assertNear(factors[8], 1.2);
  assert.equal(fixedSeconds, 0);
});

test('a new starting factor scales what was learned, until new trips correct it', () => {
  const before = trips(40, 8, 1.2, { startingFactor: 1 });
  const since = trips(200, 8, 1.2, { startingFactor: 1.5 });
  assertNear(factorsOf(before, { startingFactor: 1.5 })[8], 1.8);
  assertNear(factorsOf([...before, ...since], { startingFactor: 1.5 })[8], 1.2);
});

test("a trip's fixed part is learned, and does not lengthen the average trip of other hours", () => {
  const { factors, fixedSeconds } = learnPace(trips(400, 8, 1.2, { fixedSeconds: 60 }));
  assert.equal(fixedSeconds, 60);
  assertNear(factors[8], 1.2);
  assertNear(factors[20] * (870 + 60), 870);
});
