import { StyleSheet } from 'react-native';
import { space } from '../constants/theme';
import Scroller from './Scroller';

/** One line of chips that scrolls sideways. */
export default function ChipStrip({ children }) {
  return (
    <Scroller
      horizontal
      showsHorizontalScrollIndicator={false}
      style={styles.strip}
      contentContainerStyle={styles.chips}
    >
      {children}
    </Scroller>
  );
}

const styles = StyleSheet.create({
  strip: { flexShrink: 0 },
  chips: { gap: space.sm },
});
