import { createChat } from './chat.js';
import { createChatDelivery } from './delivery.js';
import { chatRoutes } from './routes.js';

async function eraseMessages(tx, user) {
  const ownOrders = tx.selectFrom('orders').select('id').where('passengerId', '=', user.id);
  await tx.deleteFrom('chatMessages').where('orderId', 'in', ownOrders).execute();
  await tx.deleteFrom('chatMessages').where('driverId', '=', user.id).execute();
}

export function addChat(
  app,
  { database, clock, feed, peers, connections, erasure, places, orderChanges },
) {
  const chatDelivery = createChatDelivery({ database, feed, peers, connections, places });
  const { changeOrder } = orderChanges;
  const chat = createChat({ database, clock, connections, chatDelivery, changeOrder });
  chatRoutes(app, { chat, chatDelivery });
  erasure.add(eraseMessages);
}
