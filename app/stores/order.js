import { isActive } from '../../rules/order-states';
import { receiveCarOf } from './car';
import { createUserStore, keptOnPhone } from './createUserStore';

/** `order` is on screen. `latest` stays after it is closed, so a late event cannot reopen it. */
export const useOrderStore = createUserStore(
  { order: null, latest: null },
  keptOnPhone('order', ['order', 'latest']),
);

export const useOrder = () => useOrderStore(({ order }) => order);
export const currentOrder = () => useOrderStore.getState().order;

/** Takes an Order from any source, in any sequence; an older version never replaces a newer one. */
export function receiveOrder(order) {
  const { latest, order: shown } = useOrderStore.getState();
  // A closed order can change again after a dispute. That does not bring it back on screen.
  const mayShow = shown?.id === order.id || isActive(order.status);
  const isNews = mayShow && (latest?.id !== order.id || order.version > latest.version);
  if (isNews) useOrderStore.setState({ order, latest: { id: order.id, version: order.version } });

  if (latest?.id === order.id && latest.version === order.version) receiveCarOf(order);
}

export const dismissOrder = () => useOrderStore.setState({ order: null });
