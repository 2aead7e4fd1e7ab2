import { TARIFF_CODES } from '../../../rules/vocabulary.js';
import { SECOND } from '../../1-platform/clock.js';
import { isOnDuty } from '../../2-people/drivers/eligibility.js';
import { SEARCH_RADIUS_M } from '../../3-trip/fleet/fleet.js';
import { Grid } from '../../3-trip/fleet/grid.js';

const LOOK_AHEAD_SECONDS = 4 * 60;
/** A car that comes no nearer to its destination for this long is not about to finish. */
const STALLED_MS = 90 * SECOND;
const PROGRESS_SECONDS = 15;

/**
 * The cars whose trips are about to end. Each looks like a car that stands at its destination, and
 * `busy` is the seconds until it does.
 */
export function createFinishingCars({ clock, jobs, fleet, liveOrders, approaches }) {
  const newGrids = () => new Map(TARIFF_CODES.map((code) => [code, new Grid()]));
  let grids = newGrids();
  let progress = new Map();

  function secondsLeftOf(order) {
    const car = order.status === 'in_progress' && fleet.carOf(order.driverId);
    if (!car || !isOnDuty(car.driver) || !fleet.hasFreshFix(car)) return Infinity;
    return approaches.secondsOf(order) ?? Infinity;
  }

  jobs.every(2 * SECOND, async () => {
    const earlier = progress;
    [grids, progress] = [newGrids(), new Map()];
    for (const order of liveOrders.all()) {
      const busy = secondsLeftOf(order);
      if (busy > LOOK_AHEAD_SECONDS) continue;
      const last = earlier.get(order.id);
      const step = busy > last?.busy - PROGRESS_SECONDS ? last : { busy, at: clock.steady() };
      progress.set(order.id, step);
      if (clock.steady() - step.at >= STALLED_MS) continue;
      const { id, driver } = fleet.carOf(order.driverId);
      const car = { id, driver, fix: order.destination, busy: Math.max(1, busy), tripId: order.id };
      for (const code of driver.tariffs) grids.get(code).put(car);
    }
  });

  const isStillOnIt = (car) => liveOrders.tripOf(car.id)?.id === car.tripId;
  return {
    nearest: (point, tariff, count, accepts) =>
      grids
        .get(tariff)
        .nearest(point, count, SEARCH_RADIUS_M, (car) => isStillOnIt(car) && accepts(car)),
  };
}
