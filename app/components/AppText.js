import { StyleSheet, Text } from 'react-native';
import { colors, fonts, fontSize } from '../constants/theme';

const LINE_HEIGHT = 1.3;
/** Small text grows most with the phone's text size. Large text is already easy to read. */
const largestScale = (size) => Math.min(1.6, fontSize.hero / fontSize[size]);

/** `size` and `tone` are names from the theme; `lines` cuts the text off after that many. */
export default function AppText({
  size = 'body',
  tone = 'text',
  bold,
  centred,
  lines,
  style,
  ...props
}) {
  return (
    <Text
      numberOfLines={lines}
      maxFontSizeMultiplier={largestScale(size)}
      style={[
        sized[size],
        bold ? styles.bold : styles.regular,
        centred && styles.centred,
        { color: colors[tone] },
        style,
      ]}
      {...props}
    />
  );
}

const sized = StyleSheet.create(
  Object.fromEntries(
    Object.entries(fontSize).map(([name, size]) => [
      name,
      { fontSize: size, lineHeight: Math.round(size * LINE_HEIGHT) },
    ]),
  ),
);

const styles = StyleSheet.create({
  regular: { fontFamily: fonts.regular, flexShrink: 1 },
  bold: { fontFamily: fonts.bold, flexShrink: 1 },
  centred: { textAlign: 'center' },
});
