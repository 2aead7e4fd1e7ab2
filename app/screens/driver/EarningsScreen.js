import { useTranslation } from 'react-i18next';
import AppText from '../../components/AppText';
import QueryState from '../../components/QueryState';
import Screen from '../../components/Screen';
import Stack from '../../components/Stack';
import { useEarnings } from '../../services/earnings.service';
import { AccountCard, HeldRide, Payout, Takings } from './EarningsParts';

function Account({ commissionPercent, ...account }) {
  const { t } = useTranslation();
  const remarks = [
    commissionPercent > 0 && t('earnings.commissionText', { percent: commissionPercent }),
    account.owed < 0 && t('earnings.debtText'),
  ].filter(Boolean);
  return (
    <AccountCard {...account}>
      {remarks.length > 0 && (
        <AppText size="caption" tone="muted">
          {remarks.join(' ')}
        </AppText>
      )}
    </AccountCard>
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
