import { StyleSheet, View } from 'react-native';
import { colors, radius, sizes } from '../../constants/theme';

/** The symbol for a pickup, a stop or a destination, on maps and beside addresses. */
export default function Mark({ kind, small }) {
  return <View style={[styles.mark, styles[kind], small && styles.small]} />;
}

const styles = StyleSheet.create({
  mark: {
    width: sizes.icon,
    height: sizes.icon,
    borderWidth: sizes.stroke,
    borderRadius: radius.round,
    backgroundColor: colors.background,
  },
  small: { width: sizes.smallIcon, height: sizes.smallIcon },
  pickup: { borderColor: colors.accent },
  stop: { borderColor: colors.muted },
  destination: { borderColor: colors.text, borderRadius: sizes.stroke },
});
