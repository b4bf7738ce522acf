import { addNetworkStateListener } from 'expo-network';
import { AppState } from 'react-native';

import { createEmitter } from '@/lib/emitter';
import type { Lifecycle, Network } from '@/services/lifecycle';

export const createNetwork = (): Network => ({
  onReconnect(listener) {
    // A move from a dead cellular link to Wi-Fi counts too, though the phone was never "offline".
    const subscription = addNetworkStateListener(({ isConnected }) => {
      if (isConnected) listener();
    });
    return () => subscription.remove();
  },
});

/** iOS's `inactive` (a purchase sheet, a call banner) leaves the app in sight, so it counts. */
const isInForeground = () => AppState.currentState !== 'background';

/** Time for the log to reach the disk before a fatal error ends the app. */
const LAST_WRITE_MS = 300;

interface Hermes {
  enablePromiseRejectionTracker(options: {
    allRejections: boolean;
    onUnhandled: (id: number, error: unknown) => void;
  }): void;
}

function watchForUncaughtErrors() {
  const errors = createEmitter<[unknown]>();
  const systemHandler = ErrorUtils.getGlobalHandler();
  ErrorUtils.setGlobalHandler((error: unknown, isFatal) => {
    errors.emit(error);
    setTimeout(() => systemHandler(error, isFatal), LAST_WRITE_MS);
  });
  // React Native tracks rejections only in development, where it shows them itself.
  if (!__DEV__) {
    (globalThis as { HermesInternal?: Hermes }).HermesInternal?.enablePromiseRejectionTracker({
      allRejections: true,
      onUnhandled: (_id, error) => errors.emit(error),
    });
  }
  return errors.subscribe;
}

export const createLifecycle = (): Lifecycle => ({
  onUncaughtError: watchForUncaughtErrors(),
  isInForeground,
  onForegroundChange(listener) {
    let last = isInForeground();
    const subscription = AppState.addEventListener('change', (state) => {
      const inForeground = state !== 'background';
      if (inForeground !== last) listener(inForeground);
      last = inForeground;
    });
    return () => subscription.remove();
  },
});
