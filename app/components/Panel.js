import { createContext, useContext, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { colors, radius, sizes, space } from '../constants/theme';
import useFoldDrag from '../hooks/useFoldDrag';
import useLow from '../hooks/useLow';
import Scroller from './Scroller';
import Stack from './Stack';
import Tappable from './Tappable';

/** The most of the screen's height that a panel takes. The rest of its content scrolls. */
const SHARE = { open: 0.7, folded: 0.58, fixed: 0.76 };

const Folded = createContext(false);

/** The parts of a panel that folding hides, `unless` they matter most just now. */
export const Details = ({ unless, children }) => (useContext(Folded) && !unless ? null : children);

/** The parts that stand in for them. */
export const Summary = ({ children }) => (useContext(Folded) ? children : null);

/** The user's choice lasts until the `stage` changes. */
function useFolding(fold) {
  const [choice, setChoice] = useState(null);
  const isChosen = choice && choice.stage === fold?.stage;
  if (choice && !isChosen) setChoice(null);
  const folded = isChosen ? choice.folded : Boolean(fold?.atFirst);
  return [folded, (wanted) => setChoice({ stage: fold.stage, folded: wanted })];
}

/** A flat bar while the panel is open, and an arrow up while it is folded. */
function Handle({ folded, onPress }) {
  const { t } = useTranslation();
  const half = (degrees) => [styles.half, folded && { transform: [{ rotate: `${degrees}deg` }] }];
  return (
    <Tappable
      testID="panel-handle"
      label={t('map.details')}
      aria-expanded={!folded}
      onPress={onPress}
      style={styles.handle}
    >
      <View style={half(-16)} />
      <View style={half(16)} />
    </Tappable>
  );
}

/**
 * The panel under a map. Its content scrolls when the phone is too small for it, and its `footer` stays
 * in view. With `fold: { stage, atFirst }`, a drag or a tap on its handle hides its `Details`.
 */
export default function Panel({ fold, footer, sides, bottomInset, children }) {
  const { height } = useWindowDimensions();
  const gap = useLow() ? 'xs' : 'sm';
  const [folded, setFolded] = useFolding(fold);
  const drag = useFoldDrag(setFolded);
  const share = SHARE[fold ? (folded ? 'folded' : 'open') : 'fixed'];
  return (
    <Folded value={folded}>
      <View
        testID="panel"
        {...(fold && drag.panel)}
        style={[
          styles.panel,
          { maxHeight: height * share, paddingBottom: space[gap] + space.xs + bottomInset },
        ]}
      >
        {fold && <Handle folded={folded} onPress={() => drag.hasMoved() || setFolded(!folded)} />}
        <Scroller
          focusable
          topic={fold && `${fold.stage} ${folded}`}
          {...drag.content}
          contentContainerStyle={[{ gap: space[gap] }, sides]}
        >
          {children}
        </Scroller>
        {footer && (
          <Stack gap={gap} style={[{ paddingTop: space[gap] }, sides]}>
            {footer}
          </Stack>
        )}
      </View>
    </Folded>
  );
}

export const { sheetStyle } = StyleSheet.create({
  sheetStyle: {
    borderTopLeftRadius: radius.sheet,
    borderTopRightRadius: radius.sheet,
    borderTopWidth: sizes.line,
    borderColor: colors.accent,
    backgroundColor: colors.sheet,
  },
});

const styles = StyleSheet.create({
  panel: { ...sheetStyle, flexShrink: 1, paddingTop: space.lg },
  // Most of its tap area is over the map, so it takes no room from the content.
  handle: {
    position: 'absolute',
    top: space.lg - sizes.touch,
    alignSelf: 'center',
    width: 2 * sizes.touch,
    flexDirection: 'row',
    alignItems: 'flex-end',
    paddingBottom: space.xs + space.xxs,
    touchAction: 'none',
  },
  half: {
    width: sizes.icon,
    height: sizes.stroke,
    marginHorizontal: -space.xxs,
    borderRadius: radius.round,
    backgroundColor: colors.faint,
  },
});
