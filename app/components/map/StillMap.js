import { StyleSheet } from 'react-native';
import MapView from 'react-native-maps';
import { METRES_PER_DEGREE, metresPerDegreeLng } from '../../../rules/geo';
import { OWN_TILES_ONLY, OwnTiles, toCoordinate } from './MapCanvas';
import { metresPerPoint } from './mercator';

/**
 * A map around `at` that takes no touches, for lists. A reused row moves its map. Android's lite
 * mode cannot show our tiles, and `cacheEnabled` could freeze the map before they come.
 */
export default function StillMap({ region, at, zoom, width, height }) {
  const scale = metresPerPoint(at.lat, zoom);
  const shown = {
    ...toCoordinate(at),
    latitudeDelta: (height * scale) / METRES_PER_DEGREE,
    longitudeDelta: (width * scale) / metresPerDegreeLng(at.lat),
  };
  return (
    <MapView
      {...OWN_TILES_ONLY}
      testID="still-map"
      region={shown}
      scrollEnabled={false}
      zoomEnabled={false}
      style={styles.map}
    >
      <OwnTiles region={region} />
    </MapView>
  );
}

const styles = StyleSheet.create({ map: { flex: 1 } });
