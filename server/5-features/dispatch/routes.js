import { hasAny } from '../../1-platform/db/helpers.js';
import { ApiError } from '../../1-platform/errors/api-error.js';
import { id, money, object } from '../../1-platform/schemas.js';
import { readParties } from '../../4-orders/queries.js';

const OFFERED_DRIVER = {
  name: 'offeredDriver',
  description: 'The driver who holds the offer, or has just accepted it.',
  role: 'driver',
  async check(db, caller, { orderId }) {
    const order = await readParties(db, orderId);
    if (!order) throw new ApiError('not_found');
    if (caller.id === (order.offerDriverId ?? order.driverId)) return;
    const approved = db.selectFrom('drivers').where('approved', '=', true);
    const isApproved = await hasAny(approved.where('userId', '=', caller.id));
    throw new ApiError(isApproved ? 'offer_expired' : 'driver_not_approved');
  },
};

export function dispatchRoutes(app, { offerAnswers, orderViews }) {
  const rules = { access: OFFERED_DRIVER, limit: 'orderChange' };

  app.event('offer:accept', {
    ...rules,
    payload: object({ orderId: id }, { expectedFare: money }),
    handle: async ({ caller, payload, language }) => ({
      order: orderViews.forDriver(await offerAnswers.accept(caller.id, payload), language),
    }),
  });

  app.event('offer:decline', {
    ...rules,
    payload: object({ orderId: id }),
    async handle({ caller, payload }) {
      await offerAnswers.decline(caller.id, payload);
    },
  });
}
