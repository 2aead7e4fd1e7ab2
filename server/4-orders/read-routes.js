import { USER } from '../1-platform/http/access.js';
import { languageOf } from '../1-platform/http/language.js';
import {
  cursor,
  id,
  idParams,
  integer,
  listOf,
  nullable,
  number,
  object,
} from '../1-platform/schemas.js';
import { route } from '../3-trip/fares/schemas.js';
import { ORDER_PARTY } from './access.js';
import { findActiveOrderOf, findTripOf, readHistory, readOrder } from './queries.js';
import { order, orderAction } from './schemas.js';

export function orderReadRoutes(app, { database: { db }, orderViews, approaches }) {
  const viewOf = (found, request) =>
    orderViews.forUser(found, request.caller.id, languageOf(request));

  // Events go to the user and not to a room, so joining only returns the current order.
  app.event('order:join', {
    access: ORDER_PARTY,
    payload: object({ orderId: id }),
    handle: async ({ caller, payload, language }) => ({
      order: await orderViews.read(payload.orderId, caller.id, language),
    }),
  });

  app.get('/orders', {
    config: { access: USER },
    schema: {
      summary: "The user's orders, or a driver's trips, newest first",
      querystring: object({}, { cursor }),
      response: { 200: listOf(order) },
    },
    async handler(request) {
      const { items, next } = await readHistory(db, request.caller, request.query.cursor);
      return { items: items.map((item) => viewOf(item, request)), next };
    },
  });

  app.get('/orders/active', {
    config: { access: USER },
    schema: {
      summary: 'The order under way, if any',
      response: { 200: object({ order: nullable(order) }) },
    },
    async handler(request) {
      const { caller } = request;
      const trip = caller.role === 'driver' ? await findTripOf(db, caller.id) : undefined;
      const active = trip ?? (await findActiveOrderOf(db, caller.id));
      return { order: active ? viewOf(await readOrder(db, active.id), request) : null };
    },
  });

  app.get('/orders/:id', {
    config: { access: ORDER_PARTY },
    schema: orderAction('One order'),
    handler: async (request) => viewOf(await readOrder(db, request.params.id), request),
  });

  app.get('/orders/:id/approach', {
    config: { access: ORDER_PARTY },
    schema: {
      summary: 'The road from the car through the places that it has yet to reach',
      params: idParams,
      response: { 200: object({ route, distanceKm: nullable(number), etaMin: nullable(integer) }) },
    },
    handler: async ({ params }) => approaches.describe(await readOrder(db, params.id)),
  });
}
