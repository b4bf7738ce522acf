import type { MessageDescriptor } from '@lingui/core';
import { msg } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { createContext, type ReactNode, use, useEffect, useState } from 'react';

import { useStore } from '@/common/data/store-provider';
import { useServices } from '@/common/services';
import { createSyncEngine, type SyncEngine } from '@/data/sync/engine';
import { type SyncMode, syncState } from '@/data/sync/state';
import { useToast } from '@/ui/containers/toast';

const MESSAGES: Partial<Record<SyncMode, MessageDescriptor>> = {
  storageFull: msg`iCloud is full, so sync is off. See Settings.`,
  accountChanged: msg`iCloud sync is paused. See Settings.`,
  erased: msg`iCloud sync is paused. See Settings.`,
};

/** Says so when sync stops by itself: someone who never opens Settings would go on trusting it. */
function usePauseToast() {
  const store = useStore();
  const toast = useToast();
  const { t } = useLingui();

  useEffect(() => {
    let last = store.local.get(syncState.mode);
    return store.onChange(() => {
      const mode = store.local.get(syncState.mode);
      const message = mode !== last && MESSAGES[mode];
      last = mode;
      if (message) toast({ message: t(message) });
    });
  }, [store, t, toast]);
}

const EngineContext = createContext<SyncEngine | null>(null);

/** Keeps the store in sync with iCloud for as long as it is mounted. */
export function SyncProvider({ children }: { children: ReactNode }) {
  const { cloud, files, network, lifecycle } = useServices();
  const store = useStore();
  const [engine] = useState(
    () => cloud && createSyncEngine({ store, cloud, files, network, lifecycle }),
  );

  useEffect(() => engine?.start(), [engine]);
  usePauseToast();

  return <EngineContext value={engine}>{children}</EngineContext>;
}

/** Null where there is no iCloud. */
export const useSyncEngine = () => use(EngineContext);
