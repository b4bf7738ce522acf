import { createContext, type ReactNode, useEffect, useState, useSyncExternalStore } from 'react';

import { useStore } from '@/common/data/store-provider';
import { useServices } from '@/common/services';
import { useProvided } from '@/ui/use-provided';

import { createPurchase, type Purchase } from './purchase';

const CLOCK_CHECK_MS = 2000;

const PurchaseContext = createContext<Purchase | null>(null);

export const usePurchase = () => useProvided(PurchaseContext);

/** For display. It follows the clock too, and renders again only when the answer changes. */
export function usePurchaseFact<Name extends 'entitlement' | 'price' | 'isAwaitingApproval'>(
  name: Name,
) {
  const purchase = usePurchase();

  function subscribe(onChange: () => void) {
    const unsubscribe = purchase.subscribe(onChange);
    const timer = setInterval(onChange, CLOCK_CHECK_MS);
    return () => {
      unsubscribe();
      clearInterval(timer);
    };
  }

  return useSyncExternalStore(subscribe, purchase[name] as () => ReturnType<Purchase[Name]>);
}

/** Asks the store at launch, on each return to the foreground, and when the signal comes back. */
export function PurchaseProvider({ children }: { children: ReactNode }) {
  const store = useStore();
  const services = useServices();
  const [purchase] = useState(() => createPurchase(store, services));

  useEffect(() => {
    const refresh = () => void purchase.refresh();
    refresh();
    const subscriptions = [
      services.billing.onLateAnswer((answer) => void purchase.apply(answer)),
      services.network.onReconnect(refresh),
      services.lifecycle.onForegroundChange((inForeground) => {
        if (inForeground) refresh();
      }),
    ];
    return () => subscriptions.forEach((unsubscribe) => unsubscribe());
  }, [purchase, services]);

  return <PurchaseContext value={purchase}>{children}</PurchaseContext>;
}
