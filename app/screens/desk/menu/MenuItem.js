import { StyleSheet, View } from 'react-native';
import AppText from '../../../components/AppText';
import Icon from '../../../components/Icon';
import Row from '../../../components/Row';
import Tappable from '../../../components/Tappable';
import { colors, FOUR_ABREAST_SCALE, radius, space } from '../../../constants/theme';

function Count({ name, count }) {
  if (!count) return null;
  return (
    <View style={styles.count}>
      <AppText testID={`count-${name}`} size="caption" tone="navy" bold>
        {count}
      </AppText>
    </View>
  );
}

/** A line of the menu, or with `inBar` a button of the phone's bar. */
export default function MenuItem({ name, icon, label, count, current, inBar, onPress }) {
  const tone = current ? 'accent' : 'text';
  const picture = <Icon name={icon} tone={current ? 'accent' : 'muted'} />;
  const badge = <Count name={name} count={count} />;
  const pressing = { testID: `menu-${name}`, 'aria-current': current && 'page', onPress };
  if (inBar) {
    return (
      <Tappable {...pressing} style={styles.inBar}>
        <Row gap="xs">
          {picture}
          {badge}
        </Row>
        <AppText size="caption" tone={tone} lines={1} maxFontSizeMultiplier={FOUR_ABREAST_SCALE}>
          {label}
        </AppText>
      </Tappable>
    );
  }
  return (
    <Tappable {...pressing} style={[styles.line, current && styles.current]}>
      {picture}
      <AppText size="small" tone={tone} style={styles.label}>
        {label}
      </AppText>
      {badge}
    </Tappable>
  );
}

const styles = StyleSheet.create({
  inBar: { flex: 1, alignItems: 'center', gap: space.xxs, paddingVertical: space.sm },
  line: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingHorizontal: space.md,
    borderRadius: radius.control,
  },
  label: { flexGrow: 1 },
  current: { backgroundColor: colors.navy },
  count: {
    paddingHorizontal: space.sm,
    borderRadius: radius.round,
    backgroundColor: colors.accent,
  },
});
