import { useEffect } from 'react';

import { useStore } from '@/common/data/store-provider';
import { useServices } from '@/common/services';
import { createCacheSweeper } from '@/common/sharing/cache-sweeper';
import { clearKilledImport } from '@/data/backup/leftovers';
import { purgeDaily } from '@/data/deleting/purge';
import { log } from '@/lib/log';

/**
 * The chores of each launch and each return to the foreground. One that fails loses nothing and
 * runs again next time, so none interrupts the user.
 */
export function useHousekeeping() {
  const { device, files, lifecycle } = useServices();
  const store = useStore();

  useEffect(() => {
    const sweepCache = createCacheSweeper(store.clock, files);
    function doChores() {
      for (const chore of [purgeDaily(store, files, device.app.builtAt), sweepCache()]) {
        chore.catch((error: unknown) => log.failure('housekeeping', error));
      }
    }

    clearKilledImport(store, files).catch((error: unknown) => log.failure('housekeeping', error));
    doChores();
    return lifecycle.onForegroundChange((inForeground) => {
      if (inForeground) doChores();
    });
  }, [device, files, lifecycle, store]);
}
