import { createEmitter, type Unsubscribe } from '@/lib/emitter';
import type { Lifecycle, Network } from '@/services/lifecycle';

import { failureOf } from './failures';
import { type Activity, beginPass, type Pass, type Surroundings } from './pass';
import { createScheduler } from './scheduler';
import { isSave, startOver, syncState } from './state';
import { syncOnce } from './sync-once';

interface Needs extends Pick<Surroundings, 'store' | 'cloud' | 'files'> {
  network: Network;
  lifecycle: Pick<Lifecycle, 'onForegroundChange'>;
}

export type SyncEngine = ReturnType<typeof createSyncEngine>;

export function createSyncEngine({ store, cloud, files, network, lifecycle }: Needs) {
  const due: Surroundings['due'] = { fetch: true, downloads: [] };
  const changes = createEmitter();
  let pass: Pass | undefined;
  let activity: Activity = {
    account: null,
    running: false,
    failure: null,
    received: 0,
    photosToDownload: 0,
  };

  function report(change: Partial<Activity>) {
    activity = { ...activity, ...change };
    changes.emit();
  }

  const scheduler = createScheduler(async () => {
    pass = beginPass({ store, cloud, files, due, report });
    report({ running: true, received: 0 });
    const failure = await syncOnce(pass).catch(failureOf);
    if (failure || pass.cancelled) due.fetch = true;
    report({ running: false, failure });
    return failure;
  });

  function push() {
    pass?.overtake?.();
    scheduler.request();
  }

  function syncNow() {
    due.fetch = true;
    push();
  }

  function cancel() {
    if (pass) pass.cancelled = true;
  }

  async function setEnabled(enabled: boolean) {
    cancel();
    await store.local.set(syncState.mode, enabled ? 'on' : 'off').finally(syncNow);
  }

  return {
    /** Syncs now, then on each save, return to the foreground, reconnection and account change. */
    start(): Unsubscribe {
      const subscriptions = [
        store.onChange((changed) => isSave(changed) && push()),
        lifecycle.onForegroundChange((inForeground) => inForeground && syncNow()),
        network.onReconnect(syncNow),
        cloud.onAccountChange(() => {
          cancel();
          report({ account: null });
          syncNow();
        }),
      ];
      scheduler.start();
      return () => {
        subscriptions.forEach((unsubscribe) => unsubscribe());
        scheduler.stop();
        cancel();
      };
    },
    syncNow,
    setEnabled,
    /** The user's consent to put everything on this phone into the account they were asked about. */
    async agreeToUpload(userId: string) {
      cancel();
      await startOver(store, { userId, hasZone: false });
      await setEnabled(true);
    },
    whenIdle: scheduler.whenIdle,
    activity: () => activity,
    onActivity: changes.subscribe,
  };
}
