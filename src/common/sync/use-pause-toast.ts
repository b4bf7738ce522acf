import { useEffect } from 'react';

import { useStore } from '@/common/data/store-provider';
import { type SyncMode, syncState } from '@/data/sync/state';
import { useToast } from '@/ui/toast';

const MESSAGES: Partial<Record<SyncMode, string>> = {
  storageFull: 'iCloud is full, so sync is off. See Settings.',
  accountChanged: 'iCloud sync is paused. See Settings.',
  erased: 'iCloud sync is paused. See Settings.',
};

/** Says so when sync stops by itself: someone who never opens Settings would go on trusting it. */
export function usePauseToast() {
  const store = useStore();
  const toast = useToast();

  useEffect(() => {
    let last = store.local.get(syncState.mode);
    return store.onChange(() => {
      const mode = store.local.get(syncState.mode);
      const message = mode !== last && MESSAGES[mode];
      last = mode;
      if (message) toast({ message });
    });
  }, [store, toast]);
}
