import { useQuery } from '@tanstack/react-query';
import { useIsFocused } from 'expo-router';
import { useState } from 'react';

import { pacedProgress } from '@/common/sharing/paced-progress';
import { watchOf } from '@/data/store/query';
import type { Store } from '@/data/store/store';
import { paced, type Progress } from '@/lib/progress';

import { useStore } from './store-provider';

/** Work that is over sooner shows no progress, and so costs no renders. */
const QUIET_MS = 150;

/**
 * `useLiveQuery` for a large result that takes long to work out. The query runs in steps, is handed
 * its last result to build on, and rests while its screen is covered.
 */
export function useLongQuery<Result>(
  read: (store: Store, id: string, progress: Progress, previous?: Result) => Promise<Result>,
  id: string,
) {
  const store = useStore();
  const isFocused = useIsFocused();
  const [fraction, setFraction] = useState<number | null>(null);
  const { key, tables, over } = watchOf(read);

  const query = useQuery({
    queryKey: [key, 'long', id],
    queryFn({ signal, client, queryKey }) {
      const quietUntil = performance.now() + QUIET_MS;
      function show(percent: number) {
        if (performance.now() > quietUntil) setFraction(percent / 100);
      }
      const progress = pacedProgress(signal, show, paced());
      return read(over(store), id, progress, client.getQueryData(queryKey)).finally(() =>
        setFraction(null),
      );
    },
    meta: { tables },
    structuralSharing: false,
    enabled: isFocused,
    notifyOnChangeProps: isFocused ? undefined : [],
  });
  return { query, fraction };
}
