import { useEffect } from 'react';

import { useStore } from '@/common/data/store-provider';
import { applyAnswer, startTrial } from '@/common/purchase/entitlement';
import { useServices } from '@/common/services';
import { createCacheSweeper } from '@/common/sharing/cache-sweeper';
import { purgeDaily } from '@/data/deleting/purge-daily';

/**
 * The chores of each launch and each return to the foreground. One that fails loses nothing and
 * runs again next time, so none interrupts the user.
 */
export function useHousekeeping() {
  const { billing, files, keychain, lifecycle } = useServices();
  const store = useStore();

  useEffect(() => {
    const sweepCache = createCacheSweeper(store.clock, files);
    const doChores = () =>
      void Promise.allSettled([
        startTrial(store, keychain),
        billing.check().then((answer) => applyAnswer(store, answer)),
        purgeDaily(store, files),
        sweepCache(),
      ]);

    doChores();
    return lifecycle.onForegroundChange((inForeground) => {
      if (inForeground) doChores();
    });
  }, [billing, files, keychain, lifecycle, store]);

  useEffect(
    () => billing.onLateAnswer((answer) => void Promise.allSettled([applyAnswer(store, answer)])),
    [billing, store],
  );
}
