import type { Unsubscribe } from '@/lib/emitter';

export interface Network {
  onReconnect(listener: () => void): Unsubscribe;
}

export interface Lifecycle {
  isInForeground(): boolean;
  onForegroundChange(listener: (inForeground: boolean) => void): Unsubscribe;
  /** An error or a rejection that nothing caught. The app may end a moment later. */
  onUncaughtError(listener: (error: unknown) => void): Unsubscribe;
}
