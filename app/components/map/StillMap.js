import { Platform, StyleSheet } from 'react-native';
import MapView from 'react-native-maps';
import { METRES_PER_DEGREE, metresPerDegreeLng } from '../../../rules/geo';
import { colors } from '../../constants/theme';
import { OwnTiles, toCoordinate } from './MapCanvas';
import { metresPerPoint } from './mercator';

const STILL = {
  testID: 'still-map',
  scrollEnabled: false,
  zoomEnabled: false,
  toolbarEnabled: false,
  userInterfaceStyle: 'dark',
};

const DARK_STYLE = [
  { elementType: 'geometry', stylers: [{ color: colors.mapGround }] },
  { featureType: 'road', elementType: 'geometry', stylers: [{ color: colors.mapRoad }] },
  { featureType: 'water', elementType: 'geometry', stylers: [{ color: colors.teal }] },
  { elementType: 'labels', stylers: [{ visibility: 'off' }] },
];

/** Lite mode is a bitmap. It cannot show our tiles, so Google's are given our colours. */
function GoogleStill({ at, zoom }) {
  return (
    <MapView
      key={`${at.lat},${at.lng},${zoom}`} // A reused list row must not keep the last row's picture.
      {...STILL}
      liteMode
      initialCamera={{ center: toCoordinate(at), zoom, heading: 0, pitch: 0 }}
      customMapStyle={DARK_STYLE}
      style={styles.map}
    />
  );
}

/** A reused list row moves its map. `cacheEnabled` would freeze it, perhaps before our tiles came. */
function AppleStill({ region, at, zoom, width, height }) {
  const scale = metresPerPoint(at.lat, zoom);
  const shown = {
    ...toCoordinate(at),
    latitudeDelta: (height * scale) / METRES_PER_DEGREE,
    longitudeDelta: (width * scale) / metresPerDegreeLng(at.lat),
  };
  return (
    <MapView {...STILL} region={shown} style={styles.map}>
      <OwnTiles region={region} />
    </MapView>
  );
}

/** A map around `at` that takes no touches, for lists. */
export default Platform.OS === 'android' ? GoogleStill : AppleStill;

const styles = StyleSheet.create({ map: { flex: 1 } });
