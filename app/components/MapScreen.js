import { useTranslation } from 'react-i18next';
import { Platform, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { colors, radius, sizes, space } from '../constants/theme';
import useNarrow from '../hooks/useNarrow';
import { useRegion } from '../stores/region';
import AppText from './AppText';
import Panel from './Panel';
import Row from './Row';

/** Room for the controls on it, also under a notice. */
const LEAST_MAP = 2 * sizes.touch;

export function MapCredit() {
  const { t } = useTranslation();
  const region = useRegion();
  return (
    <AppText size="credit" tone="muted" style={styles.credit} lines={1} allowFontScaling={false}>
      {region?.sample ? t('map.sampleCredit') : region?.attribution}
    </AppText>
  );
}

/** A map above a `Panel`, which gets the other props. `topControls` and `mapControl` float on the map. */
export default function MapScreen({ map, topControls, mapControl, aboveTabs, testID, ...panel }) {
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
      <Panel {...panel} sides={sides} bottomInset={aboveTabs ? 0 : bottom} />
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, backgroundColor: colors.background },
  map: {
    flex: 1,
    minHeight: LEAST_MAP + radius.sheet,
    marginBottom: -radius.sheet,
    backgroundColor: colors.mapGround,
  },
  floating: { position: 'absolute', left: 0, right: 0, pointerEvents: 'box-none' },
  // A wide control goes above the credit.
  low: { bottom: radius.sheet + space.xs, flexWrap: 'wrap-reverse', alignItems: 'flex-start' },
  mapControl: { marginLeft: 'auto', flexShrink: 1 },
  credit: {
    paddingHorizontal: space.xs,
    borderRadius: radius.tag,
    backgroundColor: colors.scrim,
    // A phone's map puts its maker's logo here, and its licence says that it must stay visible.
    marginBottom: Platform.OS === 'web' ? 0 : space.xl + space.xs,
  },
});
