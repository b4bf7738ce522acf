import { useSyncExternalStore } from 'react';

import type { LocalValue } from '@/records/local/local-value';
import { messageOf } from '@/ui/message-of';
import { useToast } from '@/ui/toast';

import { useStore } from './store-provider';

/**
 * A value that stays on this phone, used like state. One that cannot be saved springs back, with a
 * toast; call `store.local.set` to wait for the outcome.
 */
export function useLocalValue<Value>(local: LocalValue<Value>) {
  const store = useStore();
  const toast = useToast();
  const value = useSyncExternalStore(store.onChange, () => store.local.get(local));
  const set = (next: Value) => {
    store.local.set(local, next).catch((error: unknown) => toast({ message: messageOf(error) }));
  };
  return [value, set] as const;
}
