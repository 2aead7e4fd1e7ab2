import { randomBytes } from 'node:crypto';
import { DAY, HOUR, isoNow } from '../../1-platform/clock.js';
import { countOf } from '../../1-platform/db/helpers.js';
import { lockSmsCounts } from '../../1-platform/db/secrets.js';
import { arrivalText } from '../../2-people/sms/texts.js';
import { becomes } from '../../4-orders/changes.js';

const A_PHONE_AN_HOUR = 5;
const A_PHONE_A_DAY = 15;
const AN_ORDERER_A_DAY = 20;

export function createSmsQueue({ clock, settings, jobs, erasure }) {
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

  async function isWithinLimits(tx, { passengerId, forOtherHash }) {
    const since = (ms) => tx.selectFrom('smsOutbox').where('createdAt', '>', isoNow(clock, -ms));
    await lockSmsCounts(tx);
    return (
      (await countOf(since(HOUR).where('phoneHash', '=', forOtherHash))) < A_PHONE_AN_HOUR &&
      (await countOf(since(DAY).where('phoneHash', '=', forOtherHash))) < A_PHONE_A_DAY &&
      (await countOf(since(DAY).where('passengerId', '=', passengerId))) < AN_ORDERER_A_DAY &&
      (!settings.smsGatewayUrl || (await countOf(since(HOUR))) < settings.smsHourlyBudget)
    );
  }

  return {
    /** An order step. It puts the rider's SMS in the outbox when the car arrives. */
    async queueOnArrival(tx, order, before) {
      if (!order.forOther || !becomes('arrived', order, before)) return null;
      if (!(await isWithinLimits(tx, order))) return { smsStatus: 'failed' };
      const now = isoNow(clock);
      const driver = await tx
        .selectFrom('drivers')
        .selectAll()
        .where('userId', '=', order.driverId)
        .executeTakeFirstOrThrow();
      await tx
        .insertInto('smsOutbox')
        .values({
          reportToken: randomBytes(24).toString('hex'),
          orderId: order.id,
          passengerId: order.passengerId,
          phoneHash: order.forOtherHash,
          phone: order.forOther.phone,
          text: arrivalText(driver),
          status: 'queued',
          dueAt: now,
          createdAt: now,
        })
        .execute();
      return { smsStatus: 'pending' };
    },
  };
}
