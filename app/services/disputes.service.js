import { api } from './api';
import { refreshOrders, showOrderFrom } from './orders.service';
import useWrite from './useWrite';

/** `run({ reason })` gives the order, whose `disputeStatus` says whether it was decided at once. */
export const useDispute = (order, options) =>
  useWrite(async ({ reason }) => {
    const disputed = await showOrderFrom(api.post(`/orders/${order.id}/dispute`, { reason }));
    refreshOrders();
    return disputed;
  }, options);
