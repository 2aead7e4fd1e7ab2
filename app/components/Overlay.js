import { Modal, Pressable, StyleSheet, View } from 'react-native';
import { colors } from '../constants/theme';
import useBack from '../hooks/useBack';

/** Dims the app behind a sheet or a dialog. Back and Escape close it. */
export default function Overlay({ label, onClose, children }) {
  useBack(onClose, { onTop: true });
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      aria-label={label}
      onRequestClose={onClose}
    >
      <View style={styles.dim}>{children}</View>
    </Modal>
  );
}

export function Scrim({ label, onPress }) {
  return <Pressable role="button" aria-label={label} onPress={onPress} style={styles.scrim} />;
}

const styles = StyleSheet.create({
  dim: { flex: 1, justifyContent: 'center', backgroundColor: colors.scrim },
  scrim: { position: 'absolute', inset: 0, outlineWidth: 0 },
});
