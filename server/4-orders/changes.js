import { isDeepStrictEqual } from 'node:util';
import { allows } from '../../rules/order-states.js';
import { ApiError } from '../1-platform/errors/api-error.js';
import { insertOrder, lockOrder, readOrder, updateOrder } from './queries.js';

/** No view shows these, so changing only them leaves `version` as it is. */
const HIDDEN_FIELDS = [
  'offerDriverId',
  'offerExpiresAt',
  'offerNotBefore',
  'excludedDrivers',
  'missedDrivers',
  'declines',
  'wasOffered',
  'favouriteDrivers',
];

export function assertAllowed(order, action) {
  if (!allows(order.status, action)) throw new ApiError('wrong_state', { status: order.status });
}

/** For a step or a listener: whether this change is the one that brings the order to `status`. */
export const becomes = (status, order, before) =>
  order.status === status && before?.status !== status;

/** The only code that writes an order. A change is one transaction, with its ledger entry. */
export function createOrderChanges({ database, ledger }) {
  const steps = [];
  const listeners = [];

  async function afterSteps(tx, wanted, before) {
    const order = { ...before, ...wanted };
    for (const step of steps) Object.assign(order, await step(tx, order, before));
    return order;
  }

  async function update(tx, before, wanted) {
    const order = await afterSteps(tx, wanted, before);
    const differs = (key) =>
      order[key] !== before[key] && !isDeepStrictEqual(order[key], before[key]);
    const changed = Object.keys(order).filter(differs);
    if (changed.length === 0) return false;
    const isVisible = changed.some((field) => !HIDDEN_FIELDS.includes(field));
    const fields = Object.fromEntries(changed.map((field) => [field, order[field]]));
    await updateOrder(tx, before, { ...fields, version: before.version + Number(isVisible) });
    await ledger.follow(tx, order, before);
    return true;
  }

  /** `write(tx)` gives `{id, isWritten}`. Listeners get the order after the commit. */
  async function commit(write) {
    const { order, isWritten } = await database.transaction(async (tx) => {
      const { id, isWritten } = await write(tx);
      return { order: await readOrder(tx, id), isWritten };
    });
    if (isWritten) for (const listener of listeners) listener(order);
    return order;
  }

  return {
    /**
     * Lets a higher topic act inside that transaction. `step(tx, order, before)` gets the order as it
     * is about to be saved, and may give more fields to change. A new order has no `before`.
     */
    addStep: (step) => steps.push(step),
    onCommit: (listener) => listeners.push(listener),

    /** `decide(tx)` gives `{draft}` for a new order, or `{existingId}` for a repeated request. */
    createOrder: (decide) =>
      commit(async (tx) => {
        const { draft, existingId } = await decide(tx);
        if (existingId) return { id: existingId, isWritten: false };
        const order = await afterSteps(tx, draft);
        await insertOrder(tx, order);
        await ledger.follow(tx, order);
        return { id: order.id, isWritten: true };
      }),

    /** Locks the order. `decide(order, tx)` throws a refusal, or gives the fields to change, or null. */
    changeOrder: (id, decide) =>
      commit(async (tx) => {
        const order = await lockOrder(tx, id);
        if (!order) throw new ApiError('not_found');
        const wanted = await decide(order, tx);
        return { id, isWritten: wanted ? await update(tx, order, wanted) : false };
      }),
  };
}
