import { systemClock } from '../1-platform/clock.js';
import { readDriverAccount } from '../3-trip/ledger/driver-accounts.js';
import { findCreditOfRide } from '../5-features/bonuses/referral-credits.js';
import { wireCloseOrder } from '../wire.js';
import { withDatabase } from './database.js';

const NEEDS = {
  finish: 'an active order with a driver',
  void: 'an active or completed order',
  release: 'a completed order that is held or disputed',
};

function describeOrder({ id, status, fareFinal, bonusApplied }) {
  const paid = `: ${fareFinal} so'm, of which ${bonusApplied} in bonuses`;
  return `Order ${id} is ${status}${status === 'completed' ? paid : ''}.`;
}

async function describeVoidedReferral(db, order) {
  const credit = order.status === 'cancelled' && (await findCreditOfRide(db, order.id));
  if (!credit) return null;
  const spent = credit.inviteeAmount + credit.inviterAmount;
  return `Its referral is taken back${spent > 0 ? `, except ${spent} so'm that was spent` : ''}.`;
}

async function describeDriver(db, { driverId }) {
  if (!driverId) return null;
  const { owed, held } = await readDriverAccount(db, driverId);
  const balance = owed < 0 ? `owes ${-owed} so'm` : `is owed ${owed} so'm`;
  return `Its driver ${balance}, and ${held} is held.`;
}

async function close(database, id, outcome) {
  const closeOrder = await wireCloseOrder({ database, clock: systemClock });
  const order = await closeOrder(id, outcome);
  const lines = [
    describeOrder(order),
    await describeVoidedReferral(database.db, order),
    await describeDriver(database.db, order),
  ];
  console.log(lines.filter(Boolean).join('\n'));
}

export default async function closeOrderCommand(settings, typedId, outcome) {
  const id = typedId.trim().toLowerCase();
  try {
    await withDatabase(settings, (database) => close(database, id, outcome));
  } catch (error) {
    if (error.code === 'not_found') throw new Error(`There is no order ${id}.`);
    if (error.code !== 'wrong_state') throw error;
    const state = error.details.status ?? 'not held';
    throw new Error(`Order ${id} is ${state}, and ${outcome} needs ${NEEDS[outcome]}.`);
  }
}
