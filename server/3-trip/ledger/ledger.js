import { splitFare } from '../../../rules/payment.js';
import { isoNow } from '../../1-platform/clock.js';
import { toRow } from '../../1-platform/db/columns.js';
import { prepared } from '../../1-platform/db/prepared.js';
import { lockUser } from '../../2-people/users/queries.js';

const insertEntry = prepared((tx, row) => tx.insertInto('bonusEntries').values(row));

/** Writes bonus entries. Each function runs inside the caller's transaction. */
export function createLedger({ clock }) {
  const voidSteps = [];

  /** The database adds the entry to its user's balance, and refuses a negative balance. */
  const add = (tx, entry) => insertEntry(tx, toRow({ ...entry, createdAt: isoNow(clock) }));

  return {
    add,
    /** `step(tx, order)` runs when a completed ride is undone, once its bonuses have returned. */
    addVoidStep: (step) => voidSteps.push(step),

    /** How many bonuses an order should hold, counting those that it holds already. */
    async bonusesFor(tx, { passengerId, payment, fareEstimate: fare, bonusApplied: reserved }) {
      if (payment !== 'bonuses') return 0;
      const { bonusBalance: balance } = await lockUser(tx, passengerId);
      return splitFare({ fare, payment, balance, reserved }).bonusApplied;
    },

    /** Keeps the sum of an order's entries equal to minus its `bonusApplied`. */
    async follow(tx, order, before) {
      const amount = (before?.bonusApplied ?? 0) - order.bonusApplied;
      const reason = amount < 0 ? 'ride_payment' : 'refund';
      if (amount) await add(tx, { userId: order.passengerId, orderId: order.id, amount, reason });
      if (before?.status !== 'completed' || order.status === 'completed') return;
      for (const step of voidSteps) await step(tx, order);
    },
  };
}
