// How a fare becomes final. A driver's Finish, the time limit and the operator all come here.
import { isoNow } from '../1-platform/clock.js';
import { fareOf } from '../3-trip/fares/pricing.js';

/** The price of a trip that ended early: at the order's own prices, and never above the agreed fare. */
function shortenedFare(order, trip) {
  const { fare, breakdown } = fareOf(order.prices, trip, order.stopsVisited);
  return fare < order.fareEstimate ? { ...trip, breakdown, fareFinal: fare } : {};
}

/** The fields that complete an order. `shortTrip` is the trip as far as the car, if it ended early. */
export function settle(clock, order, shortTrip) {
  const { fareFinal = order.fareEstimate, ...trip } = shortTrip
    ? shortenedFare(order, shortTrip)
    : {};
  return {
    ...trip,
    status: 'completed',
    fareFinal,
    bonusApplied: Math.min(order.bonusApplied, fareFinal),
    endedAt: isoNow(clock),
  };
}
