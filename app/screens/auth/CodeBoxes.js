import { StyleSheet, TextInput, View } from 'react-native';
import { SIGN_IN_CODE_LENGTH } from '../../../rules/limits';
import AppText from '../../components/AppText';
import Row from '../../components/Row';
import { colors, fontSize, radius, sizes } from '../../constants/theme';

/** One invisible input over the boxes, so that pasting and SMS autofill work. */
export default function CodeBoxes({ label, value, onChange }) {
  return (
    <View>
      <Row aria-hidden>
        {Array.from({ length: SIGN_IN_CODE_LENGTH }, (_, index) => (
          <View
            key={index}
            style={[
              styles.box,
              index === value.length && styles.next,
              value[index] && styles.filled,
            ]}
          >
            <AppText size="title" bold>
              {value[index]}
            </AppText>
          </View>
        ))}
      </Row>
      <TextInput
        aria-label={label}
        autoFocus
        caretHidden
        inputMode="numeric"
        autoComplete="one-time-code"
        value={value}
        onChangeText={(text) => onChange(text.replace(/\D/g, '').slice(0, SIGN_IN_CODE_LENGTH))}
        style={styles.input}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  box: {
    flex: 1,
    height: sizes.codeBox,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.control,
    borderWidth: 2 * sizes.line,
    borderColor: colors.border,
    backgroundColor: colors.sheet,
  },
  next: { borderColor: colors.muted },
  filled: { borderColor: colors.accent, backgroundColor: colors.card },
  // iOS gives no touches to a view with a lower opacity than this.
  input: {
    position: 'absolute',
    inset: 0,
    opacity: 0.02,
    fontSize: fontSize.body,
    color: 'transparent',
  },
});
