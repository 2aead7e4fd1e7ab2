import { isActive } from '../../../rules/order-states.js';
import { idsOf } from '../../1-platform/db/feed.js';
import { countOf, readPage } from '../../1-platform/db/helpers.js';
import { readUser } from '../../2-people/users/queries.js';
import { findActiveOrderOf, readOrder } from '../../4-orders/queries.js';

const entries = (db) =>
  db
    .selectFrom('bonusEntries')
    .innerJoin('users', 'users.id', 'bonusEntries.userId')
    .leftJoin('orders', 'orders.id', 'bonusEntries.orderId')
    .selectAll('bonusEntries')
    .select(['orders.destination', 'orders.status', 'users.bonusBalance']);

const entryView = ({ id, userId, amount, reason, orderId, createdAt, destination, status }) => ({
  id,
  userId,
  amount,
  reason,
  orderId,
  createdAt,
  destinationLabel: destination?.label ?? null,
  reserved: isActive(status),
});

export function createStatements({ database: { db }, feed, connections, referrals }) {
  async function read(userId, cursor) {
    const own = entries(db).where('bonusEntries.userId', '=', userId);
    const { items, next } = await readPage(own, 'bonusEntries.seq', 'desc', cursor);
    const user = await readUser(db, userId);
    const active = await findActiveOrderOf(db, userId);
    const friends = db.selectFrom('users').where('referredBy', '=', userId);
    return {
      items: items.map(entryView),
      next,
      // Read with the entries where there are any, so that the two agree.
      balance: items[0]?.bonusBalance ?? user.bonusBalance,
      reserved: active ? (await readOrder(db, active.id)).bonusApplied : 0,
      referralCode: user.referralCode,
      canRedeem: (await referrals.whyCannotRedeem(db, user)) === null,
      awaitingOwnRide: user.referralPending,
      awaitingFriends: await countOf(friends.where('referralPending', '=', true)),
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
