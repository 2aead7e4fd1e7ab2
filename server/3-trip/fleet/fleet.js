import { DRIVER_FIX_STALE_MS } from '../../../rules/limits.js';
import { TARIFF_CODES } from '../../../rules/vocabulary.js';
import { SECOND } from '../../1-platform/clock.js';
import { hasTariff, isOnDuty } from '../../2-people/drivers/eligibility.js';
import { Grid } from './grid.js';

/** A car that is further than this in a straight line cannot arrive within 30 minutes. */
export const SEARCH_RADIUS_M = 25_000;

const newCar = (driver) => ({
  id: driver.userId,
  driver,
  fix: null,
  isSaved: true,
  freeSince: null,
});

/**
 * Every driver and their last fix, in memory. Free cars are indexed by tariff,
 * so that searching a tariff with no cars costs nothing.
 */
export function createFleet({ clock, jobs }) {
  const cars = new Map();
  const onTrip = new Set();
  const grids = new Map(TARIFF_CODES.map((code) => [code, new Grid()]));
  const busyCars = new Map(TARIFF_CODES.map((code) => [code, new Set()]));

  const hasFreshFix = (car) => car.fix !== null && clock.now() - car.fix.at <= DRIVER_FIX_STALE_MS;
  const isFree = (car) => isOnDuty(car.driver) && hasFreshFix(car) && !onTrip.has(car.id);

  function reindex(car) {
    const free = cars.has(car.id) && isFree(car);
    const busy = cars.has(car.id) && isOnDuty(car.driver) && onTrip.has(car.id);
    car.freeSince = free ? (car.freeSince ?? clock.steady()) : null;
    for (const [code, grid] of grids) {
      if (free && hasTariff(car.driver, code)) grid.put(car);
      else grid.remove(car);
      if (busy && hasTariff(car.driver, code)) busyCars.get(code).add(car);
      else busyCars.get(code).delete(car);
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
    countFree: (tariff) => grids.get(tariff).size,
    countBusy: (tariff) => busyCars.get(tariff).size,

    setDriver(driver) {
      const car = cars.get(driver.userId) ?? newCar(driver);
      car.driver = driver;
      cars.set(car.id, car);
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
      if (onTrip.has(car.id)) return;
      // Most fixes come from a free car that stays free, and change nothing but its cell.
      if (car.freeSince === null || !hasFreshFix(car)) reindex(car);
      else for (const code of car.driver.tariffs) grids.get(code).put(car);
    },
  };
}
