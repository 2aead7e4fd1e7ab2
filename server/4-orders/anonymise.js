import { NO_WISHES } from '../../rules/vocabulary.js';
import { toRow } from '../1-platform/db/columns.js';

const NO_RIDER = { forOther: null, forOtherHash: null };

/** An order step. A ride that is under way needs its rider's name and phone until it ends. */
export const forgetDeletedRider = (tx, order) =>
  order.riderDeleted && order.endedAt ? NO_RIDER : null;

/** A deleted user's orders keep their fares, distances, tariffs and times, but no place or person. */
export function anonymiseOrders({ erasure, region, keyedHash, orderChanges }) {
  const nowhere = { label: '', ...region.centre };
  const blanks = toRow({
    pickup: nowhere,
    destination: nowhere,
    stops: [],
    stopsVisited: 0,
    skippedStops: [],
    trail: [],
    endedEarlyAt: null,
    freeFlowSeconds: null,
    pickupNote: '',
    route: null,
    wishes: NO_WISHES,
    cancelReason: null,
    idempotencyKey: null,
    ...NO_RIDER,
  });

  erasure.add(async (tx, user) => {
    await tx.updateTable('orders').set(blanks).where('passengerId', '=', user.id).execute();
    const asRider = tx.updateTable('orders').where('forOtherHash', '=', keyedHash(user.phone));
    await asRider.set({ riderDeleted: true }).execute();
    await asRider.set(NO_RIDER).where('endedAt', 'is not', null).execute();
  });
  orderChanges.addStep(forgetDeletedRider);
}
