import { keepPreviousData, type QueryKey, useInfiniteQuery } from '@tanstack/react-query';

import type { Page } from '@/data/store/page';
import type { Store } from '@/data/store/store';
import type { TableName } from '@/data/store/tables';

import { useStore } from './store-provider';

/** `useStoreQuery` for a long list. When the key changes, the old items stay until the new come. */
export function usePagedQuery<Item, Cursor>(
  key: QueryKey,
  tables: readonly TableName[],
  read: (store: Store, cursor?: Cursor) => Promise<Page<Item, Cursor>>,
) {
  const store = useStore();
  const { data, error, refetch, isPlaceholderData, hasNextPage, fetchNextPage } = useInfiniteQuery({
    queryKey: key,
    queryFn: ({ pageParam }) => read(store, pageParam as Cursor | undefined),
    initialPageParam: undefined as Cursor | undefined,
    getNextPageParam: (page) => page.next,
    placeholderData: keepPreviousData,
    meta: { tables },
  });

  return {
    items: data?.pages.flatMap((page) => page.items),
    /** The items are still those of the key before. */
    isStale: isPlaceholderData,
    error,
    refetch,
    hasMore: hasNextPage,
    loadMore: () => {
      // Cancelling a refresh would leave the pages before this one out of date.
      if (hasNextPage) void fetchNextPage({ cancelRefetch: false });
    },
  };
}
