import { TARIFF_CODES } from '../../../rules/vocabulary.js';
import { msUntil } from '../../1-platform/clock.js';
import { SEARCH_RADIUS_M } from '../../3-trip/fleet/fleet.js';
import { Grid } from '../../3-trip/fleet/grid.js';

const hasNoOffer = (order) => order.status === 'searching' && !order.offerDriverId;

/** The searching orders that have no offer, indexed by tariff and pickup. */
export function createWaitingOrders({ clock, liveOrders }) {
  const entries = new Map();
  const grids = new Map(TARIFF_CODES.map((code) => [code, new Grid()]));

  function follow(order) {
    const known = entries.get(order.id);
    if (known) grids.get(known.order.tariff).remove(known);
    if (!hasNoOffer(order)) return entries.delete(order.id);
    entries.set(order.id, { order, fix: order.pickup });
    grids.get(order.tariff).put(entries.get(order.id));
  }
  for (const order of liveOrders.all()) follow(order);
  liveOrders.onChange(follow);

  const awaitsOffer = (order) =>
    hasNoOffer(order) &&
    msUntil(clock, order.searchEndsAt) > 0 &&
    !(order.offerNotBefore && msUntil(clock, order.offerNotBefore) > 0);

  return {
    awaitsOffer,
    all: () => Array.from(entries.values(), ({ order }) => order).filter(awaitsOffer),

    /** How many others wait in this order's tariff. The order itself need not be saved yet. */
    countBeside: ({ id, tariff }) =>
      grids.get(tariff).size - Number(entries.get(id)?.order.tariff === tariff),

    /** Up to `count` orders in each of this car's tariffs, the nearest in a straight line. */
    nearestTo(car, count, accepts) {
      const isWanted = ({ order }) => accepts(order) && awaitsOffer(order);
      return car.driver.tariffs
        .flatMap((code) => grids.get(code).nearest(car.fix, count, SEARCH_RADIUS_M, isWanted))
        .map(({ order }) => order);
    },
  };
}
