import { DISPUTE_WINDOW_MS } from '../../../rules/disputes.js';
import { isoNow } from '../../1-platform/clock.js';
import { hasAny } from '../../1-platform/db/helpers.js';
import { becomes } from '../../4-orders/changes.js';
import { farmSignOf } from './farms.js';

const openHolds = (db) => db.selectFrom('holds').where('releasedAt', 'is', null);

const updateOpenHold = (tx, order, fields) =>
  tx
    .updateTable('holds')
    .set(fields)
    .where('orderId', '=', order.id)
    .where('releasedAt', 'is', null)
    .executeTakeFirst();

/** Holding a ride again keeps its first reason, since the operator needs that too. */
const hold = (tx, { id: orderId, driverId }, reason, heldUntil = null) =>
  tx
    .insertInto('holds')
    .values({ orderId, driverId, reason, heldUntil })
    .onConflict((conflict) =>
      conflict.column('orderId').doUpdateSet({ heldUntil, releasedAt: null }),
    )
    .execute();

/**
 * Which earnings from bonuses are not owed yet. A hold changes only under its order's lock, so a
 * dispute, a release and a void of one ride happen one after another, in any process.
 */
export function createHolds({ database, clock, changeOrder }) {
  const dueHolds = (db) => openHolds(db).where('heldUntil', '<=', isoNow(clock));

  async function holdIfInDoubt(tx, order) {
    const farmSign = await farmSignOf(tx, order);
    if (farmSign) return hold(tx, order, farmSign);
    if (order.evidence === 'contradicted') return hold(tx, order, 'contradicted');
    if (order.evidence === 'driven') return;
    const heldUntil = new Date(Date.parse(order.endedAt) + DISPUTE_WINDOW_MS).toISOString();
    await hold(tx, order, 'unknown', heldUntil);
  }

  /** Gives whether there was anything to release. */
  async function release(tx, order) {
    const { numUpdatedRows } = await updateOpenHold(tx, order, { releasedAt: isoNow(clock) });
    return numUpdatedRows > 0;
  }

  async function releaseIfDue(order, tx) {
    if (!(await hasAny(dueHolds(tx).where('orderId', '=', order.id)))) return;
    // Later rides may have shown that this was one of a farm's first.
    const reason = await farmSignOf(tx, order);
    if (reason) await updateOpenHold(tx, order, { reason, heldUntil: null });
    else await release(tx, order);
  }

  return {
    release,
    holdDisputed: (tx, order) => hold(tx, order, 'disputed'),

    wasReleased: (tx, order) =>
      hasAny(
        tx.selectFrom('holds').where('orderId', '=', order.id).where('releasedAt', 'is not', null),
      ),

    /** An order step. It needs the order's evidence, and the referral that this ride earns. */
    async holdOnCompletion(tx, order, before) {
      if (becomes('completed', order, before) && order.bonusApplied > 0) {
        await holdIfInDoubt(tx, order);
      }
    },

    drop: (tx, order) => tx.deleteFrom('holds').where('orderId', '=', order.id).execute(),

    async releaseDue() {
      for (const { orderId } of await dueHolds(database.db).select('orderId').execute()) {
        await changeOrder(orderId, releaseIfDue);
      }
    },
  };
}
