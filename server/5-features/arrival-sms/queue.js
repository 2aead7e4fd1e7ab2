import { DAY, HOUR, isoNow } from '../../1-platform/clock.js';
import { countOf } from '../../1-platform/db/helpers.js';
import { lockSmsCounts } from '../../1-platform/db/secrets.js';
import { newSmsId } from '../../2-people/sms/reports.js';
import { carText } from '../../2-people/sms/texts.js';
import { readUser } from '../../2-people/users/queries.js';
import { becomes } from '../../4-orders/changes.js';

const A_PHONE_AN_HOUR = 5;
const A_PHONE_A_DAY = 15;
const AN_ORDERER_A_DAY = 20;
const PASSENGERS_SHARE = 0.5;
const NEWS_FOR_CALLER = { assigned: 'coming', arrived: 'arrived' };

const smsStatusOf = (isQueued) => ({ smsStatus: isQueued ? 'pending' : 'failed' });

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

  /**
   * Passengers' SMS stop at half of the budget, and do not count against a rider's other limits.
   * Only the budget limits a caller's, since an operator took the order, and a hotel may call often.
   */
  async function isWithinLimits(tx, { passengerId, phoneHash, toPassenger, callerNews }) {
    const since = (ms) => tx.selectFrom('smsOutbox').where('createdAt', '>', isoNow(clock, -ms));
    const alike = (ms) =>
      since(ms).where('toPassenger', '=', toPassenger).where('callerNews', 'is', null);
    const budget = settings.smsHourlyBudget * (toPassenger ? PASSENGERS_SHARE : 1);
    await lockSmsCounts(tx);
    if (settings.smsGatewayUrl && (await countOf(since(HOUR))) >= budget) return false;
    if (callerNews) return true;
    return (
      (await countOf(alike(HOUR).where('phoneHash', '=', phoneHash))) < A_PHONE_AN_HOUR &&
      (await countOf(alike(DAY).where('phoneHash', '=', phoneHash))) < A_PHONE_A_DAY &&
      (await countOf(alike(DAY).where('passengerId', '=', passengerId))) < AN_ORDERER_A_DAY
    );
  }

  /** Puts the news of the order's car in the outbox. False when that would pass a limit. */
  async function queue(tx, order, { phone, language, toPassenger = false, callerNews = null }) {
    const { id: orderId, passengerId, driverId } = order;
    const sms = {
      orderId,
      passengerId,
      phone,
      phoneHash: keyedHash(phone),
      toPassenger,
      callerNews,
    };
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
        text: carText(callerNews ?? 'arrived', driver, language, firm.read()),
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
      return smsStatusOf(await queue(tx, order, { phone: order.forOther.phone }));
    },

    /** An order step. Whoever ordered by phone hears of the car when it sets out, and when it arrives. */
    async queueForCaller(tx, order, before) {
      const callerNews = order.placedBy && NEWS_FOR_CALLER[order.status];
      if (!callerNews || order.status === before?.status) return null;
      const { phone, language } = await readUser(tx, order.passengerId);
      return smsStatusOf(await queue(tx, order, { phone, language, callerNews }));
    },

    async queueForPassenger(tx, order) {
      const { phone, language } = await readUser(tx, order.passengerId);
      await queue(tx, order, { phone, language, toPassenger: true });
    },
  };
}
