import { randomUUID } from 'node:crypto';
import { flawOf, isMeetingOrderer } from '../../../rules/meeting.js';
import { allows, isActive } from '../../../rules/order-states.js';
import { isoNow } from '../../1-platform/clock.js';
import { toRow } from '../../1-platform/db/columns.js';
import { readPage } from '../../1-platform/db/helpers.js';
import { ApiError } from '../../1-platform/errors/api-error.js';
import { sideOf } from '../../4-orders/access.js';
import { lockParties, readParties } from '../../4-orders/queries.js';
import {
  conversationOf,
  insertMessage,
  lastSeenBySender,
  lastSeqIn,
  markSeen,
  readRepeats,
} from './queries.js';

function assertOpenTo(order, userId) {
  sideOf(order, userId);
  if (!allows(order.status, 'chat')) throw new ApiError('wrong_state.chat_closed');
}

function contentOf(clock, { type, text, quickReply, lat, lng, accuracy, pinned, ageMs = 0 }) {
  if (type === 'text') return { type, text: text.trim(), quickReply };
  return { type, lat, lng, accuracy, pinned, takenAt: isoNow(clock, -ageMs) };
}

function meetingPointFrom(message, order) {
  const counts = message.senderId === order.passengerId && isMeetingOrderer(order);
  if (!counts || flawOf(message, order.pickup)) return null;
  return { meetingPoint: { lat: message.lat, lng: message.lng } };
}

export function createChat({ database, clock, connections, chatDelivery, changeOrder }) {
  /** `order` is locked, so that messages are numbered in turn and the driver cannot change. */
  async function store(tx, order, senderId, draft) {
    const { orderId, clientId } = draft;
    const [repeat] = clientId ? await readRepeats(tx, orderId, senderId, clientId) : [];
    if (repeat) return { message: repeat, isRepeat: true };

    assertOpenTo(order, senderId);
    const { driverId, passengerId } = order;
    if ((draft.driverId ?? driverId) !== driverId) throw new ApiError('wrong_state.driver_changed');
    const row = toRow({
      id: randomUUID(),
      orderId,
      seq: (await lastSeqIn(tx, orderId)) + 1,
      driverId,
      senderId,
      clientId,
      ...contentOf(clock, draft),
      sentAt: isoNow(clock),
    });
    const [stored] = await insertMessage(tx, row);
    return { message: { passengerId, ...stored }, isRepeat: false };
  }

  const storeText = (senderId, draft) =>
    database.transaction(async (tx) =>
      store(tx, await lockParties(tx, draft.orderId), senderId, draft),
    );

  /** The message and the meeting point that it sets are one transaction. */
  async function storeLocation(senderId, draft) {
    let stored;
    await changeOrder(draft.orderId, async (order, tx) => {
      stored = await store(tx, order, senderId, draft);
      return !stored.isRepeat && meetingPointFrom(stored.message, order);
    });
    return stored;
  }

  async function send(senderId, draft) {
    const storeDraft = draft.type === 'location' ? storeLocation : storeText;
    const { message, isRepeat } = await storeDraft(senderId, draft);
    if (!isRepeat) chatDelivery.deliver(message);
    return message;
  }

  /**
   * The conversation with the order's current driver, oldest first, and how far each side has read.
   * Once the order has ended, only its passenger can read it.
   */
  async function read(orderId, userId, afterSeq) {
    const { db } = database;
    const order = await readParties(db, orderId);
    if (isActive(order.status) || order.passengerId !== userId) assertOpenTo(order, userId);
    const conversation = conversationOf(db, orderId, order.driverId);
    const lastSeen = await lastSeenBySender(db, orderId, order.driverId);
    return {
      ...(await readPage(conversation.selectAll(), 'seq', 'asc', afterSeq)),
      readSeq: lastSeen.find(({ senderId }) => senderId !== userId)?.seq ?? 0,
      otherReadSeq: lastSeen.find(({ senderId }) => senderId === userId)?.seq ?? 0,
    };
  }

  async function markRead(readerId, { orderId, seq }) {
    const { otherId, mark } = await database.transaction(async (tx) => {
      const order = await lockParties(tx, orderId);
      assertOpenTo(order, readerId);
      await markSeen(tx, orderId, order.driverId, readerId, seq);
      return {
        otherId: readerId === order.driverId ? order.passengerId : order.driverId,
        // A mark past the last message would show later ones as seen.
        mark: { orderId, seq: Math.min(seq, await lastSeqIn(tx, orderId)) },
      };
    });
    connections.emitEverywhere(otherId, 'chat:read', mark);
  }

  return { send, read, markRead };
}
