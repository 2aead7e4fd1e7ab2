import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { isActive } from '../../../rules/order-states';
import AppText from '../../components/AppText';
import IconDisc from '../../components/IconDisc';
import ListRow from '../../components/ListRow';
import Row from '../../components/Row';
import Stack from '../../components/Stack';
import { sizes, space } from '../../constants/theme';
import { dotted, formatDateTime, formatNumber, formatTime } from '../../locales/format';

const signed = (amount) => (amount > 0 ? '+' : '') + formatNumber(amount);

function Line({ icon, amount, ...row }) {
  return (
    <ListRow
      testID="ledger-line"
      start={<IconDisc name={icon} />}
      end={
        <AppText testID="ledger-amount" bold tone={amount > 0 ? 'success' : 'text'}>
          {signed(amount)}
        </AppText>
      }
      {...row}
    />
  );
}

function stateOf({ status, bonusApplied, disputed }) {
  if (disputed) return 'bonuses.ride.disputed';
  if (status !== 'completed' && !isActive(status)) return 'bonuses.ride.refunded';
  if (bonusApplied === 0) return 'bonuses.ride.inCash';
  return isActive(status) ? 'bonuses.ride.reserved' : 'bonuses.ride.paid';
}

/** What a ride holds now. The entries that led there stand beneath it, oldest first. */
function RideLine({ line: { orderId, destinationLabel: label, createdAt, ride, entries } }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  return (
    <>
      <Line
        icon="car"
        title={t('bonuses.reason.ride_payment', { label })}
        detail={dotted(t(stateOf(ride)), formatDateTime(createdAt))}
        amount={-ride.bonusApplied}
        onPress={() => navigation.navigate('PastOrder', { id: orderId })}
      />
      {entries.length > 1 && (
        <Stack gap="xxs" style={styles.entries}>
          {entries.map(({ id, amount, createdAt: time }) => (
            <Row key={id} testID="ledger-entry" spread>
              <AppText size="caption" tone="muted">
                {dotted(
                  formatTime(time),
                  t(amount < 0 ? 'bonuses.entry.out' : 'bonuses.entry.back'),
                )}
              </AppText>
              <AppText size="caption" tone="muted">
                {signed(amount)}
              </AppText>
            </Row>
          ))}
        </Stack>
      )}
    </>
  );
}

/** An entry that belongs to no order and no referral was made by the operator. */
function wordingOf({ reason, amount }) {
  if (!reason.startsWith('referral')) {
    return amount > 0 ? ['gift', 'bonuses.reason.gift'] : ['create', 'bonuses.reason.correction'];
  }
  if (amount < 0) return ['return-up-back', 'bonuses.reason.referral_undone'];
  return reason === 'referral_inviter'
    ? ['people', 'bonuses.reason.referral_inviter']
    : ['people', 'bonuses.reason.referral_invitee'];
}

export default function LedgerLine({ line }) {
  const { t } = useTranslation();
  if (line.ride) return <RideLine line={line} />;
  const [icon, title] = wordingOf(line);
  return (
    <Line
      icon={icon}
      title={t(title)}
      detail={formatDateTime(line.createdAt)}
      amount={line.amount}
    />
  );
}

const styles = StyleSheet.create({
  entries: { paddingLeft: sizes.touch + space.md, paddingBottom: space.sm },
});
