import { isTrusted } from '../../rules/belief.js';
import { isSamePoint } from '../../rules/geo.js';
import { stopsAhead } from '../../rules/order-states.js';
import { ApiError } from '../1-platform/errors/api-error.js';
import { tripAlong } from '../3-trip/roads/roads.js';
import { assertSide } from './access.js';
import { assertAllowed } from './changes.js';
import { passStops, visitedUpTo } from './journeys.js';
import { bonusesWithin, priceShortened } from './settlement.js';

const hasStopsAhead = (order) => order.status === 'in_progress' && stopsAhead(order).length > 0;

/** A stop is passed when the car's positions show it, or when the driver says so. */
export function createStops({ database, clock, liveOrders, journeys, changeOrder }) {
  // Each change of an order makes a new object, and the trip is then followed again from its track.
  const followers = new WeakMap();

  async function saveProgress({ id, driverId }) {
    await changeOrder(id, async (order, tx) => {
      if (order.driverId !== driverId || !hasStopsAhead(order)) return null;
      const { passedAt = [] } = (await journeys.follow(tx, order))?.progress ?? {};
      return passStops(order, passedAt);
    });
  }

  async function review(order) {
    if (!hasStopsAhead(order)) return;
    const { progress } = (await journeys.follow(database.db, order)) ?? {};
    followers.set(order, progress);
    if (progress?.passedAt.length > 0) await saveProgress(order);
  }

  function markDone(order, index) {
    if (order.skippedStops.includes(index)) throw new ApiError('wrong_state.skipped_stop');
    const reached = stopsAhead({ ...order, stops: order.stops.slice(0, index + 1) });
    return passStops(
      order,
      reached.map(() => clock.now()),
    );
  }

  async function skip(tx, saved, index) {
    if (saved.skippedStops.includes(index)) return null;
    const { order, trailToCar } = await journeys.positionOf(tx, saved);
    const skippedStops = [...order.skippedStops, index].sort();
    const passedAs =
      index < order.stopsVisited
        ? trailToCar.findLastIndex((point) => isSamePoint(point, order.stops[index]))
        : -1;
    const fields = {
      skippedStops,
      stopsVisited: visitedUpTo(order.stopsVisited, skippedStops),
      trail: trailToCar.filter((_, i) => i !== passedAs),
    };
    const skipped = { ...order, ...fields };
    const route = journeys.routeOf(skipped);
    const price = priceShortened(skipped, route && tripAlong(route));
    return { ...fields, ...price, bonusApplied: bonusesWithin(price.fareEstimate, order) };
  }

  return {
    /** For a fix that is now the car's position. Most cost no query. */
    async advance(order, fix) {
      if (!hasStopsAhead(order) || !isTrusted(fix)) return;
      const progress = followers.get(order);
      progress?.advance(fix);
      if (!progress || progress.passedAt.length > 0) await review(order);
    },

    /** For when the track has got fixes that came late. */
    review: (driverId) => review(liveOrders.tripOf(driverId) ?? {}),

    /** Marking a stop as done also marks those before it. A passed stop can still be skipped. */
    mark: (orderId, { index, skipped }, driverId) =>
      changeOrder(orderId, (order, tx) => {
        assertSide(order, driverId, 'driver');
        assertAllowed(order, 'markStop');
        if (index >= order.stops.length) throw new ApiError('invalid_input.stop');
        return skipped ? skip(tx, order, index) : markDone(order, index);
      }),
  };
}
