import { Accelerometer, DeviceMotion } from 'expo-sensors';

import type { Sample } from '@/sensor/sample';
import type { Device } from '@/services/device';
import type { Motion } from '@/services/motion';

import { DIALECTS } from './motion-payloads';

/** These sensors need no permission: asking for one would bring up the step counter's prompt. */
export function createMotion(os: Device['os']): Motion {
  const { intervalMs, fromDeviceMotion, fromAccelerometer } = DIALECTS[os];

  async function listen(emit: (sample: Sample | null) => void) {
    // DeviceMotion needs a gyroscope.
    if (await DeviceMotion.isAvailableAsync()) {
      DeviceMotion.setUpdateInterval(intervalMs);
      return DeviceMotion.addListener((payload) => emit(fromDeviceMotion(payload)));
    }
    Accelerometer.setUpdateInterval(intervalMs);
    return Accelerometer.addListener((payload) => emit(fromAccelerometer(payload)));
  }

  return {
    isAvailable: () => Accelerometer.isAvailableAsync(),

    after(seconds, callback) {
      const timer = setTimeout(callback, 1000 * seconds);
      return () => clearTimeout(timer);
    },

    subscribe(listener) {
      let subscribed = true;
      let lastTime: number | undefined;

      const listening = listen((sample) => {
        // Android sends its last event again when there is no new one, which would hide a stall.
        if (!subscribed || !sample || sample.time === lastTime) return;
        lastTime = sample.time;
        listener(sample);
      });

      return () => {
        subscribed = false;
        void listening.then((subscription) => subscription.remove());
      };
    },
  };
}
