import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import AppText from '../../components/AppText';
import Card from '../../components/Card';
import Hairline from '../../components/Hairline';
import ListRow from '../../components/ListRow';
import Row from '../../components/Row';
import SumLine from '../../components/trip/SumLine';
import { formatDateTime, formatMoney, formatNumber } from '../../locales/format';

const HOLD_REASONS = {
  disputed: 'earnings.reason.disputed',
  own_invitee: 'earnings.reason.own_invitee',
  same_circle: 'earnings.reason.same_circle',
  short: 'earnings.reason.short',
  contradicted: 'earnings.reason.contradicted',
  unknown: 'earnings.reason.unknown',
};

export function OwedLine({ owed, testID }) {
  const { t } = useTranslation();
  return (
    <SumLine
      testID={testID}
      total
      label={t(owed < 0 ? 'earnings.overpaid' : 'earnings.owed')}
      amount={formatMoney(Math.abs(owed))}
      tone="accent"
    />
  );
}

/** The takings of a day or a week. */
export function Takings({ period, title, trips, cash, bonuses }) {
  const { t } = useTranslation();
  return (
    <Card>
      <Row spread>
        <AppText role="heading" bold>
          {title}
        </AppText>
        <AppText testID={`${period}-trips`} size="small" tone="muted">
          {t('earnings.trips', { count: trips })}
        </AppText>
      </Row>
      <SumLine testID={`${period}-cash`} label={t('earnings.cash')} amount={formatNumber(cash)} />
      <SumLine
        testID={`${period}-bonuses`}
        label={t('payment.byBonuses')}
        amount={formatNumber(bonuses)}
      />
      <Hairline />
      <SumLine total label={t('earnings.total')} amount={formatMoney(cash + bonuses)} />
    </Card>
  );
}

export function HeldRide({ orderId, endedAt, amount, reason, heldUntil }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  return (
    <Card slim testID="held-ride" onPress={() => navigation.navigate('PastOrder', { id: orderId })}>
      <Row spread>
        <AppText size="small">{formatDateTime(endedAt)}</AppText>
        <AppText bold>{formatNumber(amount)}</AppText>
      </Row>
      <AppText size="small" tone="muted">
        {t(HOLD_REASONS[reason])}
      </AppText>
      <AppText size="caption" tone="accent">
        {heldUntil
          ? t('earnings.heldUntil', { time: formatDateTime(heldUntil) })
          : t('earnings.heldForOperator')}
      </AppText>
    </Card>
  );
}

/** The operator undoes a payout with a negative one. */
export function Payout({ amount, createdAt }) {
  const { t } = useTranslation();
  return (
    <ListRow
      testID="payout"
      icon={amount < 0 ? 'create' : 'cash'}
      title={formatDateTime(createdAt)}
      detail={amount < 0 && t('bonuses.reason.correction')}
      end={<AppText bold>{formatNumber(amount)}</AppText>}
    />
  );
}
