import { isoNow, msUntil, SECOND } from '../../1-platform/clock.js';
import { worksIn } from '../../2-people/drivers/eligibility.js';
import { lockDriver } from '../../2-people/drivers/queries.js';
import { becomes } from '../../4-orders/changes.js';
import { findOfferOrTripOf } from '../../4-orders/queries.js';
import { readFavouriteIds } from '../favourites/queries.js';

/** An order step. A search keeps the passenger's favourites, so that planning needs no query. */
export async function prepareSearch(tx, order, before) {
  if (order.status !== 'searching') return { favouriteDrivers: [] };
  if (!becomes('searching', order, before)) return null;
  const asksEveryone = !before || before.status === 'no_drivers';
  return {
    favouriteDrivers: await readFavouriteIds(tx, order.passengerId),
    ...(asksEveryone && { declines: [] }),
  };
}

/** Makes the offers that `plan(searches)` chooses, under the locks of the order and the driver. */
export function createOffers({
  clock,
  settings,
  fleet,
  waitingOrders,
  searches,
  plan,
  changeOrder,
}) {
  /** Memory can be out of date, so the driver is checked again in the database. */
  async function offerTo(tx, order, driverId) {
    if (!worksIn(await lockDriver(tx, driverId), order.tariff)) return null;
    const engagement = await findOfferOrTripOf(tx, driverId);
    if (engagement && engagement.id !== order.id) return null;
    const offerMs = Math.min(settings.offerSeconds * SECOND, msUntil(clock, order.searchEndsAt));
    return { offerDriverId: driverId, offerExpiresAt: isoNow(clock, offerMs), wasOffered: true };
  }

  function winsCar(search, option) {
    const car = fleet.carOf(option.carId);
    const rivals = searches.ordersNear(car).filter(({ id }) => id !== search.id);
    const contest = rivals.map((rival) => searches.searchOf(rival, [car]));
    return plan([...contest, { ...search, options: [option] }])[0].search.id === search.id;
  }

  return {
    /** An order step. An order whose best car is on a trip, or contested, waits for a round. */
    async offerAtOnce(tx, order) {
      if (!waitingOrders.awaitsOffer(order)) return null;
      const search = searches.searchOf(order);
      for (;;) {
        const option = plan([search])[0]?.option;
        if (!option || option.busy > 0) return null;
        if (fleet.carOf(option.carId) && !winsCar(search, option)) return null;
        const offer = await offerTo(tx, order, option.carId);
        if (offer) return offer;
        search.options = search.options.filter((other) => other !== option);
      }
    },

    /** Does nothing if the order has changed since the plan was made. */
    offerAsPlanned: ({ search, option }) =>
      changeOrder(search.id, (order, tx) => {
        const isAsPlanned =
          order.writeCount === search.order.writeCount && waitingOrders.awaitsOffer(order);
        return isAsPlanned && offerTo(tx, order, option.carId);
      }),
  };
}
