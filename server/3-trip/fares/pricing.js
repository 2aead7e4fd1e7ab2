import { priceTrip } from '../../../rules/fare.js';
import { ApiError } from '../../1-platform/errors/api-error.js';

export const fareOf = (prices, { distanceKm, durationMin }, stopCount) =>
  priceTrip(prices, { distanceKm, durationMin, stopCount });

/** An order's price fields for a trip, unless the passenger was shown another fare. */
export function priceOrder(prices, trip, stopCount, expectedFare) {
  const { fare, breakdown } = fareOf(prices, trip, stopCount);
  assertExpected(fare, expectedFare);
  return { ...trip, prices, breakdown, fareEstimate: fare };
}

export function assertExpected(fare, expectedFare = fare) {
  if (fare !== expectedFare) throw new ApiError('fare_changed', { fare });
}
