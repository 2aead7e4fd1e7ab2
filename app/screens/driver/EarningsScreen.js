import { useTranslation } from 'react-i18next';
import AppText from '../../components/AppText';
import Card from '../../components/Card';
import Hairline from '../../components/Hairline';
import QueryState from '../../components/QueryState';
import Screen from '../../components/Screen';
import Stack from '../../components/Stack';
import SumLine from '../../components/trip/SumLine';
import { formatNumber } from '../../locales/format';
import { useEarnings } from '../../services/earnings.service';
import { HeldRide, OwedLine, Payout, Takings } from './EarningsParts';

function Account({ earned, held, paid, owed }) {
  const { t } = useTranslation();
  return (
    <Card kind="key">
      <SumLine label={t('earnings.earned')} amount={formatNumber(earned)} />
      {held > 0 && (
        <SumLine testID="held" label={t('earnings.held')} amount={formatNumber(-held)} />
      )}
      <SumLine label={t('earnings.paid')} amount={formatNumber(-paid)} />
      <Hairline />
      <OwedLine owed={owed} testID="account-owed" />
      {owed < 0 && (
        <AppText size="caption" tone="muted">
          {t('earnings.overpaidText')}
        </AppText>
      )}
    </Card>
  );
}

function Section({ title, children }) {
  return (
    <Stack gap="sm">
      <AppText role="heading" size="heading" bold>
        {title}
      </AppText>
      {children}
    </Stack>
  );
}

function Details({ today, week, holds, payouts, ...account }) {
  const { t } = useTranslation();
  return (
    <>
      <Takings period="today" title={t('earnings.today')} {...today} />
      <Takings period="week" title={t('earnings.week')} {...week} />
      <Account {...account} />
      {holds.length > 0 && (
        <Section title={t('earnings.held')}>
          {holds.map((hold) => (
            <HeldRide key={hold.orderId} {...hold} />
          ))}
        </Section>
      )}
      <Section title={t('earnings.payouts')}>
        {payouts.map((payout, index) => (
          <Payout key={index} {...payout} />
        ))}
        {payouts.length === 0 && (
          <AppText size="small" tone="muted">
            {t('earnings.noPayouts')}
          </AppText>
        )}
      </Section>
    </>
  );
}

export default function EarningsScreen() {
  const { t } = useTranslation();
  const query = useEarnings();
  return (
    <Screen title={t('earnings.title')}>
      {query.data ? <Details {...query.data} /> : <QueryState query={query} />}
    </Screen>
  );
}
