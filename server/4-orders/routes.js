import { MAX_LENGTH, MAX_STOPS } from '../../rules/limits.js';
import { USER } from '../1-platform/http/access.js';
import { RUNS_AGAIN } from '../1-platform/http/repeats.js';
import {
  between,
  boolean,
  integer,
  idParams,
  money,
  nullable,
  object,
  payment,
  pickupNote,
  place,
  stops,
  tariff,
  text,
  wishes,
} from '../1-platform/schemas.js';
import { quote } from '../3-trip/fares/schemas.js';
import { ORDER_CANCELLER, ORDER_DRIVER, ORDER_PASSENGER } from './access.js';
import { addOrderActions } from './order-actions.js';
import { forOther, order } from './schemas.js';

export function orderRoutes(app, { booking, editing, cancelling, trips, tripStops, orderViews }) {
  app.post('/orders', {
    // An order keeps its own key, in the transaction that places it.
    config: { access: USER, limit: 'orderChange', repeat: RUNS_AGAIN },
    schema: {
      summary: 'Order a taxi',
      body: object(
        { pickup: place, destination: place, tariff, payment },
        { stops, wishes, pickupNote, forOther, expectedFare: money },
      ),
      response: { 201: order },
    },
    async handler({ caller, body, headers }, reply) {
      const placed = await booking.place(caller.id, body, headers['idempotency-key']);
      reply.code(201);
      return orderViews.forPassenger(placed);
    },
  });

  app.post('/orders/:id/quote', {
    config: { access: ORDER_PASSENGER, repeat: RUNS_AGAIN },
    schema: {
      summary: 'The quote that an edit would get',
      params: idParams,
      body: object({}, { destination: place, stops }),
      response: { 200: quote },
    },
    handler: ({ params, body }) => editing.quoteEdit(params.id, body),
  });

  app.get('/orders/:id/finish-here', {
    config: { access: ORDER_DRIVER },
    schema: {
      summary:
        'The fare if the trip ended now, and what is left of it. All null with no fresh position',
      params: idParams,
      response: {
        200: object({
          fare: nullable(integer),
          metresLeft: nullable(integer),
          stopsLeft: nullable(integer),
        }),
      },
    },
    handler: ({ params }) => trips.quoteFinish(params.id),
  });

  addOrderActions(app, orderViews, {
    'PATCH /orders/:id': {
      access: ORDER_PASSENGER,
      summary: 'Edit the route, tariff, wishes or pickup note, or correct the rider',
      body: object(
        {},
        { destination: place, stops, tariff, wishes, pickupNote, forOther, expectedFare: money },
      ),
      act: editing.edit,
    },
    'PUT /orders/:id/payment': {
      access: ORDER_PASSENGER,
      summary: 'Switch between cash and bonuses',
      body: object({ payment }),
      act: editing.changePayment,
    },
    'POST /orders/:id/cancel': {
      access: ORDER_CANCELLER,
      summary: 'Cancel. A driver backs out instead, unless the reason is no_show',
      body: object({}, { reason: nullable(text(MAX_LENGTH.cancelReason)) }),
      act: cancelling.cancel,
    },
    'POST /orders/:id/retry': {
      access: ORDER_PASSENGER,
      summary: 'Search again after no driver was found',
      act: booking.retry,
    },
    'POST /orders/:id/replace-driver': {
      access: ORDER_PASSENGER,
      summary: 'Search for another driver in place of a silent one',
      act: cancelling.replaceDriver,
    },
    'POST /orders/:id/arrive': {
      access: ORDER_DRIVER,
      summary: 'The car is at the pickup',
      act: trips.arrive,
    },
    'POST /orders/:id/start': {
      access: ORDER_DRIVER,
      summary: 'The trip begins',
      act: trips.start,
    },
    'POST /orders/:id/stop': {
      access: ORDER_DRIVER,
      summary: 'Mark a stop as done, or as skipped and not charged. `index` counts from 0',
      body: object({ index: between(integer, 0, MAX_STOPS - 1) }, { skipped: boolean }),
      act: tripStops.mark,
    },
    'POST /orders/:id/finish': {
      access: ORDER_DRIVER,
      summary: "The trip ends. With `here`, it is priced only to the car's position",
      body: object({}, { here: boolean, expectedFare: money }),
      act: trips.finish,
    },
  });
}
