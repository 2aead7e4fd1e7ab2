import { languageOf } from '../../1-platform/http/language.js';
import { between, idParams, integer, listOf, object } from '../../1-platform/schemas.js';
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

  app.get('/orders/:id/messages', {
    config: { access: ORDER_PARTY },
    schema: {
      summary: 'The chat, oldest first. `after` skips the messages up to that `seq`',
      params: idParams,
      querystring: object({}, { cursor: seq, after: seq }),
      response: { 200: listOf(chatMessage) },
    },
    async handler(request) {
      const { caller, params, query } = request;
      const page = await chat.read(params.id, caller.id, query.cursor ?? query.after);
      const language = languageOf(request);
      return { ...page, items: page.items.map((item) => chatDelivery.view(item, language)) };
    },
  });
}
