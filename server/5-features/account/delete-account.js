import { NO_WISHES } from '../../../rules/vocabulary.js';
import { isoNow } from '../../1-platform/clock.js';
import { toRow } from '../../1-platform/db/columns.js';
import { ApiError } from '../../1-platform/errors/api-error.js';
import { lockDriver } from '../../2-people/drivers/queries.js';
import { lockCaller, updateUser } from '../../2-people/users/queries.js';
import { isInAnOrder } from '../../4-orders/queries.js';

const NO_RIDER = { forOther: null, forOtherHash: null };

/** Orders keep their fares, distances, tariffs and times. Their places become the town's centre. */
async function anonymiseOrders(tx, { region, keyedHash }, user) {
  const nowhere = { label: '', ...region.centre };
  const blanks = {
    pickup: nowhere,
    destination: nowhere,
    stops: [],
    stopsVisited: 0,
    trail: [],
    route: null,
    wishes: NO_WISHES,
    cancelReason: null,
    idempotencyKey: null,
    ...NO_RIDER,
  };
  await tx.updateTable('orders').set(toRow(blanks)).where('passengerId', '=', user.id).execute();
  await tx
    .updateTable('orders')
    .set(NO_RIDER)
    .where('forOtherHash', '=', keyedHash(user.phone))
    .where('endedAt', 'is not', null)
    .execute();
}

async function eraseBelongings(tx, userId) {
  const ownOrders = tx.selectFrom('orders').select('id').where('passengerId', '=', userId);
  await tx.deleteFrom('chatMessages').where('orderId', 'in', ownOrders).execute();
  for (const table of ['chatMessages', 'driverPositions']) {
    await tx.deleteFrom(table).where('driverId', '=', userId).execute();
  }
  for (const table of ['sessions', 'templates', 'favourites', 'drivers']) {
    await tx.deleteFrom(table).where('userId', '=', userId).execute();
  }
  await tx.updateTable('ratings').set({ review: null }).where('passengerId', '=', userId).execute();
  // The rows stay for their day, or deleting an account would reset a phone's limit on SMS.
  await tx
    .updateTable('smsOutbox')
    .set({ phone: null, text: null, dueAt: null })
    .where('passengerId', '=', userId)
    .execute();
}

/** The user's row stays, emptied, because orders and the ledger point at it. */
export const createAccountDeletion = ({ database, clock, feed, region, keyedHash }) =>
  async function deleteAccount(userId) {
    await database.transaction(async (tx) => {
      const user = await lockCaller(tx, userId);
      await lockDriver(tx, userId);
      if (await isInAnOrder(tx, userId)) throw new ApiError('active_order_exists.finish_first');
      await anonymiseOrders(tx, { region, keyedHash }, user);
      await eraseBelongings(tx, userId);
      await updateUser(tx, userId, {
        phone: null,
        name: '',
        referralCode: null,
        referralPending: false,
        deletedAt: isoNow(clock),
      });
    });
    await feed.catchUpEverywhere();
  };
