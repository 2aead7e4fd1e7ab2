import { LRUCache } from 'lru-cache';
import { idsOf } from '../../1-platform/db/feed.js';

/** The feed repeats a message within a second. This is a minute's worth at the fullest load. */
const KEPT = { messages: 9000, chats: 3000 };

/**
 * Gives each stored message to both sides' sockets, once and in order. The change feed brings those
 * that another process could not pass on.
 */
export function createChatDelivery({ database, feed, peers, connections, places }) {
  const delivered = new LRUCache({ max: KEPT.messages });
  const lastSeqByOrder = new LRUCache({ max: KEPT.chats });

  function view({ driverId, passengerId, seen, ...message }, language) {
    const label = message.type === 'location' ? places.labelAt(message, language) : null;
    return { label, ...message };
  }

  function deliver(message) {
    if (delivered.has(message.id)) return;
    delivered.set(message.id, true);
    lastSeqByOrder.set(message.orderId, message.seq);
    for (const userId of [message.passengerId, message.driverId]) {
      connections.emitInLanguage(userId, 'chat:message', (language) => view(message, language));
    }
  }

  function deliverInTurn(message) {
    const followsAGap = message.seq > (lastSeqByOrder.get(message.orderId) ?? 0) + 1;
    if (followsAGap) feed.catchUp();
    else deliver(message);
  }

  peers.on('chat', deliverInTurn);
  feed.on('chat', async (changes) => {
    const ids = idsOf(changes).filter((id) => !delivered.has(id));
    if (ids.length === 0) return;
    const missed = await database.db
      .selectFrom('chatMessages')
      .innerJoin('orders', 'orders.id', 'chatMessages.orderId')
      .selectAll('chatMessages')
      .select('passengerId')
      .where('chatMessages.id', 'in', ids)
      .orderBy('chatMessages.seq')
      .execute();
    missed.forEach(deliver);
  });

  return {
    view,
    deliver(message) {
      deliverInTurn(message);
      peers.tell('chat', message);
    },
  };
}
