import { Children } from 'react';
import { StyleSheet } from 'react-native';
import Stack from '../../../components/Stack';
import useDesktop from './useDesktop';

/** Its children stand in a row on a desktop, in these `shares`, and in a column on a phone. */
export default function SideBySide({ shares = [1, 1], children }) {
  const desktop = useDesktop();
  return (
    <Stack gap={desktop ? 'xl' : 'lg'} style={desktop && styles.row}>
      {Children.map(
        children,
        (child, index) =>
          child && (
            <Stack gap="lg" style={desktop && { flex: shares[index] }}>
              {child}
            </Stack>
          ),
      )}
    </Stack>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row' },
});
