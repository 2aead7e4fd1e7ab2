import { MAX_DISPUTE_REASON } from '../../../rules/disputes.js';
import { MINUTE } from '../../1-platform/clock.js';
import { nullable, object, text } from '../../1-platform/schemas.js';
import { ORDER_PASSENGER } from '../../4-orders/access.js';
import { addOrderActions } from '../../4-orders/order-actions.js';
import { createDisputes } from './disputes.js';

export function addDisputes(
  app,
  { clock, jobs, erasure, tracks, orderChanges, orderViews, moneyRules: { holds } },
) {
  const { changeOrder } = orderChanges;
  const disputes = createDisputes({ clock, tracks, holds, changeOrder });

  jobs.every(MINUTE, holds.releaseDue);
  erasure.add((tx, user) =>
    tx
      .updateTable('orders')
      .set({ disputeReason: null })
      .where('passengerId', '=', user.id)
      .where('disputeReason', 'is not', null)
      .execute(),
  );
  addOrderActions(app, orderViews, {
    'POST /orders/:id/dispute': {
      access: ORDER_PASSENGER,
      summary: 'Say that a trip was not real: within a day of its end, or while the car stays away',
      body: object({}, { reason: nullable(text(MAX_DISPUTE_REASON)) }),
      act: disputes.dispute,
    },
  });
}
