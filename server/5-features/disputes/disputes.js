import { AWAY_FROM_PICKUP_M, canDispute } from '../../../rules/disputes.js';
import { flawOf } from '../../../rules/meeting.js';
import { CANCEL_REASONS } from '../../../rules/vocabulary.js';
import { ApiError } from '../../1-platform/errors/api-error.js';
import { lockCaller } from '../../2-people/users/queries.js';
import { toVoided } from './close-order.js';
import { stayedAway } from './stayed-away.js';

/** The order forgets its meeting point at Start, but the chat still has each point that was one. */
async function waitingPlacesOf(tx, { id, passengerId, pickup, startedAt }) {
  const sent = await tx
    .selectFrom('chatMessages')
    .select(['lat', 'lng', 'accuracy', 'pinned', 'takenAt', 'sentAt'])
    .where('orderId', '=', id)
    .where('senderId', '=', passengerId)
    .where('type', '=', 'location')
    .where('sentAt', '<=', startedAt)
    .execute();
  return [pickup, ...sent.filter((point) => !flawOf(point, pickup))];
}

/** A passenger says that a trip was not real. */
export function createDisputes({ clock, tracks, holds, changeOrder }) {
  async function carNeverCame(tx, order) {
    if ((order.arriveDistanceM ?? Infinity) <= AWAY_FROM_PICKUP_M) return false;
    return stayedAway(
      await tracks.fixesOf(tx, order),
      await waitingPlacesOf(tx, order),
      Date.parse(order.arrivedAt),
      clock.now(),
    );
  }

  /** Gives true when the facts decide for the passenger, and false when the operator must decide. */
  async function isUpheldAtOnce(tx, order) {
    if (order.status === 'in_progress') {
      if (await carNeverCame(tx, order)) return true;
      throw new ApiError('wrong_state.car_may_have_come');
    }
    if (order.status !== 'completed') throw new ApiError('wrong_state', { status: order.status });
    if (!canDispute(order, clock.now())) throw new ApiError('wrong_state.dispute_closed');
    // An operator who has released the ride has already seen its evidence, and believed the driver.
    return order.evidence === 'contradicted' && !(await holds.wasReleased(tx, order));
  }

  return {
    /** An order is disputed once. A repeat changes nothing, also after the decision. */
    dispute: (orderId, { reason }) =>
      changeOrder(orderId, async (order, tx) => {
        if (order.disputeStatus) return null;
        await lockCaller(tx, order.passengerId);
        const dispute = { disputeStatus: 'open', disputeReason: reason?.trim() || null };
        if (await isUpheldAtOnce(tx, order)) {
          return {
            ...dispute,
            ...toVoided(clock, { ...order, ...dispute }, CANCEL_REASONS.disputed),
          };
        }
        await holds.holdDisputed(tx, order);
        return dispute;
      }),
  };
}
