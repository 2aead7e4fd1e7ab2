import { DRIVER_FIX_STALE_MS } from '../../../rules/limits.js';
import { TARIFF_CODES } from '../../../rules/vocabulary.js';
import { SECOND } from '../../1-platform/clock.js';
import { hasTariff, isOnDuty } from '../../2-people/drivers/eligibility.js';
import { Grid } from './grid.js';

const MAX_PICKUP_SECONDS = 30 * 60;
/** A car that is further than this in a straight line cannot arrive in that time. */
const SEARCH_RADIUS_M = 25_000;

/**
 * Every driver and their last fix, in memory. A car is `{id, driver, fix}`. Free cars are indexed
 * by tariff, so that searching a tariff with no cars costs nothing.
 */
export function createFleet({ clock, jobs, roads }) {
  const cars = new Map();
  const onTrip = new Set();
  const grids = new Map(TARIFF_CODES.map((code) => [code, new Grid()]));

  const hasFreshFix = (car) => car.fix !== null && clock.now() - car.fix.at <= DRIVER_FIX_STALE_MS;
  const isFree = (car) => isOnDuty(car.driver) && hasFreshFix(car) && !onTrip.has(car.id);

  function reindex(car) {
    const free = cars.has(car.id) && isFree(car);
    for (const [code, grid] of grids) {
      if (free && hasTariff(car.driver, code)) grid.put(car);
      else grid.remove(car);
    }
  }

  // Silent cars leave the index, so that searches do not have to skip them.
  jobs.every(10 * SECOND, async () => {
    for (const car of cars.values()) if (isOnDuty(car.driver) && !hasFreshFix(car)) reindex(car);
  });

  return {
    carOf: (id) => cars.get(id),
    cars: () => cars.values(),
    hasFreshFix,
    isFree,
    nearestFree: (point, tariff, count, accepts) =>
      grids
        .get(tariff)
        .nearest(point, count, SEARCH_RADIUS_M, (car) => hasFreshFix(car) && accepts(car)),

    /** `{car, seconds}` for each of these cars that can reach the pickup in time, quickest first. */
    quickestTo(pickup, candidates) {
      const fixes = candidates.map(({ fix }) => fix);
      return roads
        .drivesTo(fixes, pickup)
        .map((drive, index) => ({ car: candidates[index], seconds: drive?.seconds ?? Infinity }))
        .filter(({ seconds }) => seconds <= MAX_PICKUP_SECONDS)
        .sort((a, b) => a.seconds - b.seconds);
    },

    setDriver(driver) {
      const car = cars.get(driver.userId) ?? { id: driver.userId, fix: null };
      cars.set(car.id, Object.assign(car, { driver }));
      reindex(car);
      return car;
    },
    setOnTrip(id, isOnTrip) {
      if (isOnTrip) onTrip.add(id);
      else onTrip.delete(id);
      if (cars.has(id)) reindex(cars.get(id));
    },
    remove(id) {
      const car = cars.get(id);
      if (cars.delete(id)) reindex(car);
    },
    move(car, fix) {
      car.fix = fix;
      reindex(car);
    },
  };
}
