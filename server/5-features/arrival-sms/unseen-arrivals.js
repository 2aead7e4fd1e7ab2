// Arrivals that the passenger's app has not confirmed. Each gets one SMS after a short wait.
import { isoNow, MINUTE, SECOND } from '../../1-platform/clock.js';
import { hasAny } from '../../1-platform/db/helpers.js';
import { prepared } from '../../1-platform/db/prepared.js';
import { TICK_MS } from '../../1-platform/jobs.js';
import { becomes } from '../../4-orders/changes.js';
import { lockOrder } from '../../4-orders/queries.js';

const CONFIRM_WITHIN_MS = 15 * SECOND;

const arrivalOf = (db, orderId) => db.selectFrom('unseenArrivals').where('orderId', '=', orderId);
export const isUnseen = (db, orderId) => hasAny(arrivalOf(db, orderId));

const insertArrival = prepared((tx, row) => tx.insertInto('unseenArrivals').values(row));
const forgetArrival = prepared((tx, orderId, version) =>
  tx.deleteFrom('unseenArrivals').where('orderId', '=', orderId).where('version', '<=', version),
);
/** No deadline is `tooFar` away, unless the clock has been set back. */
const isDue = (now, tooFar) => (eb) => eb('smsDueAt', '<=', now).or('smsDueAt', '>', tooFar);
const readDue = prepared((db, now, tooFar) =>
  db.selectFrom('unseenArrivals').select('orderId').where(isDue(now, tooFar)),
);

export function createUnseenArrivals({ database, clock, settings, jobs, smsQueue }) {
  const dueTimes = () => [isoNow(clock), isoNow(clock, MINUTE)];

  async function textPassenger(tx, orderId) {
    const order = await lockOrder(tx, orderId);
    const isStillDue = await tx
      .updateTable('unseenArrivals')
      .set({ smsDueAt: null })
      .where('orderId', '=', orderId)
      .where(isDue(...dueTimes()))
      .returning('orderId')
      .executeTakeFirst();
    if (isStillDue && order.status === 'arrived') await smsQueue.queueForPassenger(tx, order);
  }

  jobs.every(TICK_MS, async () => {
    for (const { orderId } of await readDue(database.db, ...dueTimes())) {
      await database.transaction((tx) => textPassenger(tx, orderId));
    }
  });

  // A command that closes an order does not run `noteArrival`.
  jobs.cleanUp((tx) =>
    tx
      .deleteFrom('unseenArrivals')
      .where((eb) => {
        const order = eb.selectFrom('orders').select('status').whereRef('id', '=', 'orderId');
        return eb(order, '!=', 'arrived');
      })
      .execute(),
  );

  return {
    /** An order step. It runs after the rider's, which sets `smsStatus` when someone is texted. */
    async noteArrival(tx, order, before) {
      if (before?.status === 'arrived' && order.status !== 'arrived') {
        await forgetArrival(tx, order.id, before.version);
      }
      if (!becomes('arrived', order, before)) return null;
      if (!settings.arrivalSmsToPassenger || order.smsStatus) return null;
      const smsDueAt = isoNow(clock, CONFIRM_WITHIN_MS);
      await insertArrival(tx, { orderId: order.id, version: before.version + 1, smsDueAt });
      return null;
    },

    async markSeen({ orderId, version }) {
      await database.transaction((tx) => forgetArrival(tx, orderId, version));
    },
  };
}
