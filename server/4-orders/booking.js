import { randomUUID } from 'node:crypto';
import { mergeWishes } from '../../rules/vocabulary.js';
import { isoNow } from '../1-platform/clock.js';
import { ApiError } from '../1-platform/errors/api-error.js';
import { lockCaller } from '../2-people/users/queries.js';
import { priceOrder } from '../3-trip/fares/pricing.js';
import { assertAllowed } from './changes.js';
import { findActiveOrderOf, findByIdempotencyKey } from './queries.js';
import { riderFields } from './rider.js';
import { toSearching } from './transitions.js';

async function assertNoActiveOrder(tx, passengerId) {
  if (await findActiveOrderOf(tx, passengerId)) throw new ApiError('active_order_exists');
}

/** Starts the search for a car: for a new order, or again for one that found no driver. */
export function createBooking({
  clock,
  settings,
  keyedHash,
  roads,
  tariffs,
  ledger,
  orderChanges,
}) {
  const newSearch = () => toSearching(clock, settings.searchSeconds);

  function draftOrder(passengerId, request) {
    const { pickup, destination, stops = [], tariff, payment, expectedFare } = request;
    const rider = riderFields(request.forOther, keyedHash);
    const trip = roads.planNewTrip(request);
    return {
      id: randomUUID(),
      passengerId,
      pickup,
      destination,
      stops,
      tariff,
      payment,
      bonusApplied: 0,
      pickupNote: request.pickupNote?.trim() ?? '',
      wishes: mergeWishes(request.wishes),
      ...rider,
      ...priceOrder(tariffs.require(tariff), trip, stops.length, expectedFare),
      ...newSearch(),
      excludedDrivers: [],
      createdAt: isoNow(clock),
    };
  }

  /** A repeat with the same key and body gets the first order back, even if prices have changed since. */
  async function decidePlace(tx, passengerId, request, key) {
    await lockCaller(tx, passengerId);
    const idempotencyKey = key ? keyedHash(JSON.stringify([key, request])) : null;
    // An order placed under 1.0.0 has the bare key.
    const earlier = key && (await findByIdempotencyKey(tx, passengerId, [idempotencyKey, key]));
    if (earlier) return { existingId: earlier.id };
    await assertNoActiveOrder(tx, passengerId);
    const draft = draftOrder(passengerId, request);
    const bonusApplied = await ledger.bonusesFor(tx, draft);
    return { draft: { ...draft, bonusApplied, idempotencyKey } };
  }

  async function decideRetry(order, tx) {
    assertAllowed(order, 'retry');
    await lockCaller(tx, order.passengerId);
    await assertNoActiveOrder(tx, order.passengerId);
    return { ...newSearch(), bonusApplied: await ledger.bonusesFor(tx, order) };
  }

  return {
    place: (passengerId, request, key) =>
      orderChanges.createOrder((tx) => decidePlace(tx, passengerId, request, key)),
    retry: (orderId) => orderChanges.changeOrder(orderId, decideRetry),

    // For a topic that has more to do in the same transaction.
    decidePlace,
    decideRetry,
  };
}
