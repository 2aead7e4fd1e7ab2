import { createOrderCloser } from './close-order.js';
import { createReferrals } from './referral.js';
import { bonusRoutes } from './routes.js';
import { createStatements } from './statement.js';

/** The rules about money that the operator's commands need too. They use only the database. */
export function addMoneyRules({ database, clock, keyedHash, ledger, orderChanges }) {
  const referrals = createReferrals({ database, keyedHash, ledger });
  orderChanges.addStep(referrals.creditFirstRide);
  const closeOrder = createOrderCloser({ clock, changeOrder: orderChanges.changeOrder });
  return { referrals, closeOrder };
}

export function addBonuses(app, { database, feed, connections, moneyRules: { referrals } }) {
  const statements = createStatements({ database, feed, connections, referrals });
  bonusRoutes(app, { database, referrals, statements });
}
