// Events that one side of an order sends to the other. They are passed on, and never stored.
import { isMeetingOrderer } from '../../../rules/meeting.js';
import { hasDriver } from '../../../rules/order-states.js';
import { preparedFirst } from '../../1-platform/db/prepared.js';
import { ApiError } from '../../1-platform/errors/api-error.js';
import { USER } from '../../1-platform/http/access.js';
import { between, coordinates, id, nullable, number, object } from '../../1-platform/schemas.js';
import { ORDER_PARTY, ORDER_PASSENGER, sideOf } from '../../4-orders/access.js';

const readMeeting = preparedFirst((db, orderId) =>
  db
    .selectFrom('orders')
    .select(['status', 'passengerId', 'driverId', 'forOther'])
    .where('id', '=', orderId),
);

export function signalEvents(app, { database: { db }, connections }) {
  app.event('passenger:location', {
    access: ORDER_PASSENGER,
    limit: 'fix',
    inOrder: true,
    payload: object(
      { orderId: id, ...coordinates },
      {
        driverId: id,
        accuracy: nullable(between(number, 0, 20_000_000)),
        ageMs: between(number, 0, 1e12),
      },
    ),
    async handle({ payload: { orderId, driverId, lat, lng, accuracy, ageMs } }) {
      const order = await readMeeting(db, orderId);
      if (!isMeetingOrderer(order) || (driverId ?? order.driverId) !== order.driverId) {
        throw new ApiError('wrong_state.not_meeting');
      }
      const fix = { orderId, lat, lng, accuracy, ageMs };
      connections.emitEverywhere(order.driverId, 'passenger:location', fix);
    },
  });

  app.event('passenger:location-off', {
    access: ORDER_PASSENGER,
    limit: 'fix',
    inOrder: true,
    payload: object({ orderId: id }),
    async handle({ payload: { orderId } }) {
      const order = await readMeeting(db, orderId);
      if (!isMeetingOrderer(order)) return;
      connections.emitEverywhere(order.driverId, 'passenger:location-off', { orderId });
    },
  });

  app.event('order:ring', {
    access: ORDER_PARTY,
    limit: 'ring',
    payload: object({ orderId: id }),
    async handle({ caller, payload: { orderId } }) {
      const order = await readMeeting(db, orderId);
      const otherId = sideOf(order, caller.id) === 'driver' ? order.passengerId : order.driverId;
      if (!hasDriver(order.status)) throw new ApiError('wrong_state.nobody_to_ring');
      connections.emitEverywhere(otherId, 'order:ring', { orderId });
    },
  });

  // A phone that has heard nothing for a few seconds sends this, to learn whether it is cut off.
  app.event('connection:check', { access: USER, payload: object({}), handle: () => ({}) });
}
