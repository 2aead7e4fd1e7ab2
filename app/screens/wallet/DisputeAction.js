import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { canDispute } from '../../../rules/disputes';
import AppText from '../../components/AppText';
import Hint from '../../components/Hint';
import Tappable from '../../components/Tappable';
import { useDispute } from '../../services/disputes.service';
import { serverNow } from '../../stores/connection';
import { confirm } from '../../stores/dialog';
import { matterOf } from '../../stores/orderMatters';
import { useIsDriver } from '../../stores/session';

const OUTCOMES = {
  open: { icon: 'hourglass', words: 'dispute.open' },
  upheld: { icon: 'return-up-back', words: 'dispute.upheld' },
  rejected: { icon: 'close-circle', words: 'dispute.rejected' },
};

/** It is on every trip and is seldom needed, so it must not look like a main action. */
function QuietLink({ label, ...props }) {
  return (
    <Tappable label={label} {...props}>
      <AppText size="small" tone="muted" centred style={styles.link}>
        {label}
      </AppText>
    </Tappable>
  );
}

function NotInTheCar({ order }) {
  const { t } = useTranslation();
  const {
    run,
    state: { busy, disabled },
  } = useDispute(order);
  const label = t(order.forOther ? 'dispute.riderNotInCar' : 'dispute.notInCar');
  async function onPress() {
    const sure = await confirm({
      matter: matterOf(order, 'notInCar'),
      title: t('dispute.stopTitle'),
      text: t('dispute.stopText'),
      label: t('dispute.stop'),
      kind: 'danger',
    });
    if (sure) run({});
  }
  return <QuietLink label={label} onPress={onPress} disabled={busy || disabled} />;
}

/** For a passenger's order in any state: the way to dispute it, or how its dispute stands. */
export default function DisputeAction({ order }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  if (useIsDriver()) return null;
  const outcome = OUTCOMES[order.disputeStatus];
  if (outcome) return <Hint icon={outcome.icon} text={t(outcome.words)} />;
  if (order.status === 'in_progress') return <NotInTheCar order={order} />;
  if (!canDispute(order, serverNow())) return null;
  return (
    <QuietLink
      label={t('dispute.action')}
      onPress={() => navigation.navigate('Dispute', { order })}
    />
  );
}

const styles = StyleSheet.create({ link: { textDecorationLine: 'underline' } });
