import { DRIVER_SILENT_MS, NO_SHOW_WAIT_MS } from '../../rules/limits.js';
import { CANCEL_REASONS, isKnownCancelReason } from '../../rules/vocabulary.js';
import { msSince } from '../1-platform/clock.js';
import { ApiError } from '../1-platform/errors/api-error.js';
import { sideOf } from './access.js';
import { assertAllowed } from './changes.js';
import { toCancelled, toSearching } from './transitions.js';

/** The ways in which an order ends before its trip, or loses its driver. */
export function createCancelling({ clock, settings, fleet, changeOrder }) {
  const withoutItsDriver = (order) => ({
    ...toSearching(clock, settings.searchSeconds),
    excludedDrivers: [...order.excludedDrivers, order.driverId],
  });

  function cancelAsDriver(order, reason) {
    if (reason !== CANCEL_REASONS.noShow) {
      assertAllowed(order, 'backOut');
      return { ...withoutItsDriver(order), cancelledBy: order.driverId };
    }
    assertAllowed(order, 'noShow');
    if (msSince(clock, order.arrivedAt) < NO_SHOW_WAIT_MS) {
      throw new ApiError('wrong_state.still_waiting');
    }
    return toCancelled(clock, order.driverId, reason);
  }

  return {
    cancel: (orderId, { reason: typedReason }, userId) =>
      changeOrder(orderId, (order) => {
        const isRepeat = order.cancelledBy === userId;
        if (isRepeat) return null;
        const reason = typedReason?.trim() || null;
        if (sideOf(order, userId) === 'driver') return cancelAsDriver(order, reason);
        assertAllowed(order, 'cancel');
        return toCancelled(clock, userId, isKnownCancelReason(reason) ? null : reason);
      }),

    replaceDriver: (orderId) =>
      changeOrder(orderId, (order) => {
        assertAllowed(order, 'replaceDriver');
        const lastHeard = Math.max(
          Date.parse(order.arrivedAt ?? order.assignedAt),
          fleet.carOf(order.driverId)?.fix?.at ?? 0,
        );
        if (clock.now() - lastHeard < DRIVER_SILENT_MS) {
          throw new ApiError('wrong_state.driver_in_touch');
        }
        return withoutItsDriver(order);
      }),
  };
}
