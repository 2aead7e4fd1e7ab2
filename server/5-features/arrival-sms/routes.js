import { between, id, integer, object } from '../../1-platform/schemas.js';
import { ORDER_PASSENGER } from '../../4-orders/access.js';

export function arrivalRoutes(app, { unseenArrivals }) {
  app.event('order:seen', {
    access: ORDER_PASSENGER,
    payload: object({ orderId: id, version: between(integer, 0, 2 ** 31 - 1) }),
    handle: ({ payload }) => unseenArrivals.markSeen(payload),
  });
}
