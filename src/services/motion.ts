import type { Sample } from '@/sensor/sample';

import type { Unsubscribe } from './subscription';

export interface Motion {
  isAvailable(): Promise<boolean>;
  /** Runs the sensors, at about 50 Hz, until unsubscribed. */
  subscribe(listener: (sample: Sample) => void): Unsubscribe;
}
