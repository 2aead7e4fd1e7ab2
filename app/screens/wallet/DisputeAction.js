import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { canDispute } from '../../../rules/disputes';
import Button from '../../components/Button';
import Hint from '../../components/Hint';
import { useDispute } from '../../services/disputes.service';
import { serverNow } from '../../stores/connection';
import { confirm } from '../../stores/dialog';
import { useIsDriver } from '../../stores/session';

const OUTCOMES = {
  open: { icon: 'hourglass', words: 'dispute.open' },
  upheld: { icon: 'return-up-back', words: 'dispute.upheld' },
  rejected: { icon: 'close-circle', words: 'dispute.rejected' },
};

function NotInTheCar({ order }) {
  const { t } = useTranslation();
  const dispute = useDispute(order);
  const label = t(order.forOther ? 'dispute.riderNotInCar' : 'dispute.notInCar');
  async function onPress() {
    const sure = await confirm({
      title: t('dispute.stopTitle'),
      text: t('dispute.stopText'),
      label: t('dispute.stop'),
      kind: 'danger',
    });
    if (sure) dispute.run({});
  }
  return <Button kind="plain" label={label} onPress={onPress} {...dispute.state} />;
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
    <Button
      kind="plain"
      label={t('dispute.action')}
      onPress={() => navigation.navigate('Dispute', { order })}
    />
  );
}
