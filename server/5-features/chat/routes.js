import { languageOf } from '../../1-platform/http/language.js';
import { between, id, idParams, integer, listOf, object } from '../../1-platform/schemas.js';
import { ORDER_PARTY } from '../../4-orders/access.js';
import { chatMessage, outgoingMessage } from './schemas.js';

const seq = between(integer, 0, 2 ** 31 - 1);

export function chatRoutes(app, { chat, chatDelivery }) {
  app.event('chat:send', {
    access: ORDER_PARTY,
    limit: 'chat',
    inOrder: true,
    payload: outgoingMessage,
    handle: async ({ caller, payload, language }) => ({
      message: chatDelivery.view(await chat.send(caller.id, payload), language),
    }),
  });

  app.event('chat:read', {
    access: ORDER_PARTY,
    payload: object({ orderId: id, seq }),
    handle: ({ caller, payload }) => chat.markRead(caller.id, payload),
  });

  app.get('/orders/:id/messages', {
    config: { access: ORDER_PARTY },
    schema: {
      summary:
        'The chat, oldest first, and how far each side has read. `after` skips the messages up to that `seq`',
      params: idParams,
      querystring: object({}, { cursor: seq, after: seq }),
      response: { 200: listOf(chatMessage, { readSeq: integer, otherReadSeq: integer }) },
    },
    async handler(request) {
      const { caller, params, query } = request;
      const page = await chat.read(params.id, caller.id, query.cursor ?? query.after);
      const language = languageOf(request);
      return { ...page, items: page.items.map((item) => chatDelivery.view(item, language)) };
    },
  });
}
