import { hasDriver, isActive } from '../../../rules/order-states.js';
import { CANCEL_REASONS } from '../../../rules/vocabulary.js';
import { ApiError } from '../../1-platform/errors/api-error.js';
import { settle } from '../../4-orders/settlement.js';
import { toCancelled } from '../../4-orders/transitions.js';

/** The fields that cancel an order, even a completed one. Its bonuses and referral follow them. */
export const toVoided = (clock, order, cancelReason) => ({
  ...toCancelled(clock, null, cancelReason),
  ...(order.status === 'completed' && { fareFinal: null, endedAt: order.endedAt }),
  disputeStatus: order.disputeStatus && 'upheld',
});

/**
 * The operator's decision about an order: `finish`, `void` or `release`. Running servers learn of
 * it from the change feed, and tell the phones.
 */
export function createOrderCloser({ clock, holds, changeOrder }) {
  const decisions = {
    finish: (order) => hasDriver(order.status) && settle(clock, order),

    void: (order) =>
      (isActive(order.status) || order.status === 'completed') &&
      toVoided(clock, order, CANCEL_REASONS.operator),

    async release(order, tx) {
      if (order.status !== 'completed') return null;
      if (!(await holds.release(tx, order))) throw new ApiError('wrong_state.nothing_held');
      return { disputeStatus: order.disputeStatus && 'rejected' };
    },
  };

  return (orderId, how) =>
    changeOrder(orderId, async (order, tx) => {
      const fields = await decisions[how](order, tx);
      if (!fields) throw new ApiError('wrong_state', { status: order.status });
      return fields;
    });
}
