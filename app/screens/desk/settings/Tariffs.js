import { useTranslation } from 'react-i18next';
import { MAX_AMOUNT, parseAmount } from '../../../../rules/amount';
import { PRICE_NAMES, priceTrip } from '../../../../rules/fare';
import AppText from '../../../components/AppText';
import QueryState from '../../../components/QueryState';
import { sizes } from '../../../constants/theme';
import { formatMoney, formatNumber, formatTrip } from '../../../locales/format';
import { saveTariff, useTariffs } from '../../../services/desk/settings.service';
import { amountField } from '../parts/fields';
import Form from '../parts/Form';

const SAMPLE_TRIPS = [
  { distanceKm: 2, durationMin: 5, stopCount: 0 },
  { distanceKm: 8, durationMin: 18, stopCount: 0 },
];

const mapPrices = (prices, change) =>
  Object.fromEntries(PRICE_NAMES.map((price) => [price, change(prices[price])]));

/** A line for each sample trip: its fare now, and with the `changed` prices if they differ. */
function sampleFares(tariff, changed) {
  const isWhole = PRICE_NAMES.every((price) => changed[price] !== null);
  return SAMPLE_TRIPS.map((trip) => {
    const fares = [tariff, isWhole ? changed : tariff].map((one) => priceTrip(one, trip).fare);
    return `${formatTrip(trip)}: ${[...new Set(fares)].map(formatMoney).join(' → ')}`;
  }).join('\n');
}

function TariffForm({ tariff }) {
  const { t } = useTranslation();
  const name = t(`tariff.name.${tariff.code}`);
  const limits = { min: 0, max: MAX_AMOUNT.price };
  const ask = (prices) => ({
    title: t('desk.settings.tariffQuestion', { name }),
    text: sampleFares(tariff, prices),
  });
  return (
    <Form
      id={`tariff-form-${tariff.code}`}
      title={name}
      least={sizes.deskField}
      fields={PRICE_NAMES.map((price) => amountField(price, t(`desk.field.${price}`), limits))}
      values={mapPrices(tariff, formatNumber)}
      actions={[
        { label: t('common.save'), ask, save: (prices) => saveTariff(tariff.code, prices) },
      ]}
    >
      {(typed) => (
        <AppText testID="sample-fares" size="small">
          {sampleFares(tariff, mapPrices(typed, parseAmount))}
        </AppText>
      )}
    </Form>
  );
}

export default function Tariffs() {
  const { t } = useTranslation();
  const query = useTariffs();
  if (!query.data) return <QueryState query={query} />;
  return (
    <>
      <AppText size="small" tone="muted">
        {t('desk.settings.tariffsText')}
      </AppText>
      {query.data.items.map((tariff) => (
        <TariffForm key={tariff.code} tariff={tariff} />
      ))}
    </>
  );
}
