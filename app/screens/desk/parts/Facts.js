import { StyleSheet, View } from 'react-native';
import AppText from '../../../components/AppText';
import { sizes, space } from '../../../constants/theme';

/** What is under an empty value takes its place. */
const textsOf = (column, row) => [column.text(row), column.under?.text(row)].filter(Boolean);

/** One `row`, as each column's title above its value. Empty values are left out. */
export default function Facts({ columns, row }) {
  return (
    <View style={styles.facts}>
      {columns.map((column) => {
        if (textsOf(column, row).length === 0) return null;
        return (
          <View key={column.title} style={[styles.fact, column.width >= 2.5 && styles.long]}>
            <AppText size="caption" tone="muted">
              {column.heading}
            </AppText>
            <Value column={column} row={row} />
          </View>
        );
      })}
    </View>
  );
}

export function Value({ column, row, bold, style }) {
  const [value, under] = textsOf(column, row);
  return (
    <>
      {value ? (
        <AppText size="small" tone={column.tone?.(row) || 'text'} bold={bold} style={style}>
          {value}
        </AppText>
      ) : null}
      {under ? (
        <AppText size="caption" tone={column.under.tone?.(row) || 'muted'} style={style}>
          {under}
        </AppText>
      ) : null}
    </>
  );
}

const styles = StyleSheet.create({
  facts: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm, columnGap: space.xl },
  fact: { minWidth: sizes.deskColumn, maxWidth: '100%' },
  long: { width: '100%' },
});
