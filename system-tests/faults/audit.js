import { REFERRAL_CREDIT } from '../../rules/limits.js';
import { ACTIVE_STATUSES } from '../../rules/order-states.js';

export const IS_ACTIVE = `status IN ('${ACTIVE_STATUSES.join("', '")}')`;

const sumOfEntries = (where) =>
  `(SELECT coalesce(sum(amount), 0) FROM bonus_entries e WHERE ${where})`;
const hasRidden = (user) =>
  `EXISTS (SELECT 1 FROM orders WHERE passenger_id = ${user}.id AND status = 'completed')`;

/** Each query finds the rows that break a rule. */
const BREACHES = {
  'a passenger has two active orders': `
    SELECT passenger_id FROM orders WHERE ${IS_ACTIVE} GROUP BY passenger_id HAVING count(*) > 1`,
  'a driver has two active orders': `
    SELECT driver_id FROM orders WHERE ${IS_ACTIVE} AND driver_id IS NOT NULL
    GROUP BY driver_id HAVING count(*) > 1`,
  'a balance is negative, or is not the sum of its ledger': `
    SELECT id FROM users u
    WHERE bonus_balance < 0 OR bonus_balance <> ${sumOfEntries('e.user_id = u.id')}`,
  "an order's entries do not net to its bonuses": `
    SELECT id FROM orders o WHERE -bonus_applied <> ${sumOfEntries('e.order_id = o.id')}`,
  'an order that did not happen holds bonuses': `
    SELECT id FROM orders WHERE status IN ('cancelled', 'no_drivers') AND bonus_applied <> 0`,
  'an earning is held for a ride that is not completed': `
    SELECT id FROM holds JOIN orders ON id = order_id WHERE status <> 'completed'`,
  'a ride in doubt was paid in bonuses and never held': `
    SELECT id FROM orders WHERE status = 'completed' AND bonus_applied > 0
      AND evidence <> 'driven' AND id NOT IN (SELECT order_id FROM holds)`,
  'a referral was not credited exactly once to each side': `
    SELECT id FROM users u
    WHERE ${sumOfEntries("e.user_id = u.id AND reason = 'referral_invitee'")} <>
        CASE WHEN referred_by IS NOT NULL AND ${hasRidden('u')} THEN ${REFERRAL_CREDIT} ELSE 0 END
      OR ${sumOfEntries("e.user_id = u.id AND reason = 'referral_inviter'")} <> ${REFERRAL_CREDIT} *
        (SELECT count(*) FROM users friend WHERE referred_by = u.id AND ${hasRidden('friend')})`,
  'a message is stored twice': `
    SELECT coalesce(text, client_id) AS message FROM chat_messages GROUP BY 1 HAVING count(*) > 1`,
};

/** What must hold at every moment, in the middle of the run too. */
export async function findBreaches(query) {
  const problems = [];
  for (const [breach, sql] of Object.entries(BREACHES)) {
    for (const row of await query(sql)) problems.push(`${breach}: ${JSON.stringify(row)}`);
  }
  return problems;
}

function orderSurvives(told, row) {
  const isFinal = ['completed', 'cancelled'].includes(told.status);
  if (!isFinal && Number(row.version) > told.version) return true;
  return (
    Number(row.version) >= told.version &&
    row.status === told.status &&
    Number(row.fare_estimate) === told.fareEstimate &&
    Number(row.bonus_applied) === told.bonusApplied
  );
}

/** Compares the database with all that the phones were told, once they are quiet. */
export async function findLosses(query, journal) {
  const checks = [
    ['orders', journal.orders, orderSurvives],
    ['chat_messages', journal.messages, (told, row) => row.client_id === told.clientId],
    ['bonus_entries', journal.entries, (told, row) => Number(row.amount) === told.amount],
  ];
  const problems = [];
  for (const [table, acknowledged, survives] of checks) {
    const rows = new Map((await query(`SELECT * FROM ${table}`)).map((row) => [`${row.id}`, row]));
    for (const [id, told] of acknowledged) {
      if (rows.has(id) && survives(told, rows.get(id))) continue;
      problems.push(`${table} lost what was acknowledged: ${JSON.stringify(told)}`);
    }
  }
  const placed = new Set(journal.placed);
  if (placed.size < journal.placed.length) problems.push('Two orders were given one id.');
  for (const { id } of await query('SELECT id FROM orders')) {
    if (!placed.has(id)) problems.push(`Order ${id} exists, but no passenger was told of it.`);
  }
  return problems;
}
