import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions } from 'react-native';
import Button from '../../../components/Button';
import FailureHint from '../../../components/FailureHint';
import Hint from '../../../components/Hint';
import QueryState from '../../../components/QueryState';
import useWrite from '../../../services/useWrite';
import { choose } from '../../../stores/dialog';
import { exportTable } from './exportTable';
import Section from './Section';
import { Cards, Grid, gridWidthOf } from './TableRows';

/**
 * Every table of the desk. It shows `rows`, or else the `items` of a `query` with its loading and
 * failure, in the `columns` of columns.js. `total` is a last row, and `onOpen(row)` makes rows tappable.
 */
export default function Table({
  id,
  title,
  about,
  columns,
  query,
  rows,
  total,
  empty,
  onOpen,
  canOpen = () => true,
}) {
  const { t } = useTranslation();
  const [width, setWidth] = useState(useWindowDimensions().width);
  const items = rows ?? query.data?.items;
  const saving = useWrite(async () => {
    const whole = query?.hasNextPage ? await query.readWhole() : { items };
    await exportTable({ title, columns, rows: whole.items.concat(total ?? []) });
    if (whole.next) choose({ title: t('desk.table.cut', { rows: whole.items.length }) });
  });

  const lines = (items ?? []).map((row, index) => ({
    key: row.id ?? index,
    row,
    testID: `${id}-row`,
    onPress: onOpen && canOpen(row) ? () => onOpen(row) : undefined,
  }));
  if (total) lines.push({ key: 'total', row: total, testID: `${id}-total`, isTotal: true });
  const Rows = width >= gridWidthOf(columns) ? Grid : Cards;

  return (
    <Section
      testID={id}
      title={title}
      about={about}
      onLayout={({ nativeEvent: { layout } }) => layout.width > 0 && setWidth(layout.width)}
      action={
        items?.length > 0 && (
          <Button
            kind="plain"
            icon="download"
            label={t('desk.table.csv')}
            aria-label={t('desk.table.export', { title })}
            onPress={saving.run}
            {...saving.state}
          />
        )
      }
    >
      {!items && <QueryState query={query} />}
      {items && query && <FailureHint query={query} />}
      {items?.length === 0 && <Hint text={empty} />}
      {items?.length > 0 && <Rows title={title} columns={columns} lines={lines} />}
      {query?.hasNextPage && (
        <Button
          kind="outline"
          label={t('friends.more')}
          busy={query.isFetchingNextPage}
          onPress={query.fetchNextPage}
        />
      )}
    </Section>
  );
}
