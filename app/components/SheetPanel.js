import BottomSheet, { BottomSheetScrollView } from '@gorhom/bottom-sheet';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import Scroller from './Scroller';

/** The part of a sheet that slides in, scrolls, and closes when it is pulled down. */
export default function SheetPanel({ maxHeight, onClose, style, ...content }) {
  return (
    <BottomSheet
      enablePanDownToClose
      onClose={onClose}
      maxDynamicContentSize={maxHeight}
      // The library's parts have English labels, and hide the content from iOS's screen reader.
      accessible={false}
      accessibilityRole={null}
      accessibilityLabel={null}
      backgroundComponent={null}
      handleComponent={null}
      style={style}
    >
      <Scroller as={BottomSheetScrollView} style={{ flex: 1 }} {...content} />
    </BottomSheet>
  );
}

export const SheetRoot = GestureHandlerRootView;
