import { DAY, HOUR, isoNow } from '../../1-platform/clock.js';
import { countOf } from '../../1-platform/db/helpers.js';
import { lockSmsCounts } from '../../1-platform/db/secrets.js';
import { newSmsId } from '../../2-people/sms/reports.js';
import { arrivalText } from '../../2-people/sms/texts.js';
import { readUser } from '../../2-people/users/queries.js';
import { becomes } from '../../4-orders/changes.js';

const A_PHONE_AN_HOUR = 5;
const A_PHONE_A_DAY = 15;
const AN_ORDERER_A_DAY = 20;
const PASSENGERS_SHARE = 0.5;

export function createSmsQueue({ clock, settings, jobs, erasure, keyedHash, firm }) {
  jobs.cleanUp((tx) =>
    tx.deleteFrom('smsOutbox').where('createdAt', '<', isoNow(clock, -DAY)).execute(),
  );

  // The rows stay for a day. Otherwise deleting an account would reset a phone's limit on SMS.
  erasure.add((tx, user) =>
    tx
      .updateTable('smsOutbox')
      .set({ phone: null, text: null, dueAt: null })
      .where('passengerId', '=', user.id)
      .execute(),
  );

  /** Passengers' SMS stop at half of the budget, and do not count against a rider's other limits. */
  async function isWithinLimits(tx, { passengerId, phoneHash, toPassenger }) {
    const since = (ms) => tx.selectFrom('smsOutbox').where('createdAt', '>', isoNow(clock, -ms));
    const alike = (ms) => since(ms).where('toPassenger', '=', toPassenger);
    const budget = settings.smsHourlyBudget * (toPassenger ? PASSENGERS_SHARE : 1);
    await lockSmsCounts(tx);
    return (
      (await countOf(alike(HOUR).where('phoneHash', '=', phoneHash))) < A_PHONE_AN_HOUR &&
      (await countOf(alike(DAY).where('phoneHash', '=', phoneHash))) < A_PHONE_A_DAY &&
      (await countOf(alike(DAY).where('passengerId', '=', passengerId))) < AN_ORDERER_A_DAY &&
      (!settings.smsGatewayUrl || (await countOf(since(HOUR))) < budget)
    );
  }

  /** Puts the news of the order's car in the outbox. False when that would pass a limit. */
  async function queue(tx, order, { phone, language, toPassenger }) {
    const { id: orderId, passengerId, driverId } = order;
    const sms = { orderId, passengerId, phone, phoneHash: keyedHash(phone), toPassenger };
    if (!(await isWithinLimits(tx, sms))) return false;
    const now = isoNow(clock);
    const driver = await tx
      .selectFrom('drivers')
      .selectAll()
      .where('userId', '=', driverId)
      .executeTakeFirstOrThrow();
    await tx
      .insertInto('smsOutbox')
      .values({
        ...sms,
        reportToken: newSmsId(),
        text: arrivalText(driver, language, firm.read()),
        status: 'queued',
        dueAt: now,
        createdAt: now,
      })
      .execute();
    return true;
  }

  return {
    /** An order step. It queues the rider's SMS when the car arrives. */
    async queueForRider(tx, order, before) {
      if (!order.forOther || !becomes('arrived', order, before)) return null;
      const isQueued = await queue(tx, order, { phone: order.forOther.phone, toPassenger: false });
      return { smsStatus: isQueued ? 'pending' : 'failed' };
    },

    async queueForPassenger(tx, order) {
      const { phone, language } = await readUser(tx, order.passengerId);
      await queue(tx, order, { phone, language, toPassenger: true });
    },
  };
}
