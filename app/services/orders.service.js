// Orders that exist: reading them, and moving them from state to state.
import { useInfiniteQuery, useQuery } from '@tanstack/react-query';
import { isActive, placesAhead } from '../../rules/order-states';
import { CANCEL_REASONS } from '../../rules/vocabulary';
import { currentOrder, dismissOrder, receiveOrder } from '../stores/order';
import { planLike } from '../stores/plan';
import { useSession } from '../stores/session';
import { api, pagedList } from './api';
import { refresh } from './queryClient';
import useWrite from './useWrite';

const KEYS = {
  all: ['orders'],
  history: ['orders', 'list'],
  one: (id) => ['orders', id],
  approach: (order) => ['approach', order.id, order.driverId, placesAhead(order)],
};

export const refreshOrders = () => refresh(KEYS.all);

export const useOrderHistory = () =>
  useInfiniteQuery({ queryKey: KEYS.history, ...pagedList('/orders') });

export const usePastOrder = (id) =>
  useQuery({
    queryKey: KEYS.one(id),
    queryFn: ({ signal }) => api.get(`/orders/${id}`, { signal }),
  });

/** The road from the car to the place that it is driving to. */
export const useApproach = (order, enabled) =>
  useQuery({
    queryKey: KEYS.approach(order),
    queryFn: ({ signal }) => api.get(`/orders/${order.id}/approach`, { signal }),
    enabled,
    gcTime: 0,
  });

const LOST_ORDER = {
  status: 'searching',
  driverId: null,
  driver: null,
  passengerName: null,
  passengerPhone: null,
  forOther: null,
};

/** Fetches what the socket may have missed: a new order, a change, or the end of the last one. */
export async function syncOrder() {
  const { order } = await api.get('/orders/active');
  if (order) return receiveOrder(order);
  const shown = currentOrder();
  if (!shown || !isActive(shown.status)) return;
  try {
    receiveOrder(await api.get(`/orders/${shown.id}`));
  } catch (error) {
    if (error.code !== 'not_found') throw error;
    if (currentOrder() !== shown) return;
    if (useSession.getState().role !== 'driver') return dismissOrder();
    // This driver lost the order while offline, and the server no longer shows it to them.
    receiveOrder({ ...shown, ...LOST_ORDER, version: shown.version + 1 });
  }
}

/** These refusals mean that the screen shows an old state of the order. */
const OUT_OF_DATE = ['active_order_exists', 'wrong_state', 'not_found'];

/** Waits for a request that changes an order, and puts the order from its answer on screen. */
export async function showOrderFrom(request) {
  try {
    const order = await request;
    receiveOrder(order);
    return order;
  } catch (error) {
    if (OUT_OF_DATE.includes(error.code)) syncOrder().catch(() => {});
    throw error;
  }
}

export const postStep = (order, step, body = {}) =>
  showOrderFrom(api.post(`/orders/${order.id}/${step}`, body));

export const useChangePayment = (order) =>
  useWrite((payment) => showOrderFrom(api.put(`/orders/${order.id}/payment`, { payment })));

export const useCancelOrder = (order) => useWrite(() => postStep(order, 'cancel'));

export const useRetryOrder = (order) => useWrite(() => postStep(order, 'retry'));

export const useReplaceDriver = (order) => useWrite(() => postStep(order, 'replace-driver'));

/** The driver's `run({ noShow })`. A no-show cancels the order. Otherwise another driver gets it. */
export const useBackOut = (order) =>
  useWrite(({ noShow }) =>
    postStep(order, 'cancel', noShow ? { reason: CANCEL_REASONS.noShow } : {}),
  );

/** Closes an order that ended without a ride, and fills Home with it for another try. */
export function reopenOnHome(order) {
  planLike(order);
  dismissOrder();
}
