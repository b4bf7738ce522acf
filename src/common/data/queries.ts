import { keepPreviousData, useInfiniteQuery, useQuery } from '@tanstack/react-query';

import type { Page } from '@/data/store/page';
import { type Query, watchOf } from '@/data/store/query';

import { useStore } from './store-provider';

// Each hook takes a function declared at the top of a module: it is known by its identity.

/** Runs a query, and again after each change to anything that it read. */
export function useLiveQuery<Args extends unknown[], Result>(
  query: Query<Args, Result>,
  ...args: NoInfer<Args>
) {
  const store = useStore();
  const { key, tables, over } = watchOf(query);
  return useQuery({
    queryKey: [key, 'live', ...args],
    queryFn: () => query(over(store), ...args),
    meta: { tables },
  });
}

/** Runs a query once, for a form: a change from elsewhere must not replace what is being typed. */
export function useSnapshot<Args extends unknown[], Result>(
  query: Query<Args, Result>,
  ...args: NoInfer<Args>
) {
  const store = useStore();
  return useQuery({
    queryKey: [watchOf(query).key, 'snapshot', ...args],
    queryFn: () => query(store, ...args),
  });
}

/**
 * `useLiveQuery` for a long list, whose query takes a cursor after `args`. When those change, the
 * old items stay until the new come.
 */
export function useLivePages<Args extends unknown[], Item, Cursor>(
  query: Query<NoInfer<[...Args, Cursor | undefined]>, Page<Item, Cursor>>,
  ...args: Args
) {
  const store = useStore();
  const { key, tables, over } = watchOf(query);
  const start: { cursor?: Cursor } = {};
  const { data, error, refetch, isPlaceholderData, hasNextPage, fetchNextPage } = useInfiniteQuery({
    queryKey: [key, 'pages', ...args],
    queryFn: ({ pageParam }: { pageParam: typeof start }) =>
      query(over(store), ...args, pageParam.cursor),
    initialPageParam: start,
    getNextPageParam: ({ next }) => (next === null ? null : { cursor: next }),
    placeholderData: keepPreviousData,
    meta: { tables },
  });

  return {
    items: data?.pages.flatMap((page) => page.items),
    /** The items are still those of the arguments before. */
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
