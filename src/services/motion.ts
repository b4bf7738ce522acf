import type { Unsubscribe } from '@/lib/emitter';
import type { Sample } from '@/sensor/sample';

export interface Motion {
  isAvailable(): Promise<boolean>;
  /** Runs the sensors, at about 50 Hz, until unsubscribed. */
  subscribe(listener: (sample: Sample) => void): Unsubscribe;
}
