import { Pressable, StyleSheet } from 'react-native';
import { opacity, sizes } from '../constants/theme';
import { useTapGuard } from '../stores/taps';

/** The base of every control: large enough for a thumb, and shows that it is pressed or disabled. */
export default function Tappable({
  role = 'button',
  label,
  acts,
  disabled,
  style,
  onPress,
  ...props
}) {
  const { view, waiting, noteTap } = useTapGuard(label, acts);
  const isOff = Boolean(disabled) || waiting;
  return (
    <Pressable
      ref={view}
      role={role}
      aria-label={label}
      disabled={isOff}
      onPress={(event) => {
        noteTap(event);
        onPress();
      }}
      style={({ pressed }) => [styles.base, style, pressed && styles.pressed, isOff && styles.off]}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  base: { minHeight: sizes.touch, minWidth: sizes.touch, justifyContent: 'center' },
  pressed: { opacity: opacity.pressed },
  off: { opacity: opacity.disabled },
});
