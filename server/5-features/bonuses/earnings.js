import { sql } from 'kysely';
import { sumOf } from '../../1-platform/db/helpers.js';

/** What the service owes a driver for the fares that passengers paid in bonuses. */
export async function readEarnings(db, driverId) {
  const trips = db
    .selectFrom('orders')
    .where('driverId', '=', driverId)
    .where(sql`status = 'completed' and bonus_applied > 0`);
  const payouts = db.selectFrom('driverPayouts').where('driverId', '=', driverId);
  const earned = await sumOf(trips, 'bonusApplied');
  const paid = await sumOf(payouts, 'amount');
  return { earned, paid, owed: earned - paid };
}
