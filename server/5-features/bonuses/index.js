import { idsOf } from '../../1-platform/db/feed.js';
import { createOrderCloser } from '../disputes/close-order.js';
import { createHolds } from '../disputes/holds.js';
import { fixCommission } from './commission.js';
import { createEarnings } from './earnings.js';
import { createReferralCredits } from './referral-credits.js';
import { createReferrals } from './referral.js';
import { bonusRoutes } from './routes.js';
import { createStatements } from './statement.js';

/** The rules about money that the operator's commands need too. They use only the database. */
export function addMoneyRules({ database, clock, keyedHash, ledger, orderChanges }) {
  const { changeOrder } = orderChanges;
  const referrals = createReferrals({ database, clock, keyedHash });
  const credits = createReferralCredits({ clock, keyedHash, ledger });
  const holds = createHolds({ database, clock, changeOrder });
  orderChanges.addStep(credits.creditFirstRide);
  orderChanges.addStep(holds.holdOnCompletion);
  orderChanges.addStep(fixCommission);
  ledger.addVoidStep(credits.takeBackOnVoid);
  ledger.addVoidStep(holds.drop);
  return { referrals, holds, closeOrder: createOrderCloser({ clock, holds, changeOrder }) };
}

export function addBonuses(
  app,
  { database, clock, feed, connections, erasure, moneyRules: { referrals } },
) {
  const statements = createStatements({ database, feed, connections, referrals });
  bonusRoutes(app, { referrals, statements, earnings: createEarnings({ database, clock }) });
  erasure.add(referrals.rememberIfRidden);

  // These events carry nothing. They tell a phone to read its list again.
  for (const topic of ['earnings', 'friends']) {
    feed.on(topic, (changes) => {
      for (const userId of idsOf(changes)) connections.emit(userId, `${topic}:changed`, {});
    });
  }
}
