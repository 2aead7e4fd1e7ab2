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

export function OwedLine({ owed, label, testID }) {
  const { t } = useTranslation();
  return (
    <SumLine
      testID={testID}
      total
      label={label ?? t(owed < 0 ? 'earnings.debt' : 'earnings.owed')}
      amount={formatMoney(Math.abs(owed))}
      tone="accent"
    />
  );
}

/** How the balance adds up. The desk shows the same card, with its own `balanceLabel`. */
export function AccountCard({ earned, held, commission, paid, owed, balanceLabel, children }) {
  const { t } = useTranslation();
  return (
    <Card kind="key">
      <SumLine label={t('earnings.earned')} amount={formatNumber(earned)} />
      {held > 0 && (
        <SumLine testID="held" label={t('earnings.held')} amount={formatNumber(-held)} />
      )}
      {commission > 0 && (
        <SumLine
          testID="commission"
          label={t('earnings.commission')}
          amount={formatNumber(-commission)}
        />
      )}
      <SumLine
        testID="paid"
        label={t(paid < 0 ? 'earnings.paidIn' : 'earnings.paid')}
        amount={formatNumber(-paid)}
      />
      <Hairline />
      <OwedLine owed={owed} label={balanceLabel} testID="account-owed" />
      {children}
    </Card>
  );
}

/** The takings of a day or a week. */
export function Takings({ period, title, trips, cash, bonuses, commission }) {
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
      {commission > 0 && (
        <SumLine
          testID={`${period}-commission`}
          label={t('earnings.commission')}
          amount={formatNumber(-commission)}
        />
      )}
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

/** A negative amount is what the driver paid in. */
export function Payout({ amount, createdAt }) {
  const { t } = useTranslation();
  return (
    <ListRow
      testID="payout"
      icon={amount < 0 ? 'arrow-up' : 'arrow-down'}
      title={formatDateTime(createdAt)}
      detail={t(amount < 0 ? 'earnings.youPaid' : 'earnings.youGot')}
      end={<AppText bold>{formatNumber(Math.abs(amount))}</AppText>}
    />
  );
}
