import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import AppText from '../../../components/AppText';
import CarMarker from '../../../components/map/CarMarker';
import { MapMarker } from '../../../components/map/MapCanvas';
import Mark from '../../../components/map/Mark';
import RegionMap from '../../../components/map/RegionMap';
import { colors, radius, sizes, space } from '../../../constants/theme';

export const CAR_TONES = { free: 'success', busy: 'accent', silent: 'danger' };

function Caption({ at, tone, children }) {
  return (
    <MapMarker at={at} raised>
      <View style={styles.under}>
        <AppText size="credit" tone={tone} bold style={styles.caption}>
          {children}
        </AppText>
      </View>
    </MapMarker>
  );
}

/** A car with its plate, in the colour of its state. */
export function FleetCar({ car: { location, plate, state } }) {
  if (!location) return null;
  return (
    <>
      <CarMarker at={location} testID="map-car" />
      <Caption key={state} at={location} tone={CAR_TONES[state]}>
        {plate}
      </Caption>
    </>
  );
}

/** All cars, and where each order is waiting or going. */
export default function FleetMap({ cars = [], orders = [] }) {
  const marks = orders.map((order) => {
    const kind = order.status === 'in_progress' ? 'destination' : 'pickup';
    return { key: order.id + kind, kind, at: order[kind] };
  });
  const points = [...cars.map(({ location }) => location), ...marks.map(({ at }) => at)];
  // The map is fitted once, so that it stands still while the cars move.
  const [frame, setFrame] = useState(null);
  if (!frame && points.some(Boolean)) setFrame(points.filter(Boolean));

  return (
    <RegionMap frame={frame}>
      {marks.map(({ key, kind, at }) => (
        <MapMarker key={key} at={at} testID={`map-${kind}`}>
          <Mark kind={kind} />
        </MapMarker>
      ))}
      {cars.map((car) => (
        <FleetCar key={car.id} car={car} />
      ))}
    </RegionMap>
  );
}

const styles = StyleSheet.create({
  under: { paddingTop: sizes.touch },
  caption: {
    paddingHorizontal: space.xs,
    borderRadius: radius.tag,
    backgroundColor: colors.background,
  },
});
