import { useTranslation } from 'react-i18next';
import { Platform, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { colors, radius, sizes, space } from '../constants/theme';
import useNarrow from '../hooks/useNarrow';
import { useRegion } from '../stores/region';
import AppText from './AppText';
import Row from './Row';
import Scroller from './Scroller';
import Stack from './Stack';

function MapCredit() {
  const { t } = useTranslation();
  const region = useRegion();
  return (
    <AppText size="credit" tone="muted" style={styles.credit} lines={1} allowFontScaling={false}>
      {region?.sample ? t('map.sampleCredit') : region?.attribution}
    </AppText>
  );
}

/**
 * A map above a panel. `topControls` and `mapControl` float on the map. The panel's content
 * scrolls when the phone is too small for it, and its `footer` stays in view.
 */
export default function MapScreen({
  map,
  topControls,
  mapControl,
  footer,
  aboveTabs,
  testID,
  children,
}) {
  const { top, bottom } = useSafeAreaInsets();
  const narrow = useNarrow();
  const sides = { paddingHorizontal: narrow ? space.md : space.screen };
  return (
    <View testID={testID} style={styles.screen}>
      <View style={styles.map}>
        {map}
        <Row spread style={[styles.floating, sides, { top: top + space.md }]}>
          {topControls}
        </Row>
        <Row spread style={[styles.floating, sides, styles.low]}>
          <MapCredit />
          <View style={styles.mapControl}>{mapControl}</View>
        </Row>
      </View>
      <View style={[styles.panel, { paddingBottom: space.md + (aboveTabs ? 0 : bottom) }]}>
        <Scroller focusable contentContainerStyle={[styles.content, sides]}>
          {children}
        </Scroller>
        {footer && (
          <Stack gap="sm" style={[styles.footer, sides]}>
            {footer}
          </Stack>
        )}
      </View>
    </View>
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
  screen: { flex: 1, backgroundColor: colors.background },
  map: { flex: 1, marginBottom: -radius.sheet, backgroundColor: colors.mapGround },
  floating: { position: 'absolute', left: 0, right: 0, pointerEvents: 'box-none' },
  // A wide control goes above the credit.
  low: { bottom: radius.sheet + space.xs, flexWrap: 'wrap-reverse', alignItems: 'flex-start' },
  mapControl: { marginLeft: 'auto', flexShrink: 1 },
  panel: { ...sheetStyle, maxHeight: '76%', paddingTop: space.lg },
  content: { gap: space.sm },
  footer: { paddingTop: space.sm },
  credit: {
    paddingHorizontal: space.xs,
    borderRadius: radius.tag,
    backgroundColor: colors.scrim,
    // A phone's map puts its maker's logo here, and its licence says that it must stay visible.
    marginBottom: Platform.OS === 'web' ? 0 : space.xl + space.xs,
  },
});
