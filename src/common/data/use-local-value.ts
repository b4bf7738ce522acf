import { useSyncExternalStore } from 'react';

import { log } from '@/lib/log';
import type { LocalValue } from '@/records/local/local-value';
import { useToast } from '@/ui/containers/toast';
import { useWords } from '@/ui/words';
import { describeError } from '@/words/errors';

import { useStore } from './store-provider';

/**
 * A value that stays on this phone, used like state. One that cannot be saved springs back, with a
 * toast; call `store.local.set` to wait for the outcome.
 */
export function useLocalValue<Value>(local: LocalValue<Value>) {
  const store = useStore();
  const toast = useToast();
  const words = useWords();
  const value = useSyncExternalStore(store.onChange, () => store.local.get(local));
  const set = (next: Value) => {
    store.local.set(local, next).catch((error: unknown) => {
      log.failure('saving a setting', error);
      toast({ message: describeError(words, error) });
    });
  };
  return [value, set] as const;
}
