import { createContext, type ReactNode, use, useEffect, useState } from 'react';

import { useStore } from '@/common/data/store-provider';
import { useServices } from '@/common/services';
import { createSyncEngine, type SyncEngine } from '@/data/sync/engine';

import { usePauseToast } from './use-pause-toast';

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
