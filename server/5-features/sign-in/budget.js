import { MINUTE } from '../../1-platform/clock.js';
import { rateLimited } from '../../1-platform/errors/api-error.js';

const UNKNOWN_DEVICES_SHARE = 0.9;
const NEW_PHONES_SHARE = 0.5;
/** Below this, a budget is too small to divide among addresses. */
const SMALLEST_SHARED_BUDGET = 5;
/** High, because a mobile operator puts many phones behind one address. */
const CODES_AN_ADDRESS = 300;
const RETRY_AFTER_MS = 5 * MINUTE;

/** Shares SMS_HOURLY_BUDGET so that made-up numbers cannot block customers. */
export function createBudget({ settings, history }) {
  /** How many such codes went in the last hour, and how many of them for that address. */
  const countSpent = (codes, addressHash) =>
    codes
      .select(({ fn }) => [
        fn.countAll().as('total'),
        fn.countAll().filterWhere('addressHash', '=', addressHash).as('own'),
      ])
      .executeTakeFirst();

  /** An address never takes more of a share than it leaves for others. */
  function hasRoom(share, { total, own }) {
    const budget = settings.smsHourlyBudget;
    return (budget < SMALLEST_SHARED_BUDGET ? 0 : own) < budget * share - total;
  }

  async function allows(tx, { knownDevice, newPhone, addressHash }) {
    const all = await countSpent(history.paidCodes(tx), addressHash);
    if (knownDevice) return all.total < settings.smsHourlyBudget;
    const alike = await countSpent(
      history.paidCodes(tx).where('newPhone', '=', newPhone),
      addressHash,
    );
    return (
      hasRoom(UNKNOWN_DEVICES_SHARE, all) &&
      (!newPhone || hasRoom(NEW_PHONES_SHARE, alike)) &&
      alike.own < CODES_AN_ADDRESS * settings.rateLimitFactor
    );
  }

  return async function assertWithinBudget(tx, asker) {
    if (!settings.smsGatewayUrl || (await allows(tx, asker))) return;
    throw rateLimited(RETRY_AFTER_MS, 'rate_limited.sms_budget');
  };
}
