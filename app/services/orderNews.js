// What a change of an order means to its passenger or its driver, as a message for the PushGateway.
import i18n from 'i18next';
import { isActive } from '../../rules/order-states';
import { CANCEL_REASONS, isKnownCancelReason } from '../../rules/vocabulary';
import { formatCar, formatMoney, unbroken } from '../locales/format';

/** For someone who ordered the car, and is not in it. */
const RIDER_TITLES = {
  arrived: 'order.forOther.arrived',
  in_progress: 'order.forOther.riding',
  completed: 'order.forOther.completed',
};

const differ = (a, b) => JSON.stringify(a) !== JSON.stringify(b);
const joined = (lines) => lines.filter(Boolean).join('\n');

export const titleOf = ({ status, forOther }) =>
  forOther && RIDER_TITLES[status]
    ? i18n.t(RIDER_TITLES[status], { name: forOther.name })
    : i18n.t(`order.title.${status}`);

/** What is left to pay at the end of a trip, and by whom. */
export function paymentLineOf({ cashDue, forOther }) {
  if (cashDue === 0) return i18n.t('payment.paidByBonuses');
  const values = { amount: formatMoney(cashDue), name: forOther?.name };
  return i18n.t(forOther ? 'order.forOther.pays' : 'payment.payNow', values);
}

function progressNews(order, before) {
  const car = order.driver && `${formatCar(order.driver)}, ${unbroken(order.driver.plate)}`;
  const name = order.forOther?.name;
  const lostDriver = before.driverId && before.driverId !== order.driverId;
  if (order.status === before.status && !lostDriver) return null;

  if (order.status === 'arrived') {
    const text = i18n.t(name ? 'news.arrivedForOther' : 'news.arrived', { car, name });
    return { text: joined([lostDriver && i18n.t('news.driverChanged'), text]), sound: 'arrival' };
  }
  if (order.status === 'assigned') {
    const text = joined([
      lostDriver && i18n.t('news.driverChanged'),
      i18n.t('news.assigned', { car }),
    ]);
    return { text, sound: lostDriver ? 'warning' : 'success' };
  }
  if (order.status === 'completed') {
    const text = joined([i18n.t('driver.finished'), paymentLineOf(order)]);
    return { text, sound: 'success', onScreen: true };
  }
  if (order.status === 'cancelled') {
    const bySomeoneElse = isKnownCancelReason(order.cancelReason);
    const text = i18n.t('order.title.cancelled');
    return bySomeoneElse ? { text, sound: 'warning', onScreen: true } : null;
  }
  if (order.status === 'no_drivers') {
    return { text: i18n.t('order.title.no_drivers'), sound: 'warning', onScreen: true };
  }
  const isSearchingAgain = order.status === 'searching' && lostDriver;
  return isSearchingAgain ? { text: i18n.t('news.driverLeft'), sound: 'warning' } : null;
}

function passengerNews(order, before) {
  const news = progressNews(order, before);
  if (order.smsStatus !== 'failed' || before.smsStatus === 'failed') return news;
  return { text: joined([news?.text, i18n.t('order.smsFailed')]), sound: 'warning' };
}

function editNews(order, before) {
  const { label } = order.destination;
  const text = joined([
    differ(order.destination, before.destination) && i18n.t('news.destination', { label }),
    differ(order.stops, before.stops) && i18n.t('news.stops'),
    order.tariff !== before.tariff &&
      i18n.t('news.tariff', { tariff: i18n.t(`tariff.name.${order.tariff}`) }),
    order.status === 'assigned' && differ(order.wishes, before.wishes) && i18n.t('news.wishes'),
    order.cashDue !== before.cashDue && i18n.t('news.cash', { amount: formatMoney(order.cashDue) }),
  ]);
  return text ? { text, sound: 'message' } : null;
}

function driverNews(order, before) {
  if (!before.driverId || !isActive(before.status)) return null;
  if (order.driverId && isActive(order.status)) return editNews(order, before);
  if (order.status === 'completed') {
    return { text: i18n.t('driver.finished'), sound: 'success', onScreen: true };
  }
  if (order.cancelReason === CANCEL_REASONS.noShow) return null; // The driver's own doing.
  const text = i18n.t(order.driverId ? 'order.title.cancelled' : 'driver.ended.passedOn');
  return { text, sound: 'warning', onScreen: true };
}

/** Why a 'screen' or a 'dialog' has `closed` by itself. The screens that do so are all forms. */
export function whyClosed(closed, order, news) {
  const state = order.status === 'in_progress' ? i18n.t('news.started') : titleOf(order);
  return joined([news?.text ?? state, closed === 'screen' && i18n.t('edit.tooLate')]);
}

/** `{text, sound, onScreen?}`, or null when nothing matters. */
export const orderNews = (role, order, before) =>
  (role === 'driver' ? driverNews : passengerNews)(order, before);
