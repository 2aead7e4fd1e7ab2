import { StyleSheet, View } from 'react-native';
import { ZOOM } from '../../constants/map';
import { colors, radius, sizes } from '../../constants/theme';
import { useRegion } from '../../stores/region';
import CentrePin from './CentrePin';
import { metresPerPoint } from './mercator';
import StillMap from './StillMap';
import TilePicture from './TilePicture';

const HEIGHT = sizes.thumbnail;

/** A point and its accuracy circle, zoomed out until the circle fits. `live` uses a map view. */
export default function MapThumbnail({ point, width, live }) {
  const Ground = live ? StillMap : TilePicture;
  const region = useRegion();
  const diameterAt = (zoom) => (2 * (point.accuracy ?? 0)) / metresPerPoint(point.lat, zoom);
  let zoom = ZOOM.street + 1;
  while (zoom > ZOOM.min && diameterAt(zoom) > HEIGHT) zoom--;
  const diameter = Math.min(diameterAt(zoom), 2 * width);

  return (
    <View aria-hidden style={[styles.frame, { width }]}>
      {region && <Ground region={region} at={point} zoom={zoom} width={width} height={HEIGHT} />}
      <View
        testID="accuracy-circle"
        style={[
          styles.circle,
          {
            width: diameter,
            height: diameter,
            left: (width - diameter) / 2,
            top: (HEIGHT - diameter) / 2,
          },
        ]}
      />
      <CentrePin />
    </View>
  );
}

const styles = StyleSheet.create({
  frame: {
    height: HEIGHT,
    overflow: 'hidden',
    pointerEvents: 'none',
    borderRadius: radius.control,
    backgroundColor: colors.mapGround,
  },
  circle: { position: 'absolute', borderRadius: radius.round, backgroundColor: colors.accentGlow },
});
