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

/** The states in which the operator can take each decision. `release` also needs a held earning. */
export const CAN_CLOSE = {
  finish: hasDriver,
  void: (status) => isActive(status) || status === 'completed',
  release: (status) => status === 'completed',
};

/**
 * The operator's decision about an order. Running servers learn of it from the change feed, and tell
 * the phones. `alsoDo(order, tx)` runs in the same transaction, and may refuse.
 */
export function createOrderCloser({ clock, holds, changeOrder }) {
  const decisions = {
    finish: (order) => settle(clock, order),
    void: (order) => toVoided(clock, order, CANCEL_REASONS.operator),
    async release(order, tx) {
      if (!(await holds.release(tx, order))) throw new ApiError('wrong_state.nothing_held');
      return { disputeStatus: order.disputeStatus && 'rejected' };
    },
  };

  return (orderId, how, alsoDo) =>
    changeOrder(orderId, async (order, tx) => {
      const { status } = order;
      if (!CAN_CLOSE[how](status)) throw new ApiError('wrong_state', { status });
      await alsoDo?.(order, tx);
      return decisions[how](order, tx);
    });
}
