import type { Unsubscribe } from '@/lib/emitter';
import type { Sample } from '@/sensor/sample';

export interface Motion {
  isAvailable(): Promise<boolean>;
  /** Runs the sensors, at about 50 Hz, until unsubscribed. Each sample is later than the last. */
  subscribe(listener: (sample: Sample) => void): Unsubscribe;
  /** A timer on the clock that paces the samples, for noticing that they have stopped. */
  after: (seconds: number, callback: () => void) => Unsubscribe;
}
