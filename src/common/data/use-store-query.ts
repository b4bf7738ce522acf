import { type QueryKey, useQuery } from '@tanstack/react-query';

import type { Store } from '@/data/store/store';
import type { TableName } from '@/data/store/tables';

import { useStore } from './store-provider';

/**
 * Reads from the store, and again after each change to one of `tables`. The key names the read and
 * holds everything that it depends on.
 */
export function useStoreQuery<Result>(
  key: QueryKey,
  tables: readonly TableName[],
  read: (store: Store) => Promise<Result>,
) {
  const store = useStore();
  return useQuery({ queryKey: key, queryFn: () => read(store), meta: { tables } });
}
