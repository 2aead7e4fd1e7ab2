import { randomUUID } from 'node:crypto';
import { allows } from '../../../rules/order-states.js';
import { isoNow } from '../../1-platform/clock.js';
import { toRow } from '../../1-platform/db/columns.js';
import { readPage } from '../../1-platform/db/helpers.js';
import { prepared } from '../../1-platform/db/prepared.js';
import { ApiError } from '../../1-platform/errors/api-error.js';
import { sideOf } from '../../4-orders/access.js';
import { lockParties, readParties } from '../../4-orders/queries.js';

const messagesIn = (db, orderId) => db.selectFrom('chatMessages').where('orderId', '=', orderId);

const readLastSeq = prepared((db, orderId) =>
  messagesIn(db, orderId).select((eb) => eb.fn.max('seq').as('seq')),
);

const readRepeats = prepared((tx, orderId, senderId, clientId) =>
  messagesIn(tx, orderId)
    .selectAll()
    .where('senderId', '=', senderId)
    .where('clientId', '=', clientId),
);

const insertMessage = prepared((tx, row) =>
  tx.insertInto('chatMessages').values(row).returningAll(),
);

function assertOpenTo(order, userId) {
  sideOf(order, userId);
  if (!allows(order.status, 'chat')) throw new ApiError('wrong_state.chat_closed');
}

function contentOf(clock, { type, text, quickReply, lat, lng, accuracy, pinned, ageMs = 0 }) {
  if (type === 'text') return { type, text: text.trim(), quickReply };
  return { type, lat, lng, accuracy, pinned, takenAt: isoNow(clock, -ageMs) };
}

export function createChat({ database, clock, chatDelivery }) {
  /** The order is locked, so that messages are numbered in turn and the driver cannot change. */
  async function send(senderId, draft) {
    const { orderId, clientId } = draft;
    const { message, isRepeat } = await database.transaction(async (tx) => {
      const order = await lockParties(tx, orderId);
      const [repeat] = clientId ? await readRepeats(tx, orderId, senderId, clientId) : [];
      if (repeat) return { message: repeat, isRepeat: true };

      assertOpenTo(order, senderId);
      const { driverId, passengerId } = order;
      if ((draft.driverId ?? driverId) !== driverId)
        throw new ApiError('wrong_state.driver_changed');
      const [last] = await readLastSeq(tx, orderId);
      const row = toRow({
        id: randomUUID(),
        orderId,
        seq: (last.seq ?? 0) + 1,
        driverId,
        senderId,
        clientId,
        ...contentOf(clock, draft),
        sentAt: isoNow(clock),
      });
      const [stored] = await insertMessage(tx, row);
      return { message: { ...stored, passengerId }, isRepeat: false };
    });
    if (!isRepeat) chatDelivery.deliver(message);
    return message;
  }

  /** The conversation with the order's current driver, oldest first. */
  async function read(orderId, userId, afterSeq) {
    const { db } = database;
    const order = await readParties(db, orderId);
    assertOpenTo(order, userId);
    const conversation = messagesIn(db, orderId).selectAll().where('driverId', '=', order.driverId);
    return readPage(conversation, 'seq', 'asc', afterSeq);
  }

  return { send, read };
}
