import { QueryClientProvider } from '@tanstack/react-query';
import { createContext, type ReactNode, useEffect, useState } from 'react';

import type { Store } from '@/data/store/store';
import { useProvided } from '@/ui/use-provided';

import { createQueryClient, refreshReads } from './query-client';

const StoreContext = createContext<Store | null>(null);

export const useStore = () => useProvided(StoreContext);

export function StoreProvider({ store, children }: { store: Store; children: ReactNode }) {
  const [client] = useState(createQueryClient);
  useEffect(() => store.onChange((changed) => refreshReads(client, changed)), [store, client]);

  return (
    <StoreContext value={store}>
      <QueryClientProvider client={client}>{children}</QueryClientProvider>
    </StoreContext>
  );
}
