import { isActive } from '../../../rules/order-states.js';
import { idsOf } from '../../1-platform/db/feed.js';
import { preparedPage } from '../../1-platform/db/helpers.js';
import { readUser } from '../../2-people/users/queries.js';
import { findActiveOrderOf, readOrder } from '../../4-orders/queries.js';

const entries = (db) =>
  db
    .selectFrom('bonusEntries')
    .innerJoin('users', 'users.id', 'bonusEntries.userId')
    .leftJoin('orders', 'orders.id', 'bonusEntries.orderId')
    .selectAll('bonusEntries')
    .select(['orders.destination', 'orders.status', 'users.bonusBalance'])
    .select(['orders.bonusApplied', 'orders.disputeStatus']);

const readEntries = preparedPage(
  (db, userId) => entries(db).where('bonusEntries.userId', '=', userId),
  'bonusEntries.seq',
);

const entryView = (row) => ({
  id: row.id,
  userId: row.userId,
  amount: row.amount,
  reason: row.reason,
  orderId: row.orderId,
  createdAt: row.createdAt,
  destinationLabel: row.destination?.label ?? null,
  reserved: isActive(row.status),
  // A ride's entries can lie on two pages, so each one carries what they add up to.
  ride: row.orderId && {
    status: row.status,
    bonusApplied: row.bonusApplied,
    disputed: row.disputeStatus === 'open',
  },
});

export function createStatements({ database: { db }, feed, connections, referrals }) {
  async function read(userId, cursor) {
    const { items, next } = await readEntries(db, userId, cursor);
    const user = await readUser(db, userId);
    const active = await findActiveOrderOf(db, userId);
    return {
      items: items.map(entryView),
      next,
      // Read with the entries where there are any, so that the two agree.
      balance: items[0]?.bonusBalance ?? user.bonusBalance,
      reserved: active ? (await readOrder(db, active.id)).bonusApplied : 0,
      referralCode: user.referralCode,
      canRedeem: (await referrals.whyCannotRedeem(db, user)) === null,
      awaitingOwnRide: user.referralPending,
      ...(await referrals.friendsOf(db, userId)),
    };
  }

  // Users hear of each new entry, whether a ride or the operator wrote it.
  feed.on('bonus', async (changes) => {
    const added = entries(db).where('bonusEntries.id', 'in', idsOf(changes));
    for (const row of await added.orderBy('bonusEntries.seq').execute()) {
      const news = { balance: row.bonusBalance, entry: entryView(row) };
      connections.emit(row.userId, 'bonus:changed', news);
    }
  });

  return { read };
}
