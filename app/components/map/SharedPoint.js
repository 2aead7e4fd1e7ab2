import { StyleSheet, View } from 'react-native';
import { colors, radius, sizes, space } from '../../constants/theme';
import Icon from '../Icon';
import { MapCircle, MapMarker } from './MapCanvas';

/** A location that a person has sent, with its accuracy circle. */
export default function SharedPoint({ point, icon = 'person', testID = 'map-shared-point' }) {
  return (
    <>
      {point.accuracy > 0 && <MapCircle at={point} metres={point.accuracy} />}
      <MapMarker at={point} raised testID={testID}>
        <View style={styles.disc}>
          <Icon name={icon} tone="navy" size="smallIcon" />
        </View>
      </MapMarker>
    </>
  );
}

const styles = StyleSheet.create({
  disc: {
    padding: space.xs,
    borderRadius: radius.round,
    borderWidth: 2 * sizes.line,
    borderColor: colors.text,
    backgroundColor: colors.accent,
  },
});
