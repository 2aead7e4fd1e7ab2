import { prepared } from '../../1-platform/db/prepared.js';

const messagesIn = (db, orderId) => db.selectFrom('chatMessages').where('orderId', '=', orderId);

export const conversationOf = (db, orderId, driverId) =>
  messagesIn(db, orderId).where('driverId', '=', driverId);

const readLastSeq = prepared((db, orderId) =>
  messagesIn(db, orderId).select((eb) => eb.fn.max('seq').as('seq')),
);
export const lastSeqIn = async (db, orderId) => (await readLastSeq(db, orderId))[0].seq ?? 0;

export const readRepeats = prepared((tx, orderId, senderId, clientId) =>
  messagesIn(tx, orderId)
    .selectAll()
    .where('senderId', '=', senderId)
    .where('clientId', '=', clientId),
);

export const insertMessage = prepared((tx, row) =>
  tx.insertInto('chatMessages').values(row).returningAll(),
);

export const markSeen = prepared((tx, orderId, driverId, readerId, seq) =>
  tx
    .updateTable('chatMessages')
    .set({ seen: true })
    .where('orderId', '=', orderId)
    .where('driverId', '=', driverId)
    .where('senderId', '!=', readerId)
    .where('seq', '<=', seq)
    .where('seen', '=', false),
);

export const lastSeenBySender = prepared((db, orderId, driverId) =>
  conversationOf(db, orderId, driverId)
    .select((eb) => ['senderId', eb.fn.max('seq').as('seq')])
    .where('seen', '=', true)
    .groupBy('senderId'),
);
