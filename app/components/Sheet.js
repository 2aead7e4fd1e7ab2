import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { colors, sizes, space } from '../constants/theme';
import useNarrow from '../hooks/useNarrow';
import { useDialog } from '../stores/dialog';
import AppText from './AppText';
import Overlay, { Scrim } from './Overlay';
import { sheetStyle } from './Panel';
import SheetPanel, { SheetRoot } from './SheetPanel';

const TALLEST_SHARE = 0.92;

/** A bottom sheet, open for as long as it is rendered. */
export default function Sheet({ title, onClose, children }) {
  const { t } = useTranslation();
  const { height } = useWindowDimensions();
  const sides = useNarrow() ? space.md : space.screen;
  const { bottom } = useSafeAreaInsets();
  // iOS shows one modal at a time, and ignores a second one.
  const underDialog = useDialog(({ dialog }) => Boolean(dialog));
  if (underDialog) return null;
  return (
    <Overlay label={title} onClose={onClose}>
      <SheetRoot style={styles.page}>
        <Scrim label={t('common.close')} onPress={onClose} />
        <SheetPanel
          onClose={onClose}
          maxHeight={height * TALLEST_SHARE}
          style={styles.sheet}
          contentContainerStyle={[
            styles.content,
            { paddingHorizontal: sides, paddingBottom: space.screen + bottom },
          ]}
        >
          <AppText role="heading" size="title" bold>
            {title}
          </AppText>
          {children}
        </SheetPanel>
      </SheetRoot>
    </Overlay>
  );
}

const styles = StyleSheet.create({
  page: { flex: 1, width: '100%', maxWidth: sizes.page, alignSelf: 'center' },
  sheet: { ...sheetStyle, overflow: 'hidden', backgroundColor: colors.sheet },
  content: { gap: space.md, paddingTop: space.screen },
});
