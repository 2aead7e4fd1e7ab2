import minBy from 'lodash/minBy';
import { useTranslation } from 'react-i18next';
import Hint from '../../components/Hint';
import Stack from '../../components/Stack';
import { formatMinutes, formatMoney } from '../../locales/format';
import { useEditOrder } from '../../services/ordering.service';
import { priceIn, useEditQuote } from '../../services/quotes.service';
import useHasPassed from './useHasPassed';

/** A car that is only being offered another order may be free again in a moment. */
const QUIET_MS = 2000;

function OtherTariff({ order, card: { code, etaMin, fare } }) {
  const { t } = useTranslation();
  const edit = useEditOrder(order);
  const facts = { time: formatMinutes(etaMin), fare: formatMoney(fare) };
  return (
    <Hint
      icon="car"
      text={t('shortage.otherTariff', { tariff: t(`tariff.name.${code}`), ...facts })}
      action={t('shortage.switch')}
      disabled={edit.state.busy || edit.state.disabled}
      onPress={() => edit.run({ changes: { tariff: code }, fare })}
    />
  );
}

function Shortage({ order }) {
  const { t } = useTranslation();
  const { data: quote } = useEditQuote(order, order);
  const own = priceIn(quote, order.tariff);
  if (own?.etaMin !== null) return null;
  // The lady tariff is for those who choose it themselves.
  const others = quote.tariffs.filter(({ code, etaMin }) => etaMin !== null && code !== 'lady');
  const card = minBy(others, 'etaMin');
  const tariff = t(`tariff.name.${order.tariff}`);
  return (
    <Stack gap="sm" testID="car-shortage">
      <Hint icon="time" text={t(own.busy ? 'shortage.allBusy' : 'shortage.noCars', { tariff })} />
      {card && <OtherTariff order={order} card={card} />}
    </Stack>
  );
}

/** While an order searches: that its tariff has no car for it, and which other tariff has one. */
export default function CarShortage({ order }) {
  return useHasPassed(QUIET_MS) ? <Shortage order={order} /> : null;
}
