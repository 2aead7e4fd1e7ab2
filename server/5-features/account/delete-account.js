import { isoNow } from '../../1-platform/clock.js';
import { ApiError } from '../../1-platform/errors/api-error.js';
import { lockDriver } from '../../2-people/drivers/queries.js';
import { lockCaller, updateUser } from '../../2-people/users/queries.js';
import { readDriverAccount } from '../../3-trip/ledger/driver-accounts.js';
import { isInAnOrder, readPeopleMet } from '../../4-orders/queries.js';

async function eraseBelongings(tx, userId) {
  await tx.deleteFrom('driverPositions').where('driverId', '=', userId).execute();
  for (const table of ['sessions', 'templates', 'favourites', 'drivers']) {
    await tx.deleteFrom(table).where('userId', '=', userId).execute();
  }
  await tx.updateTable('ratings').set({ review: null }).where('passengerId', '=', userId).execute();
}

/**
 * A deleted driver's balance would have no name. So they must settle a debt, and must name a sum
 * that they give up.
 */
async function earningsGivenUp(tx, userId, giveUp) {
  const { owed, held } = await readDriverAccount(tx, userId);
  const amount = owed + held;
  if (amount < 0) throw new ApiError('forbidden.debt', { amount: -amount });
  if (amount === 0) return null;
  if (amount > giveUp) throw new ApiError('money_owed', { amount });
  return amount;
}

/** The user's row stays, emptied, because orders and the ledger point at it. */
export function createAccountDeletion({ database, clock, feed, erasure, connections }) {
  return async function deleteAccount(userId, { giveUp = 0 }) {
    await database.transaction(async (tx) => {
      const user = await lockCaller(tx, userId);
      // The desk's record of their work would lose its name.
      if (user.operator) throw new ApiError('forbidden.operator_account');
      await lockDriver(tx, userId);
      if (await isInAnOrder(tx, userId)) throw new ApiError('active_order_exists.finish_first');
      const givenUpEarnings = await earningsGivenUp(tx, userId, giveUp);
      await erasure.run(tx, user);
      await eraseBelongings(tx, userId);
      await updateUser(tx, userId, {
        phone: null,
        name: '',
        referralCode: null,
        referralPending: false,
        givenUpEarnings,
        deletedAt: isoNow(clock),
      });
    });
    await feed.catchUpEverywhere();
    // Their phones still show this user's name or addresses in History.
    for (const id of await readPeopleMet(database.db, userId)) {
      connections.emitEverywhere(id, 'orders:changed', {});
    }
  };
}
