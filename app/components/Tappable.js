import { Pressable, StyleSheet } from 'react-native';
import { opacity, sizes } from '../constants/theme';

/** The base of every control: large enough for a thumb, and shows that it is pressed or disabled. */
export default function Tappable({ role = 'button', label, disabled, style, onPress, ...props }) {
  return (
    <Pressable
      role={role}
      aria-label={label}
      disabled={Boolean(disabled)}
      onPress={() => onPress()}
      style={({ pressed }) => [
        styles.base,
        style,
        pressed && styles.pressed,
        disabled && styles.off,
      ]}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  base: { minHeight: sizes.touch, minWidth: sizes.touch, justifyContent: 'center' },
  pressed: { opacity: opacity.pressed },
  off: { opacity: opacity.disabled },
});
