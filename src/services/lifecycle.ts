import type { Unsubscribe } from '@/lib/emitter';

export interface Lifecycle {
  isInForeground(): boolean;
  onForegroundChange(listener: (inForeground: boolean) => void): Unsubscribe;
}
