import { ActivityIndicator, StyleSheet } from 'react-native';
import { colors, radius, sizes, space } from '../constants/theme';
import AppText from './AppText';
import Icon from './Icon';
import Tappable from './Tappable';

const TONES = { primary: 'navy', outline: 'text', danger: 'danger', plain: 'accent' };

export default function Button({ label, icon, kind = 'primary', busy, grow, onPress, ...props }) {
  const tone = TONES[kind];
  return (
    <Tappable
      acts
      label={label}
      aria-busy={Boolean(busy)}
      onPress={() => busy || onPress()}
      style={[styles.button, styles[kind], grow && { flex: Number(grow) }]}
      {...props}
    >
      {busy ? (
        <ActivityIndicator color={colors[tone]} aria-hidden />
      ) : (
        icon && <Icon name={icon} tone={tone} />
      )}
      <AppText bold centred tone={tone}>
        {label}
      </AppText>
    </Tappable>
  );
}

const outlined = { borderWidth: sizes.line, borderColor: colors.border };

const styles = StyleSheet.create({
  button: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    minHeight: sizes.input,
    padding: space.sm,
    borderRadius: radius.control,
  },
  primary: { backgroundColor: colors.accent },
  outline: outlined,
  danger: outlined,
  plain: { minHeight: sizes.touch },
});
