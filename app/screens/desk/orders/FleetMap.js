import { useState } from 'react';
import { StyleSheet } from 'react-native';
import AppText from '../../../components/AppText';
import { boundsOf, centreOf } from '../../../components/map/bounds';
import { MapMarker } from '../../../components/map/MapCanvas';
import Mark from '../../../components/map/Mark';
import RegionMap from '../../../components/map/RegionMap';
import { colors, radius, space } from '../../../constants/theme';
import { useRegion } from '../../../stores/region';

export const CAR_TONES = { free: 'success', busy: 'accent', silent: 'danger' };

/** About 2 km, so that a firm with one car still sees its town. */
const LEAST_REACH_DEGREES = 0.02;
/** A map leaves much room around its frame, and a whole fleet needs that room. */
const FRAMED_SHARE = 0.7;

function frameOver(points) {
  const bounds = boundsOf(points);
  const { lat, lng } = centreOf(bounds);
  const reach = (degrees) => Math.max(LEAST_REACH_DEGREES, degrees * FRAMED_SHARE);
  return [-1, 1].map((side) => ({
    lat: lat + side * reach(bounds.north - lat),
    lng: lng + side * reach(bounds.east - lng),
  }));
}

/** The three digits of its plate, in the colour of its state. Drawn cars would cover each other. */
function Car({ location, plate, state }) {
  return (
    <MapMarker key={state} raised at={location} testID="map-car">
      <AppText
        size="credit"
        tone="background"
        bold
        style={[styles.car, { backgroundColor: colors[CAR_TONES[state]] }]}
      >
        {/\d{3}/.exec(plate)?.[0]}
      </AppText>
    </MapMarker>
  );
}

/** All cars, and where passengers are waiting. */
export default function FleetMap({ cars = [], orders = [] }) {
  const located = cars.filter(({ location }) => location);
  const waiting = orders.filter(({ status }) => status !== 'in_progress');
  const points = [...located.map((car) => car.location), ...waiting.map((order) => order.pickup)];
  const centre = useRegion()?.centre;
  // The map is fitted once, so that it stands still while the cars move.
  const [frame, setFrame] = useState(null);
  if (!frame && points.length > 0) setFrame(frameOver(points));

  return (
    <RegionMap frame={frame ?? (centre && frameOver([centre]))}>
      {waiting.map(({ id, pickup }) => (
        <MapMarker key={id} at={pickup} testID="map-pickup">
          <Mark kind="pickup" small />
        </MapMarker>
      ))}
      {located.map((car) => (
        <Car key={car.id} {...car} />
      ))}
    </RegionMap>
  );
}

const styles = StyleSheet.create({
  car: { overflow: 'hidden', paddingHorizontal: space.xs, borderRadius: radius.tag },
});
