import type { Unsubscribe } from '@/lib/emitter';

export interface Network {
  onReconnect(listener: () => void): Unsubscribe;
}
