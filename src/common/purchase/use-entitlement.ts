import { useSyncExternalStore } from 'react';

import { useStore } from '@/common/data/store-provider';

import { entitlementOf } from './entitlement';

const CLOCK_CHECK_MS = 2000;

/** For display. It follows the clock, and renders again only when the day count changes. */
export function useEntitlement() {
  const store = useStore();

  function subscribe(onChange: () => void) {
    const unsubscribe = store.onChange(onChange);
    const timer = setInterval(onChange, CLOCK_CHECK_MS);
    return () => {
      unsubscribe();
      clearInterval(timer);
    };
  }

  return useSyncExternalStore(subscribe, () => entitlementOf(store));
}
