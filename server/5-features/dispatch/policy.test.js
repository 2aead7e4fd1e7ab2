import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { planOffers, rankOptions } from './policy.js';

const MINUTE = 60;
const car = (carId, drive, rest) => ({
  ...{ carId, drive, busy: 0, idle: 0, isFavourite: false, missedTurn: 0 },
  ...rest,
});
const search = (id, options, { waited = 0, orders = 1, cars = 1 } = {}) => ({
  ...{ id, options, waited, left: 300 - waited },
  demand: { orders, cars },
});
const carsOf = (...searches) =>
  Object.fromEntries(planOffers(searches).map(({ search, option }) => [search.id, option.carId]));

test('a contested car goes to the nearer order, unless the other has waited much longer', () => {
  const contest = (drive) =>
    carsOf(search('old', [car('a', drive)], { waited: 250 }), search('new', [car('a', 60)]));
  assert.deepEqual(contest(20 * MINUTE), { new: 'a' });
  assert.deepEqual(contest(2 * MINUTE), { old: 'a' });
});

test('the pickup is limited only while orders outnumber cars, and the limit grows', () => {
  const isOffered = (minutes, state, option) =>
    rankOptions(search('order', [car('a', minutes * MINUTE, option)], state)).length > 0;
  assert.deepEqual([isOffered(30), isOffered(31)], [true, false]);
  assert.ok(isOffered(30, { orders: 20, cars: 20 }));
  assert.deepEqual([isOffered(8, { orders: 20 }), isOffered(12, { orders: 20 })], [true, false]);
  assert.ok(isOffered(12, { orders: 20, waited: 4 * MINUTE }));
  assert.ok(isOffered(28, { orders: 20 }, { idle: 20 * MINUTE }));
  assert.ok(isOffered(12, { orders: 20 }, { isFavourite: true }));
});

test('an order is held only for a clearly quicker car, and not to the end of its search', () => {
  const choice = (freeDrive, waited) => {
    const options = [car('free', freeDrive), car('finishing', MINUTE, { busy: 2 * MINUTE })];
    return carsOf(search('order', options, { waited })).order;
  };
  assert.equal(choice(27 * MINUTE, 0), 'finishing');
  assert.equal(choice(3.5 * MINUTE, 0), 'free');
  assert.equal(choice(27 * MINUTE, 200), 'free');
});

test('an order passes over a car only when another order gets it, and no car is given twice', () => {
  const option = fc.record({
    carId: fc.nat(7),
    drive: fc.nat(2000),
    isFavourite: fc.boolean(),
    missedTurn: fc.nat(2),
  });
  const options = fc.uniqueArray(option, { selector: ({ carId }) => carId });
  const property = fc.property(fc.array(fc.tuple(options, fc.nat(280))), (orders) => {
    const searches = orders.map(([cars, waited], id) => {
      const state = { waited, orders: orders.length };
      return search(
        id,
        cars.map((rest) => car(0, 0, rest)),
        state,
      );
    });
    const given = carsOf(...searches);
    const taken = Object.values(given);
    assert.equal(new Set(taken).size, planOffers(searches).length);
    for (const one of searches) {
      const isOpen = ({ carId }) => carId === given[one.id] || !taken.includes(carId);
      assert.equal(given[one.id], rankOptions(one).find(isOpen)?.carId);
    }
  });
  fc.assert(property, { seed: 1, numRuns: 300 });
});
