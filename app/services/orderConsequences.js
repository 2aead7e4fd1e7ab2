// What happens outside the screens when the order on screen changes, in a fixed order.
import { hasDriver, isActive } from '../../rules/order-states';
import { forgetCar, receiveCarOf } from '../stores/car';
import { hideNotice, showNotice } from '../stores/notice';
import { withdrawOffer } from '../stores/offer';
import { useOrderStore } from '../stores/order';
import { clearPlan } from '../stores/plan';
import { useSession } from '../stores/session';
import { askForNotifications } from './alerts/access';
import { refreshBonuses } from './bonuses.service';
import { switchChatTo } from './chat.service';
import { confirmArrival } from './meeting/arrivalReceipt';
import { endSharingWithMeeting } from './meeting/liveSharing';
import { closeWhatHasPassed, interruptWith } from './navigation';
import { orderNews, whyClosed } from './orderNews';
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
  if (!isActive(order.status)) refreshRecentPlaces();
}

/** A driver must not drive on to an order that is gone. */
function takeOverScreen(order, before, role) {
  const goesOn = order && hasDriver(order.status) && order.driverId === before?.driverId;
  if (role !== 'driver' || !before || !hasDriver(before.status) || goesOn) return;
  const news = order && orderNews(role, order, before);
  interruptWith({ reason: news?.text });
}

function prepareToAlert(order) {
  if (order && isActive(order.status)) askForNotifications();
}

/** Also closes what the change has made old, since one notice must tell of both. */
async function tellNews(order, before, role) {
  const closed = closeWhatHasPassed();
  if (!order) return;
  const news = order.id === before?.id && orderNews(role, order, before);
  const reason = closed && { text: whyClosed(closed, order, news), onScreen: false };
  if (reason && !news) showNotice({ icon: 'information-circle', text: reason.text });
  const noticed = news && (await pushGateway.deliver({ ...news, ...reason, screen: 'Home' }));
  confirmArrival(order, noticed);
}

/** Each is called with `(order, before, role)`, from first to last. Either order may be null. */
const CONSEQUENCES = [
  moveCar,
  clearUsedPlan,
  closeAcceptedOffer,
  hideOldNotice,
  refreshLists,
  switchChatTo,
  endSharingWithMeeting,
  prepareToAlert,
  tellNews,
  takeOverScreen,
];

export const followOrder = () =>
  useOrderStore.subscribe(({ order }, { order: before }) => {
    const { role } = useSession.getState();
    for (const consequence of CONSEQUENCES) consequence(order, before, role);
  });
