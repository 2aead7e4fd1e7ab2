// What a change of tariff does to the driver who is already coming.
import { noCarsText } from '../../components/trip/TariffHint';
import { formatMinutes } from '../../locales/format';
import { priceIn } from '../../services/quotes.service';

/** A new car that is only this much later needs no question. */
const BEARABLE_DELAY_MIN = 5;

/** Null when the driver stays. Else the `text` to show, and whether the loss `isCostly`. */
export function driverLoss(t, { order, tariff, quote }) {
  if (!order.driver || tariff === order.tariff) return null;
  const price = priceIn(quote, tariff);
  if (price?.keepsDriver) return null;
  if (price?.keepsDriver === undefined) return { text: t('edit.driverMayChange') };

  const lost = t('edit.driverLacks', {
    name: order.driver.name,
    tariff: t(`tariff.name.${tariff}`),
  });
  if (price.etaMin === null) {
    return { text: `${lost} ${noCarsText(t, price)} ${t('edit.mayGetNoCar')}`, isCostly: true };
  }
  const delay = price.etaMin - (priceIn(quote, order.tariff)?.etaMin ?? 0);
  return {
    text: `${lost} ${t('edit.otherCarIn', { minutes: formatMinutes(price.etaMin) })}`,
    isCostly: delay > BEARABLE_DELAY_MIN,
  };
}
