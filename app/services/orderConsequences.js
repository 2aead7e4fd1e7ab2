// Everything that happens outside the screens when the order on screen changes. No other module
// subscribes to the order store.
import { isActive } from '../../rules/order-states';
import { forgetCar, receiveCarOf } from '../stores/car';
import { hideNotice } from '../stores/notice';
import { withdrawOffer } from '../stores/offer';
import { useOrderStore } from '../stores/order';
import { clearPlan } from '../stores/plan';
import { useSession } from '../stores/session';
import { refreshBonuses } from './bonuses.service';
import { switchChatTo } from './chat.service';
import { refreshEarnings } from './driver.service';
import { orderNews } from './orderNews';
import { refreshOrders } from './orders.service';
import { refreshRecentPlaces } from './places.service';
import { pushGateway } from './pushGateway';

function moveCar(order, before, role) {
  // A driver's map shows their own car, which stays.
  if (role !== 'driver' && order?.driverId !== before?.driverId) forgetCar();
  if (order) receiveCarOf(order);
}

function clearUsedPlan(order, before) {
  if (order && order.id !== before?.id) clearPlan(order);
}

function closeAcceptedOffer(order) {
  if (order?.driverId) withdrawOffer({ orderId: order.id });
}

function hideOldNotice(order, before) {
  if (order && order.status !== before?.status) hideNotice();
}

function refreshLists(order) {
  if (!order) return;
  refreshOrders();
  refreshBonuses();
  if (isActive(order.status)) return;
  refreshRecentPlaces();
  refreshEarnings();
}

function tellNews(order, before, role) {
  if (!order || order.id !== before?.id) return;
  const text = orderNews(role, order, before);
  if (text) pushGateway.deliver({ orderId: order.id, text });
}

/** Each is called with `(order, before, role)`, from first to last. Either order may be null. */
const CONSEQUENCES = [
  moveCar,
  clearUsedPlan,
  closeAcceptedOffer,
  hideOldNotice,
  refreshLists,
  switchChatTo,
  tellNews,
];

export const followOrder = () =>
  useOrderStore.subscribe(({ order }, { order: before }) => {
    const { role } = useSession.getState();
    for (const consequence of CONSEQUENCES) consequence(order, before, role);
  });
