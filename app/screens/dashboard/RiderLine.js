import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { formatPhone } from '../../../rules/phone';
import AppText from '../../components/AppText';
import Hint from '../../components/Hint';
import Icon from '../../components/Icon';
import RoundButton from '../../components/RoundButton';
import Row from '../../components/Row';
import Tappable from '../../components/Tappable';
import { colors, radius, space } from '../../constants/theme';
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
    <Row style={styles.line}>
      <Icon name="people" />
      <Tappable testID="rider" style={styles.rider} onPress={onPress}>
        <AppText size="small" bold lines={1}>
          {t('rider.is', { name: forOther.name })}
        </AppText>
        <AppText size="caption" tone="muted" lines={1}>
          {formatPhone(forOther.phone)}
        </AppText>
      </Tappable>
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

const styles = StyleSheet.create({
  line: { paddingLeft: space.md, borderRadius: radius.control, backgroundColor: colors.navy },
  rider: { flex: 1 },
});
