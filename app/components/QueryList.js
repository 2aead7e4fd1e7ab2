import { FlashList } from '@shopify/flash-list';
import { StyleSheet } from 'react-native';
import { space } from '../constants/theme';
import Hairline from './Hairline';
import FailureHint from './FailureHint';
import QueryState from './QueryState';
import Scroller from './Scroller';
import Spinner from './Spinner';

/** The `items` of a query, paged or not, with its loading, failure and `empty` states. */
export default function QueryList({
  query,
  renderRow,
  empty,
  header,
  keyOf = ({ id }) => id,
  ...props
}) {
  const { data, hasNextPage, isFetching, isFetchingNextPage, fetchNextPage } = query;
  return (
    <Scroller
      as={FlashList}
      style={styles.list}
      data={data?.items ?? []}
      keyExtractor={keyOf}
      renderItem={({ item }) => renderRow(item)}
      ItemSeparatorComponent={Hairline}
      ListHeaderComponent={header}
      ListEmptyComponent={data ? empty : <QueryState query={query} />}
      ListFooterComponent={isFetchingNextPage ? <Spinner /> : data && <FailureHint query={query} />}
      onEndReached={() => hasNextPage && !isFetching && fetchNextPage()}
      maintainVisibleContentPosition={{ disabled: true }} // A new first row must come into view.
      contentContainerStyle={styles.content}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  list: { flex: 1 },
  content: { paddingHorizontal: space.screen, paddingBottom: space.screen },
});
