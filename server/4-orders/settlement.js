// How a fare changes once it is agreed, and how it becomes final. It never rises unless the
// passenger edits the order.
import { chargedStops } from '../../rules/order-states.js';
import { isoNow } from '../1-platform/clock.js';
import { fareOf } from '../3-trip/fares/pricing.js';

const agreedPrice = ({ fareEstimate, breakdown, distanceKm, durationMin, prices }) => ({
  fareEstimate,
  breakdown,
  distanceKm,
  durationMin,
  prices,
});

function priceOf(order, trip, prices = order.prices) {
  const { fare, breakdown } = fareOf(prices, trip, chargedStops(order).length);
  return { ...trip, prices, breakdown, fareEstimate: fare };
}

/** The price fields after an edit. `order` has the edited stops, and `plan` is what `replan` gave. */
export function priceEdit(order, plan, prices) {
  const priced = priceOf(order, plan.trip ?? agreedPrice(order), prices);
  const staysAgreed = plan.isAtLeastAgreed && priced.fareEstimate < order.fareEstimate;
  return staysAgreed ? { ...priced, ...agreedPrice(order) } : priced;
}

/**
 * The price fields of an order that has lost a stop or ended early, at its own prices. If the new
 * `trip` would cost more, as after a detour, the agreed distance and time are charged instead.
 */
export function priceShortened(order, trip) {
  const agreed = priceOf(order, agreedPrice(order));
  const shortened = trip && priceOf(order, trip);
  if (shortened && shortened.fareEstimate <= agreed.fareEstimate) return shortened;
  // A stop that was added while the position was unknown may have cost nothing.
  const price = agreed.fareEstimate <= order.fareEstimate ? agreed : agreedPrice(order);
  return { ...trip, ...price };
}

export const bonusesWithin = (fare, order) => Math.min(order.bonusApplied, fare);

/** The fields that complete an order. A driver's Finish, the time limit and the operator all use it. */
export const settle = (clock, order, fareFinal = order.fareEstimate) => ({
  status: 'completed',
  fareFinal,
  bonusApplied: bonusesWithin(fareFinal, order),
  endedAt: isoNow(clock),
});
