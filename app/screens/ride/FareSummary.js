import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import AppText from '../../components/AppText';
import Card from '../../components/Card';
import Row from '../../components/Row';
import Stack from '../../components/Stack';
import { dotted, formatMoney, formatNumber } from '../../locales/format';
import UseBonusesHint from '../wallet/UseBonusesHint';

export default function FareSummary({ order }) {
  const { t } = useTranslation();
  return (
    <>
      <UseBonusesHint order={order} />
      <Card kind="key" slim testID="fare-summary">
        <Row gap="md">
          <Stack grow>
            <AppText size="caption" tone="muted" lines={1}>
              {dotted(t(`tariff.name.${order.tariff}`), order.destination.label)}
            </AppText>
            <AppText testID="order-fare" bold>
              {formatMoney(order.fareEstimate)}
            </AppText>
          </Stack>
          <Stack style={styles.split}>
            {order.bonusApplied > 0 && (
              <AppText testID="order-bonuses" size="caption" tone="muted">
                {t('payment.inBonuses', { amount: formatNumber(order.bonusApplied) })}
              </AppText>
            )}
            <AppText testID="order-cash" size="small" tone="accent" bold>
              {order.cashDue > 0
                ? t('payment.amountInCash', { amount: formatNumber(order.cashDue) })
                : t('payment.noCash')}
            </AppText>
          </Stack>
        </Row>
      </Card>
    </>
  );
}

const styles = StyleSheet.create({ split: { alignItems: 'flex-end', flexShrink: 1 } });
