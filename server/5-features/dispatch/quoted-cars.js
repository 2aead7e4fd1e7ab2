import { wholeMinutes } from '../../../rules/fare.js';
import { hasDriver } from '../../../rules/order-states.js';
import { hasTariff } from '../../2-people/drivers/eligibility.js';
import { blurred } from '../../3-trip/fleet/blur.js';
import { LONGEST_PICKUP, rankOptions } from './policy.js';

const TIMED_CARS_A_TARIFF = 3;
const CARS_SHOWN = 5;
const NEW_ORDER = { id: null, declines: [], excludedDrivers: [] };

/** The cars and arrival times of a quote: in each tariff, the car that the policy would give now. */
export function createQuotedCars({ fleet, approaches, waitingOrders, finishingCars, searches }) {
  function shortlistFor(order) {
    const { pickup, tariff } = order;
    let isAnyBusy = fleet.countBusy(tariff) > 0;
    function canTake(car) {
      if (!searches.holdsOtherOffer(order, car)) return searches.mayAsk(order, car);
      isAnyBusy = true;
      return false;
    }
    const cars = fleet.nearestFree(pickup, tariff, TIMED_CARS_A_TARIFF, canTake);
    // While other orders wait, a car that finishes its trip may well go to one of them.
    if (isAnyBusy && waitingOrders.countBeside(order) === 0) {
      cars.push(...finishingCars.nearest(pickup, tariff, 1, canTake));
    }
    return { order, cars, isAnyBusy };
  }

  function arrivalOf({ order, cars, isAnyBusy }, driveOf) {
    const [best] = rankOptions(searches.describe(order, cars, driveOf));
    if (best) return { etaMin: wholeMinutes(best.busy + best.drive), busy: false };
    const isKeptForOthers = cars.some((car) => driveOf(car) <= LONGEST_PICKUP);
    return { etaMin: null, busy: isAnyBusy || isKeptForOthers };
  }

  /** An edit keeps the order's driver in every tariff that they have. */
  function withOwnDriver(order, code, arrival) {
    const driver = fleet.carOf(order.driverId)?.driver;
    const keepsDriver = code === order.tariff || Boolean(driver && hasTariff(driver, code));
    if (!keepsDriver) return { ...arrival, keepsDriver };
    const etaMin = order.status === 'assigned' ? approaches.etaOf(order) : null;
    return { etaMin, busy: false, keepsDriver };
  }

  return function findCars({ passengerId, pickup, order, priced }) {
    const { id, declines, excludedDrivers } = order ?? NEW_ORDER;
    // A search that has not begun has no end yet.
    const searchEndsAt = order?.status === 'searching' ? order.searchEndsAt : null;
    const shortlists = priced.map(({ code: tariff, fare: fareEstimate }) =>
      shortlistFor({
        id,
        passengerId,
        pickup,
        tariff,
        fareEstimate,
        searchEndsAt,
        declines,
        excludedDrivers,
        favouriteDrivers: [],
        missedDrivers: [],
      }),
    );
    const timed = [];
    for (const { cars } of shortlists) {
      for (const car of cars) if (!timed.includes(car)) timed.push(car);
    }
    const driveOf = searches.timeDrives(pickup, timed);
    const arrivals = shortlists.map((shortlist) => arrivalOf(shortlist, driveOf));
    return {
      cars: timed
        .map((car) => ({ car, drive: driveOf(car) }))
        .filter(({ car, drive }) => !car.busy && drive <= LONGEST_PICKUP)
        .sort((a, b) => a.drive - b.drive)
        .slice(0, CARS_SHOWN)
        .map(({ car }) => blurred(car.fix)),
      arrivals: hasDriver(order?.status)
        ? arrivals.map((arrival, i) => withOwnDriver(order, priced[i].code, arrival))
        : arrivals,
    };
  };
}
