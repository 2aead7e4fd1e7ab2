import { StyleSheet } from 'react-native';
import { colors } from '../constants/theme';
import Icon from './Icon';
import { discStyle } from './IconDisc';
import Tappable from './Tappable';

/** An icon alone, so `label` is what a screen reader says. `bare` removes the circle behind it. */
export default function RoundButton({ icon, tone = 'text', bare, filled, style, ...props }) {
  return (
    <Tappable style={[bare ? styles.bare : discStyle, filled && styles.filled, style]} {...props}>
      <Icon name={icon} tone={filled ? 'navy' : tone} />
    </Tappable>
  );
}

const styles = StyleSheet.create({
  bare: { alignItems: 'center' },
  filled: { backgroundColor: colors.accent, borderColor: colors.accent },
});
