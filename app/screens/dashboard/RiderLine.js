import { useTranslation } from 'react-i18next';
import { formatPhone } from '../../../rules/phone';
import Chip from '../../components/Chip';
import Hint from '../../components/Hint';
import RoundButton from '../../components/RoundButton';
import Row from '../../components/Row';
import { dotted, unbroken } from '../../locales/format';
import { updatePlan } from '../../stores/plan';

/** Who rides, when it is someone else. After a cancel, their name is only an offer. */
export default function RiderLine({ trip: { forOther, lastRider }, onPress }) {
  const { t } = useTranslation();
  if (lastRider) {
    return (
      <Hint
        icon="person"
        text={t('rider.nowYou')}
        action={t('rider.again', { name: lastRider.name })}
        onPress={() => updatePlan({ forOther: lastRider })}
      />
    );
  }
  if (!forOther) return null;
  return (
    <Row gap="xs">
      <Chip
        testID="rider-chip"
        grow
        lines={2}
        icon="people"
        label={dotted(
          t('rider.is', { name: forOther.name }),
          unbroken(formatPhone(forOther.phone)),
        )}
        onPress={onPress}
      />
      <RoundButton
        bare
        icon="close"
        tone="muted"
        label={t('rider.remove')}
        onPress={() => updatePlan({ forOther: null })}
      />
    </Row>
  );
}
