import { createContext, type ReactNode, useState } from 'react';

import { useStore } from '@/common/data/store-provider';
import { useProvided } from '@/ui/use-provided';

import { entitlementOf } from './entitlement';
import { Paywall } from './paywall';

type Gate = (action: () => void) => void;

const GateContext = createContext<Gate | null>(null);

/**
 * Goes around the start of a new reading, a new project or a PDF export. After the trial it shows
 * the Paywall instead, and carries on with the action once the app is unlocked.
 */
export const useGate = () => useProvided(GateContext);

export function GateProvider({ children }: { children: ReactNode }) {
  const store = useStore();
  const [interrupted, setInterrupted] = useState<{ action: () => void } | null>(null);

  const gate: Gate = (action) => {
    if (entitlementOf(store) === 0) setInterrupted({ action });
    else action();
  };

  return (
    <GateContext value={gate}>
      {children}
      {interrupted && (
        <Paywall
          onClose={() => setInterrupted(null)}
          onUnlocked={() => {
            setInterrupted(null);
            interrupted.action();
          }}
        />
      )}
    </GateContext>
  );
}
