import type { ReactElement } from 'react';
import { FlatList, StyleSheet } from 'react-native';

import type { useLivePages } from '@/common/data/queries';
import { QueryFallback } from '@/common/data/query-fallback';
import { screenContent } from '@/ui/containers/screen';
import { space } from '@/ui/tokens';

interface Props<Item> {
  query: ReturnType<typeof useLivePages<[], Item, unknown>>;
  row: (item: Item) => ReactElement;
  header?: ReactElement;
  empty?: ReactElement;
  /** Below the rows, once they have loaded. */
  footer?: ReactElement;
}

export function PagedList<Item extends { id: string }>({
  query,
  row,
  header,
  empty,
  footer,
}: Props<Item>) {
  const fallback = <QueryFallback query={query} />;

  return (
    <FlatList
      data={query.items}
      renderItem={({ item }) => row(item)}
      ListHeaderComponent={header}
      ListEmptyComponent={query.items ? empty : fallback}
      ListFooterComponent={query.items && (query.error ? fallback : footer)}
      onEndReached={query.loadMore}
      windowSize={5}
      keyboardDismissMode="on-drag"
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.content}
    />
  );
}

const styles = StyleSheet.create({ content: { ...screenContent, gap: space.s } });
