import { StyleSheet, View } from 'react-native';
import { MapCredit } from '../../../components/MapScreen';
import Screen from '../../../components/Screen';
import { colors, radius, sizes, space } from '../../../constants/theme';
import useDesktop from './useDesktop';

export function MapBox({ style = styles.inPage, children }) {
  return (
    <View style={[styles.box, style]}>
      {children}
      <View style={styles.credit}>
        <MapCredit />
      </View>
    </View>
  );
}

/** A Screen with a `map` beside it. On a phone the map is between `children` and what is `below`. */
export default function MapPage({ map, below, children, ...screen }) {
  const desktop = useDesktop();
  return (
    <View style={styles.page}>
      <View style={styles.words}>
        <Screen {...screen}>
          {children}
          {!desktop && <MapBox>{map}</MapBox>}
          {below}
        </Screen>
      </View>
      {desktop && <MapBox style={styles.beside}>{map}</MapBox>}
    </View>
  );
}

const styles = StyleSheet.create({
  page: { flex: 1, flexDirection: 'row', backgroundColor: colors.background },
  words: { flex: 5 },
  beside: { flex: 3 },
  box: { overflow: 'hidden', backgroundColor: colors.mapGround },
  inPage: { height: sizes.deskMap, borderRadius: radius.card },
  credit: { position: 'absolute', left: space.sm, bottom: space.xs, pointerEvents: 'none' },
});
