import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { REFERRAL_CREDIT } from '../../../rules/limits';
import AppText from '../../components/AppText';
import Card from '../../components/Card';
import EmptyState from '../../components/EmptyState';
import Hint from '../../components/Hint';
import QueryList from '../../components/QueryList';
import Screen from '../../components/Screen';
import Stack from '../../components/Stack';
import { space } from '../../constants/theme';
import { formatMoney } from '../../locales/format';
import { useBonuses } from '../../services/bonuses.service';
import { useBalance } from '../../stores/session';
import FriendCodeForm from './FriendCodeForm';
import Friends from './Friends';
import Invitation from './Invitation';
import LedgerLine from './LedgerLine';

function Summary({ bonuses }) {
  const { t } = useTranslation();
  const lastKnownBalance = useBalance();
  const {
    balance = lastKnownBalance,
    reserved,
    referralCode,
    canRedeem,
    awaitingOwnRide,
    friendsJoined,
  } = bonuses ?? {};
  const amount = formatMoney(REFERRAL_CREDIT);
  return (
    <Stack gap="md" style={styles.summary}>
      <Card kind="key">
        <Stack>
          <AppText size="caption" tone="muted">
            {t('bonuses.balance')}
          </AppText>
          <AppText testID="balance" size="hero" bold>
            {formatMoney(balance)}
          </AppText>
          <AppText size="caption" tone="muted">
            {reserved > 0
              ? t('bonuses.reserved', { amount: formatMoney(reserved) })
              : t('bonuses.worth')}
          </AppText>
        </Stack>
      </Card>
      {awaitingOwnRide && <Hint icon="hourglass" text={t('bonuses.awaitingOwnRide', { amount })} />}
      {canRedeem && <FriendCodeForm />}
      {referralCode && <Invitation code={referralCode} />}
      {friendsJoined > 0 && <Friends {...bonuses} />}
      <AppText role="heading" size="heading" bold>
        {t('bonuses.ledger')}
      </AppText>
    </Stack>
  );
}

export default function Bonuses() {
  const { t } = useTranslation();
  const query = useBonuses();
  return (
    <Screen tab fixed title={t('bonuses.title')}>
      <QueryList
        query={query}
        header={<Summary bonuses={query.data} />}
        renderRow={(line) => <LedgerLine line={line} />}
        empty={<EmptyState icon="gift" title={t('bonuses.empty')} text={t('bonuses.emptyText')} />}
      />
    </Screen>
  );
}

const styles = StyleSheet.create({ summary: { paddingBottom: space.xs } });
