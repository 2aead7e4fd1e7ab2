import { toRow } from '../../1-platform/db/columns.js';
import { prepared, preparedFirst } from '../../1-platform/db/prepared.js';

/** Whether a user is blocked, and their recent cancels. With none, those fields are null. */
export const readStanding = preparedFirst((db, userId) =>
  db
    .selectFrom('users')
    .leftJoin('cancelStreaks', 'cancelStreaks.userId', 'users.id')
    .select(['blocked', 'cancelTimes', 'pauseMinutes', 'pausedUntil'])
    .where('users.id', '=', userId),
);

const upsertStreak = prepared((tx, userId, row) =>
  tx
    .insertInto('cancelStreaks')
    .values({ userId, ...row })
    .onConflict((conflict) => conflict.column('userId').doUpdateSet(row)),
);
export const saveStreak = (tx, userId, streak) => upsertStreak(tx, userId, toRow(streak));

export const keepBlockOf = (tx, phoneHash) =>
  tx
    .insertInto('blockedPhones')
    .values({ phoneHash })
    .onConflict((conflict) => conflict.doNothing())
    .execute();

/** Whether a deleted account with this phone was blocked. The new account then holds the block. */
export async function takeBlockOf(tx, phoneHash) {
  const kept = tx.deleteFrom('blockedPhones').where('phoneHash', '=', phoneHash);
  return (await kept.returning('phoneHash').execute()).length > 0;
}

export const readSearchesOfBlocked = (db, userIds) =>
  db
    .selectFrom('users')
    .innerJoin('orders', 'orders.passengerId', 'users.id')
    .select('orders.id')
    .where('users.id', 'in', userIds)
    .where('blocked', '=', true)
    .where('status', '=', 'searching')
    .execute();
