import { ApiError } from '../../1-platform/errors/api-error.js';
import { PUBLIC } from '../../1-platform/http/access.js';
import { between, id, integer, object, text } from '../../1-platform/schemas.js';
import { readKannelReport } from '../../2-people/sms/kannel.js';
import { ORDER_PASSENGER } from '../../4-orders/access.js';

export function smsRoutes(app, { smsOutbox, unseenArrivals }) {
  app.event('order:seen', {
    access: ORDER_PASSENGER,
    payload: object({ orderId: id, version: between(integer, 0, 2 ** 31 - 1) }),
    handle: ({ payload }) => unseenArrivals.markSeen(payload),
  });

  app.get('/sms/reports/:token', {
    config: { access: PUBLIC },
    schema: {
      summary: "The gateway's delivery report. The token is random, and only the gateway has it",
      params: object({ token: id }),
      querystring: object({ status: text(10) }),
    },
    async handler({ params, query }, reply) {
      const isKnown = await smsOutbox.takeReport(params.token, readKannelReport(query.status));
      if (!isKnown) throw new ApiError('not_found');
      return reply.send();
    },
  });
}
