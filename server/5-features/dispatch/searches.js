import { metresBetween } from '../../../rules/geo.js';
import { msUntil, SECOND } from '../../1-platform/clock.js';
import { worksIn } from '../../2-people/drivers/eligibility.js';

const FAVOURITE_RADIUS_M = 3000;
/** How many of the nearest cars in a straight line are timed by road. */
const SHORTLIST = { free: 16, finishing: 4 };
const NEAREST_ORDERS = 12;
/** A road time is used again until its car has moved this far. */
const SAME_SPOT_M = 50;

const hasDeclined = ({ declines, fareEstimate }, car) =>
  declines.some(({ driverId, fare }) => driverId === car.id && fare >= fareEstimate);

/** Describes orders and cars to the policy, from memory. */
export function createSearches({
  clock,
  settings,
  roads,
  fleet,
  liveOrders,
  reach,
  waitingOrders,
  finishingCars,
}) {
  const drivesByOrder = new WeakMap();

  const mayAsk = (order, car) =>
    car.id !== order.passengerId &&
    worksIn(car.driver, order.tariff) &&
    !reach.isOutOfTouch(car.id) &&
    !order.excludedDrivers.includes(car.id) &&
    !hasDeclined(order, car);

  const holdsOtherOffer = (order, car) => (liveOrders.offerOf(car.id)?.id ?? order.id) !== order.id;

  /** A function that gives the seconds from each of these cars to the pickup. */
  function timeDrives(pickup, cars, known = new Map()) {
    const hasMoved = ({ id, fix }) =>
      !known.has(id) || metresBetween(known.get(id).fix, fix) > SAME_SPOT_M;
    const moved = cars.filter(hasMoved);
    const fixes = moved.map(({ fix }) => fix);
    roads.drivesTo(fixes, pickup).forEach((drive, i) => {
      known.set(moved[i].id, { fix: fixes[i], seconds: drive?.seconds ?? Infinity });
    });
    return (car) => known.get(car.id).seconds;
  }

  const isFavourite = (order, car) =>
    !car.busy &&
    order.favouriteDrivers.includes(car.id) &&
    metresBetween(car.fix, order.pickup) <= FAVOURITE_RADIUS_M;

  function describe(order, cars, driveOf) {
    const { searchEndsAt } = order;
    const left = searchEndsAt ? msUntil(clock, searchEndsAt) / SECOND : settings.searchSeconds;
    const orders = waitingOrders.countBeside(order) + 1;
    const now = clock.steady();
    return {
      id: order.id,
      order,
      waited: Math.max(0, settings.searchSeconds - left),
      left,
      demand: { orders, cars: fleet.countFree(order.tariff) },
      options: cars.map((car) => ({
        carId: car.id,
        drive: driveOf(car),
        busy: car.busy ?? 0,
        idle: (now - (car.freeSince ?? now)) / SECOND,
        isFavourite: isFavourite(order, car),
        missedTurn: order.missedDrivers.indexOf(car.id) + 1,
      })),
    };
  }

  function shortlistFor(order) {
    const { pickup, tariff, favouriteDrivers, missedDrivers } = order;
    const canTake = (car) => !holdsOtherOffer(order, car) && mayAsk(order, car);
    const isUnasked = (car) => !missedDrivers.includes(car.id) && canTake(car);
    const freeOf = (ids) =>
      ids.map(fleet.carOf).filter((car) => car && fleet.isFree(car) && canTake(car));
    const cars = new Set([
      ...freeOf(favouriteDrivers).filter((car) => isFavourite(order, car)),
      ...fleet.nearestFree(pickup, tariff, SHORTLIST.free, isUnasked),
      ...finishingCars.nearest(pickup, tariff, SHORTLIST.finishing, isUnasked),
      ...freeOf(missedDrivers),
    ]);
    return [...cars];
  }

  return {
    mayAsk,
    holdsOtherOffer,
    timeDrives,
    describe,

    /** The order as the policy takes it, with its best cars or with those given. */
    searchOf(order, cars = shortlistFor(order)) {
      if (!drivesByOrder.has(order)) drivesByOrder.set(order, new Map());
      return describe(order, cars, timeDrives(order.pickup, cars, drivesByOrder.get(order)));
    },

    ordersNear: (car) =>
      waitingOrders.nearestTo(car, NEAREST_ORDERS, (order) => mayAsk(order, car)),
  };
}
