import { useState } from 'react';
import { StyleSheet, TextInput } from 'react-native';
import { colors, fonts, fontSize, radius, sizes, space } from '../../constants/theme';
import Icon from '../Icon';
import Row from '../Row';

/** A text box, with an `icon` and any `start` before the text and any `end` after it. */
export default function Input({
  label,
  icon,
  start,
  end,
  invalid,
  onFocus,
  onBlur,
  style,
  ...props
}) {
  const [focused, setFocused] = useState(false);
  const off = props.readOnly;
  return (
    <Row style={[styles.box, focused && styles.focused, invalid && styles.invalid, style]}>
      {icon && <Icon name={icon} tone={off ? 'faint' : 'accent'} />}
      {start}
      <TextInput
        aria-label={label}
        aria-invalid={Boolean(invalid)}
        placeholderTextColor={colors.faint}
        selectionColor={colors.accent}
        keyboardAppearance="dark"
        onFocus={() => {
          setFocused(true);
          onFocus?.();
        }}
        onBlur={() => {
          setFocused(false);
          onBlur?.();
        }}
        style={[styles.text, props.multiline && styles.multiline, off && styles.off]}
        {...props}
      />
      {end}
    </Row>
  );
}

const styles = StyleSheet.create({
  box: {
    paddingLeft: space.md,
    borderRadius: radius.control,
    borderWidth: sizes.line,
    borderColor: colors.border,
    backgroundColor: colors.sheet,
  },
  focused: { borderColor: colors.accent },
  invalid: { borderColor: colors.danger },
  text: {
    flex: 1,
    minWidth: 0,
    minHeight: sizes.input - 2 * sizes.line,
    paddingRight: space.md,
    color: colors.text,
    fontFamily: fonts.regular,
    fontSize: fontSize.body,
    outlineStyle: 'solid',
    outlineWidth: 0, // The box's border shows the focus.
  },
  multiline: { minHeight: 2 * sizes.touch, paddingVertical: space.md, textAlignVertical: 'top' },
  off: { color: colors.faint },
});
