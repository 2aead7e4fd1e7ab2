import { NO_WISHES } from '../../rules/vocabulary.js';
import { toRow } from '../1-platform/db/columns.js';

const NO_RIDER = { forOther: null, forOtherHash: null };

/** A deleted user's orders keep their fares, distances, tariffs and times, but no place or person. */
export function anonymiseOrders({ erasure, region, keyedHash }) {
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
    await tx
      .updateTable('orders')
      .set(NO_RIDER)
      .where('forOtherHash', '=', keyedHash(user.phone))
      .where('endedAt', 'is not', null)
      .execute();
  });
}
