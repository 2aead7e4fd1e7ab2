import BottomSheet, { BottomSheetScrollView } from '@gorhom/bottom-sheet';
import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { colors, sizes, space } from '../constants/theme';
import useNarrow from '../hooks/useNarrow';
import { useDialog } from '../stores/dialog';
import AppText from './AppText';
import { sheetStyle } from './MapScreen';
import Overlay, { Scrim } from './Overlay';
import Scroller from './Scroller';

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
      <GestureHandlerRootView style={styles.page}>
        <Scrim label={t('common.close')} onPress={onClose} />
        <BottomSheet
          enablePanDownToClose
          onClose={onClose}
          maxDynamicContentSize={height * TALLEST_SHARE}
          // The library's parts have English labels, and hide the content from iOS's screen reader.
          accessible={false}
          accessibilityRole={null}
          accessibilityLabel={null}
          backgroundComponent={null}
          handleComponent={null}
          style={styles.sheet}
        >
          <Scroller
            as={BottomSheetScrollView}
            style={styles.scroll}
            contentContainerStyle={[
              styles.content,
              { paddingHorizontal: sides, paddingBottom: space.screen + bottom },
            ]}
          >
            <AppText role="heading" size="title" bold>
              {title}
            </AppText>
            {children}
          </Scroller>
        </BottomSheet>
      </GestureHandlerRootView>
    </Overlay>
  );
}

const styles = StyleSheet.create({
  page: { flex: 1, width: '100%', maxWidth: sizes.page, alignSelf: 'center' },
  sheet: { ...sheetStyle, overflow: 'hidden', backgroundColor: colors.sheet },
  scroll: { flex: 1 },
  content: { gap: space.md, paddingTop: space.screen },
});
