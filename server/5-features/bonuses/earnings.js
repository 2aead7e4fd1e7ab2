import { sql } from 'kysely';
import { startOfDay, startOfWeek } from '../../../rules/town-time.js';
import { readDriverAccount } from '../../3-trip/ledger/driver-accounts.js';
import { readCommissionPercent } from './commission.js';

const NEWEST = 50;

const totalsSince = (db, driverId, since) =>
  db
    .selectFrom('orders')
    .select([
      sql`count(*)`.as('trips'),
      sql`coalesce(sum(fare_final - bonus_applied), 0)`.as('cash'),
      sql`coalesce(sum(bonus_applied), 0)`.as('bonuses'),
      sql`coalesce(sum(commission), 0)`.as('commission'),
    ])
    .where('driverId', '=', driverId)
    .where(sql`status = 'completed'`)
    .where('endedAt', '>=', new Date(since).toISOString())
    .executeTakeFirst();

const heldRidesOf = (db, driverId) =>
  db
    .selectFrom('ridesToDecide')
    .select(['orderId', 'endedAt', 'held as amount', 'heldUntil'])
    .select(sql`case when dispute_status = 'open' then 'disputed' else reason end`.as('reason'))
    .where('driverId', '=', driverId)
    .where('held', '>', 0)
    .orderBy('endedAt', 'desc')
    .limit(NEWEST)
    .execute();

/** A payout's note is the operator's own. */
const payoutsOf = (db, driverId) =>
  db
    .selectFrom('driverPayouts')
    .select(['amount', 'createdAt'])
    .where('driverId', '=', driverId)
    .orderBy('seq', 'desc')
    .limit(NEWEST)
    .execute();

/** A driver's takings, and their balance: fares that were paid in bonuses, less commission. */
export const createEarnings = ({ database: { db }, clock }) => ({
  read: async (driverId) => ({
    ...(await readDriverAccount(db, driverId)),
    commissionPercent: await readCommissionPercent(db),
    today: await totalsSince(db, driverId, startOfDay(clock.now())),
    week: await totalsSince(db, driverId, startOfWeek(clock.now())),
    holds: await heldRidesOf(db, driverId),
    payouts: await payoutsOf(db, driverId),
  }),
});
