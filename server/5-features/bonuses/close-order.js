import { hasDriver, isActive } from '../../../rules/order-states.js';
import { CANCEL_REASONS } from '../../../rules/vocabulary.js';
import { ApiError } from '../../1-platform/errors/api-error.js';
import { settle } from '../../4-orders/settlement.js';
import { toCancelled } from '../../4-orders/transitions.js';

/**
 * Ends a stuck order for the operator: `finish` completes one that has a driver, and `void` cancels
 * and refunds any active one. Running servers learn of it from the change feed, and tell the phones.
 */
export const createOrderCloser =
  ({ clock, changeOrder }) =>
  (orderId, how) =>
    changeOrder(orderId, (order) => {
      if (how === 'finish' && hasDriver(order.status)) return settle(clock, order);
      if (how === 'void' && isActive(order.status)) {
        return toCancelled(clock, null, CANCEL_REASONS.operator);
      }
      throw new ApiError('wrong_state', { status: order.status });
    });
