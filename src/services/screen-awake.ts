import type { Unsubscribe } from '@/lib/emitter';

export interface ScreenAwake {
  /** Keeps the screen on until every caller has let go. */
  hold(): Unsubscribe;
}
