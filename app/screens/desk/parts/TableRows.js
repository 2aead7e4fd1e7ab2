import { StyleSheet, View } from 'react-native';
import AppText from '../../../components/AppText';
import Card from '../../../components/Card';
import Stack from '../../../components/Stack';
import Tappable from '../../../components/Tappable';
import { colors, radius, sizes, space } from '../../../constants/theme';
import Facts, { Value } from './Facts';

/** The least room that these columns need side by side. */
export const gridWidthOf = (columns) =>
  columns.reduce((sum, { width }) => sum + width * sizes.input + space.lg, space.md);

function Line({ columns, row, onPress, isTotal, testID }) {
  const Box = onPress ? Tappable : View;
  return (
    <Box
      role="row"
      testID={testID}
      onPress={onPress}
      style={[styles.line, isTotal && styles.total]}
    >
      {columns.map((column) => (
        <View key={column.title} role="cell" style={{ flex: column.width }}>
          <Value column={column} row={row} bold={isTotal} style={column.right && styles.right} />
        </View>
      ))}
    </Box>
  );
}

/** A row for each of `lines`, under the columns' titles. */
export function Grid({ title, columns, lines }) {
  return (
    <View role="table" aria-label={title} style={styles.grid}>
      <View role="row" style={[styles.line, styles.head]}>
        {columns.map(({ heading, width, right }) => (
          <View key={heading} role="columnheader" style={{ flex: width }}>
            <AppText size="caption" tone="muted" style={right && styles.right}>
              {heading}
            </AppText>
          </View>
        ))}
      </View>
      {lines.map(({ key, ...line }) => (
        <Line key={key} columns={columns} {...line} />
      ))}
    </View>
  );
}

/** The same `lines` where there is no room for columns. */
export function Cards({ columns: [first, ...others], lines }) {
  return (
    <Stack gap="sm">
      {lines.map(({ key, row, isTotal, ...props }) => (
        <Card key={key} slim style={isTotal && styles.totalCard} {...props}>
          <View>
            <Value column={first} row={row} bold />
          </View>
          <Facts columns={others} row={row} />
        </Card>
      ))}
    </Stack>
  );
}

const styles = StyleSheet.create({
  grid: {
    overflow: 'hidden',
    borderRadius: radius.control,
    borderWidth: sizes.line,
    borderColor: colors.border,
    backgroundColor: colors.sheet,
  },
  line: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingVertical: space.sm,
    paddingHorizontal: space.md,
    borderTopWidth: sizes.line,
    borderColor: colors.border,
    outlineOffset: -sizes.stroke,
  },
  head: { borderTopWidth: 0, backgroundColor: colors.card },
  total: { backgroundColor: colors.card },
  totalCard: { borderColor: colors.accent },
  right: { textAlign: 'right' },
});
