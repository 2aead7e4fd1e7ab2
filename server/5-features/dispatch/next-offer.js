import { metresBetween } from '../../../rules/geo.js';
import { isoNow, msUntil, SECOND } from '../../1-platform/clock.js';
import { worksIn } from '../../2-people/drivers/eligibility.js';
import { lockDriver } from '../../2-people/drivers/queries.js';
import { findOfferOrTripOf } from '../../4-orders/queries.js';
import { readFavouriteIds } from '../favourites/queries.js';

const FAVOURITE_RADIUS_M = 3000;
/** How many of the nearest cars in a straight line are timed by road. */
const SHORTLIST = 16;

/** Chooses the driver who gets an order's next offer. */
export function createOfferChoice({ clock, settings, fleet, liveOrders }) {
  const awaitsOffer = (order) =>
    order.status === 'searching' &&
    !order.offerDriverId &&
    msUntil(clock, order.searchEndsAt) > 0 &&
    !(msUntil(clock, order.offerNotBefore) > 0);

  /**
   * The drivers to ask, best first, with no query: favourites nearby, then the shortest drives, and
   * last those who let this order time out, starting with the one asked longest ago.
   */
  function* driversToAsk(order, favouriteIds = []) {
    const { pickup, tariff, missedDrivers } = order;
    const quickestOf = (cars) => fleet.quickestTo(pickup, cars).map(({ car }) => car.id);
    const canTake = (car) =>
      car !== undefined &&
      car.id !== order.passengerId &&
      fleet.isFree(car) &&
      worksIn(car.driver, tariff) &&
      (liveOrders.offerOf(car.id)?.id ?? order.id) === order.id &&
      !order.excludedDrivers.includes(car.id);
    const isUnasked = (car) => canTake(car) && !missedDrivers.includes(car.id);
    const isNear = (car) => metresBetween(car.fix, pickup) <= FAVOURITE_RADIUS_M;

    yield* quickestOf(favouriteIds.map(fleet.carOf).filter(isUnasked).filter(isNear));
    yield* quickestOf(fleet.nearestFree(pickup, tariff, SHORTLIST, isUnasked));
    for (const car of missedDrivers.map(fleet.carOf).filter(canTake)) yield* quickestOf([car]);
  }

  return {
    canOffer: (order) => awaitsOffer(order) && !driversToAsk(order).next().done,

    /** An order step. Memory can be out of date, so each driver is checked again in the database. */
    async nextOffer(tx, order) {
      if (!awaitsOffer(order)) return null;
      const favouriteIds = await readFavouriteIds(tx, order.passengerId);
      for (const driverId of driversToAsk(order, favouriteIds)) {
        if (!worksIn(await lockDriver(tx, driverId), order.tariff)) continue;
        const engagement = await findOfferOrTripOf(tx, driverId);
        if (engagement && engagement.id !== order.id) continue;
        const offerMs = Math.min(
          settings.offerSeconds * SECOND,
          msUntil(clock, order.searchEndsAt),
        );
        return { offerDriverId: driverId, offerExpiresAt: isoNow(clock, offerMs) };
      }
      return null;
    },
  };
}
