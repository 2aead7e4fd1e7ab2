import { StyleSheet, View } from 'react-native';
import { colors, FOUR_ABREAST_SCALE, radius, sizes, space } from '../constants/theme';
import AppText from './AppText';
import IconDisc from './IconDisc';
import Tappable from './Tappable';

/** One of the round actions under a ride. */
export default function RoundAction({
  icon,
  busy,
  tone,
  label,
  badge,
  spokenLabel = label,
  ...props
}) {
  return (
    <Tappable acts label={spokenLabel} style={styles.action} {...props}>
      <IconDisc name={busy ? 'hourglass' : icon} tone={tone} />
      <AppText size="caption" centred lines={2} maxFontSizeMultiplier={FOUR_ABREAST_SCALE}>
        {label}
      </AppText>

      {badge > 0 && (
        <View style={styles.badge}>
          <AppText size="caption" tone="background" bold>
            {badge}
          </AppText>
        </View>
      )}
    </Tappable>
  );
}

const styles = StyleSheet.create({
  action: { flex: 1, alignSelf: 'flex-start', alignItems: 'center', gap: space.xs },
  badge: {
    position: 'absolute',
    top: -space.xs,
    left: '50%',
    marginLeft: space.sm,
    minWidth: sizes.icon,
    minHeight: sizes.icon,
    paddingHorizontal: space.xs,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.round,
    backgroundColor: colors.danger,
  },
});
