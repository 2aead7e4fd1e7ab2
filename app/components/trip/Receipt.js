import { useTranslation } from 'react-i18next';
import { formatCoordinates } from '../../locales/format';
import AppText from '../AppText';
import Card from '../Card';
import Hairline from '../Hairline';
import FareParts from './FareParts';
import SplitLines from './SplitLines';

export default function Receipt({ order }) {
  const { t } = useTranslation();
  const { endedEarlyAt, skippedStops = [] } = order;
  return (
    <Card kind="navy" testID="receipt">
      <AppText bold>{t('fare.receipt', { tariff: t(`tariff.name.${order.tariff}`) })}</AppText>
      {endedEarlyAt && (
        <AppText size="small" tone="accent">
          {t('receipt.endedEarly', {
            label: endedEarlyAt.label || formatCoordinates(endedEarlyAt),
          })}
        </AppText>
      )}
      {skippedStops.map((index) => (
        <AppText key={index} size="small" tone="accent">
          {t('receipt.skippedStop', { label: order.stops[index].label })}
        </AppText>
      ))}
      <FareParts breakdown={order.breakdown} trip={order} />
      <Hairline />
      <SplitLines {...order} cashLabel={t('payment.inCash')} />
    </Card>
  );
}
