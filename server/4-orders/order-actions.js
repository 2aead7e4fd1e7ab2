import { languageOf } from '../1-platform/http/language.js';
import { orderAction } from './schemas.js';

/**
 * Adds routes that change an order and answer with the caller's view of it. A key of `actions` is
 * like `POST /orders/:id/start`, and its `act(orderId, body, callerId)` gives the changed order.
 */
export function addOrderActions(app, orderViews, actions) {
  // An order names other people, so it is read again and not stored.
  const answerAgain = (request) =>
    orderViews.read(request.params.id, request.caller.id, languageOf(request));

  for (const [route, { access, summary, body, act }] of Object.entries(actions)) {
    const [method, url] = route.split(' ');
    app.route({
      method,
      url,
      config: { access, limit: 'orderChange', repeat: { answerAgain } },
      schema: orderAction(summary, body),
      async handler(request) {
        const { caller, params } = request;
        const changed = await act(params.id, request.body, caller.id);
        return orderViews.forUser(changed, caller.id, languageOf(request));
      },
    });
  }
}
