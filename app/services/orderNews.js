import i18n from 'i18next';
import { formatCar, formatMoney, unbroken } from '../locales/format';

const differ = (a, b) => JSON.stringify(a) !== JSON.stringify(b);

function passengerNews(order, before) {
  const lines = [];
  const car = order.driver && `${formatCar(order.driver)}, ${unbroken(order.driver.plate)}`;
  if (order.status !== before.status) {
    const name = order.forOther?.name;
    const line = {
      assigned: () => i18n.t('news.assigned', { car }),
      arrived: () => i18n.t(name ? 'news.arrivedForOther' : 'news.arrived', { car, name }),
      searching: () => before.driverId && i18n.t('news.driverLeft'),
      no_drivers: () => i18n.t('order.title.no_drivers'),
    }[order.status];
    lines.push(line?.());
  }
  if (order.smsStatus === 'failed' && before.smsStatus !== 'failed') {
    lines.push(i18n.t('order.smsFailed'));
  }
  return lines;
}

function driverNews(order, before) {
  if (order.status === 'cancelled' || !order.driverId) return []; // These have their own screen.
  const { label } = order.destination;
  return [
    differ(order.destination, before.destination) && i18n.t('news.destination', { label }),
    differ(order.stops, before.stops) && i18n.t('news.stops'),
    order.tariff !== before.tariff &&
      i18n.t('news.tariff', { tariff: i18n.t(`tariff.name.${order.tariff}`) }),
    order.status === 'assigned' && differ(order.wishes, before.wishes) && i18n.t('news.wishes'),
    order.cashDue !== before.cashDue && i18n.t('news.cash', { amount: formatMoney(order.cashDue) }),
  ];
}

/** What changed between two versions of an order, in words for that role; '' when nothing matters. */
export const orderNews = (role, order, before) =>
  (role === 'driver' ? driverNews : passengerNews)(order, before).filter(Boolean).join('\n');
