import { Children } from 'react';
import { StyleSheet, View } from 'react-native';
import { sizes, space } from '../../../constants/theme';

/** Fields or buttons share a line while each has `least` points, and then wrap. */
export default function FieldRow({ least = sizes.deskField, children }) {
  return (
    <View style={styles.row}>
      {Children.map(
        children,
        (child) => child && <View style={[styles.item, { flexBasis: least }]}>{child}</View>,
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  item: { flexGrow: 1 },
});
