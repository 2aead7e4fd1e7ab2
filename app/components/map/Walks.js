import { StyleSheet, View } from 'react-native';
import { metresBetween } from '../../../rules/geo';
import { colors, radius, sizes } from '../../constants/theme';
import { MapLine, MapMarker } from './MapCanvas';

/** Nearer than this, the car stops at the place itself. */
const SHORTEST_WALK_M = 20;

/** The walk between a place and where the car stops for it, or null if there is none. */
export function walkBetween(place, carStop) {
  const metres = place && carStop ? metresBetween(place, carStop) : 0;
  return metres >= SHORTEST_WALK_M ? { points: [place, carStop], metres } : null;
}

/** Dotted lines from a trip's pickup and destination to the ends of its route. */
export default function Walks({ trip, track }) {
  const walks = {
    pickup: walkBetween(trip.pickup, track.points[0]),
    destination: walkBetween(trip.destination, track.points.at(-1)),
  };
  return Object.entries(walks).flatMap(([end, walk]) =>
    walk
      ? [
          <MapLine
            key={end}
            dotted
            points={walk.points}
            color={colors.text}
            width={sizes.stroke}
          />,
          <MapMarker key={`${end}-stop`} at={walk.points[1]} testID={`map-car-stop-${end}`}>
            <View style={styles.carStop} />
          </MapMarker>,
        ]
      : [],
  );
}

const styles = StyleSheet.create({
  carStop: {
    width: sizes.dot,
    height: sizes.dot,
    borderRadius: radius.round,
    backgroundColor: colors.text,
  },
});
