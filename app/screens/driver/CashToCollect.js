import { useTranslation } from 'react-i18next';
import AppText from '../../components/AppText';
import Stack from '../../components/Stack';
import { formatMoney } from '../../locales/format';

/** The cash amount at the top of a driver's screens. */
export default function CashToCollect({ order, size = 'hero' }) {
  const { t } = useTranslation();
  const { cashDue, bonusApplied } = order;
  const amounts = { fare: formatMoney(cashDue + bonusApplied), bonuses: formatMoney(bonusApplied) };
  return (
    <Stack>
      <AppText size="caption" tone="muted">
        {t(order.status === 'completed' ? 'driver.collectNow' : 'driver.collectAfter')}
      </AppText>
      <AppText testID="cash-to-collect" size={size} bold>
        {formatMoney(cashDue)}
      </AppText>
      {bonusApplied > 0 && (
        <AppText testID="bonus-part" size="caption" tone="accent">
          {t('driver.bonusPart', amounts)}
        </AppText>
      )}
    </Stack>
  );
}
