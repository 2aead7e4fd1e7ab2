import { isActive, STATUSES } from '../../../rules/order-states.js';
import { ROLES } from '../../../rules/vocabulary.js';
import { ApiError } from '../../1-platform/errors/api-error.js';
import { languageOf } from '../../1-platform/http/language.js';
import { id, object, oneOf } from '../../1-platform/schemas.js';
import { readParties } from '../../4-orders/queries.js';
import { chatMessage } from '../chat/schemas.js';
import { found } from './desk-routes.js';
import { createOrderDetails, orderDetails } from './order-details.js';
import { orderRow, orderRowsIn, orderRowView } from './order-rows.js';
import { note } from './typed.js';

const ACTION_OF = { finish: 'order_finished', void: 'order_voided', release: 'order_released' };

export function orderRoutes(
  desk,
  { database, record, places, tracks, booking, orderChanges, orderViews, moneyRules },
) {
  const { db } = database;
  const readDetails = createOrderDetails({ database, tracks, orderViews });
  const read = ({ params }) => readDetails(params.id);

  /** `change(request, recordIt)` calls `recordIt(tx, order, entry)` inside the order's transaction. */
  function addChange(name, { change, ...route }) {
    const config = { repeat: { answerAgain: read } };
    desk.add(name, { ...route, params: { id }, gives: orderDetails }, config, async (request) => {
      await change(request, (tx, order, entry) =>
        record(tx, request.caller.id, { ...entry, orderId: order.id, userId: order.passengerId }),
      );
      return read(request);
    });
  }

  desk.pages('/desk/orders', {
    summary: "All orders, or one passenger's or driver's",
    filters: { passengerId: id, driverId: id },
    item: orderRow,
    rows: ({ query: { passengerId, driverId } }) =>
      orderRowsIn(db)
        .$if(Boolean(passengerId), (rows) => rows.where('passengerId', '=', passengerId))
        .$if(Boolean(driverId), (rows) => rows.where('driverId', '=', driverId)),
    along: 'orders.seq',
    view: orderRowView,
  });

  desk.get('/desk/orders/:id', {
    summary: 'One order, with its track and history',
    params: { id },
    gives: orderDetails,
    read,
  });

  addChange('POST /desk/orders/:id/close', {
    summary:
      'As the close-order command. With `status`, it refuses an order that has ended since the operator saw it',
    body: object({ how: oneOf(Object.keys(ACTION_OF)) }, { note, status: oneOf(STATUSES) }),
    change: ({ params, body }, recordIt) =>
      moneyRules.closeOrder(params.id, body.how, (order, tx) => {
        if (isActive(body.status) && !isActive(order.status)) {
          throw new ApiError('wrong_state', { status: order.status });
        }
        return recordIt(tx, order, { action: ACTION_OF[body.how], note: body.note });
      }),
  });

  addChange('POST /desk/orders/:id/retry', {
    summary: 'Search again for a phone order that found no driver',
    change: ({ params }, recordIt) =>
      orderChanges.changeOrder(params.id, async (order, tx) => {
        if (!order.placedBy) throw new ApiError('wrong_state', { status: order.status });
        await recordIt(tx, order, { action: 'order_retried' });
        return booking.decideRetry(order, tx);
      }),
  });

  desk.list('/desk/orders/:id/messages', {
    summary: "The order's chat, with every driver that it had. Each reading is recorded",
    params: { id },
    item: object({ ...chatMessage.properties, side: oneOf(ROLES) }),
    async read(request) {
      const orderId = request.params.id;
      const { passengerId } = found(await readParties(db, orderId));
      const entry = { action: 'chat_read', orderId, userId: passengerId };
      await database.transaction((tx) => record(tx, request.caller.id, entry));
      const chat = db.selectFrom('chatMessages').selectAll().where('orderId', '=', orderId);
      return (await chat.orderBy('seq').execute()).map((message) => ({
        ...message,
        side: message.senderId === passengerId ? 'passenger' : 'driver',
        label: message.type === 'location' ? places.labelAt(message, languageOf(request)) : null,
      }));
    },
  });
}
