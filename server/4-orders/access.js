// Who may call the routes and events of an order. To anyone else the order does not exist.
import { ApiError } from '../1-platform/errors/api-error.js';
import { readParties } from './queries.js';

/** `passenger` or `driver`. */
export function sideOf(order, userId) {
  if (order?.passengerId === userId) return 'passenger';
  if (order?.driverId === userId) return 'driver';
  throw new ApiError('not_found');
}

/** The driver can change after a rule has passed, so a driver's write asks again under the lock. */
export function assertSide(order, userId, side) {
  if (sideOf(order, userId) !== side) throw new ApiError(`forbidden.${side}`);
}

const orderRule = (name, description, assertMay) => ({
  name,
  description,
  check: async (db, caller, { id, orderId = id }) =>
    assertMay(await readParties(db, orderId), caller.id),
});

export const ORDER_PASSENGER = orderRule('orderPassenger', "The order's passenger.", (order, id) =>
  assertSide(order, id, 'passenger'),
);

export const ORDER_DRIVER = orderRule('orderDriver', "The order's current driver.", (order, id) =>
  assertSide(order, id, 'driver'),
);

export const ORDER_PARTY = orderRule(
  'orderParty',
  "The order's passenger or current driver.",
  sideOf,
);

export const ORDER_CANCELLER = orderRule(
  'orderCanceller',
  "The order's passenger, its current driver, or a driver who has just backed out of it.",
  (order, id) => order?.cancelledBy === id || sideOf(order, id),
);
