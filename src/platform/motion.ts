// Several of the units and axes here contradict expo-sensors' comments, and follow its native code.
import { Accelerometer, DeviceMotion, type DeviceMotionMeasurement } from 'expo-sensors';

import { isLate, type Sample, type Vector } from '@/sensor/sample';
import { DEGREES_PER_RADIAN } from '@/sensor/tilt';
import { rotate, scale, subtract } from '@/sensor/vector';
import type { Device } from '@/services/device';
import type { Motion } from '@/services/motion';

type Listen = (hasGyroscope: boolean, emit: (sample: Sample) => void) => { remove(): void }[];

/** An attitude this much older than the acceleration has stalled, and would hide a move. */
const OLDEST_ATTITUDE_SECONDS = 0.25;

const inG = (metersPerSecondSquared: Vector) => scale(metersPerSecondSquared, 1 / 9.80665);
const inRadians = (degrees: Vector) => scale(degrees, 1 / DEGREES_PER_RADIAN);

/** Here a payload's `orientation` is how the phone is held, which leaves the axes alone. */
const listenOnIos: Listen = (hasGyroscope, emit) => {
  const intervalMs = 20;
  if (!hasGyroscope) {
    Accelerometer.setUpdateInterval(intervalMs);
    return [
      Accelerometer.addListener(({ timestamp: time, ...acceleration }) =>
        emit({ time, acceleration, gravity: null, rotation: null }),
      ),
    ];
  }

  DeviceMotion.setUpdateInterval(intervalMs);
  return [
    DeviceMotion.addListener((payload) => {
      const { accelerationIncludingGravity: total, acceleration, rotationRate: rate } = payload;
      if (!acceleration || !rate) return;
      emit({
        time: total.timestamp,
        gravity: inG(subtract(total, acceleration)),
        acceleration: inG(total),
        rotation: inRadians({ x: rate.gamma, y: rate.beta, z: rate.alpha }),
      });
    }),
  ];
};

/**
 * DeviceMotion's accelerations mix events from different moments, which multiplies their noise. So
 * each sample is one event of the Accelerometer, with the latest attitude and rate of turn.
 */
const listenOnAndroid: Listen = (hasGyroscope, emit) => {
  // A group is left out until its sensor has fired. With no gyroscope, `orientation` still comes.
  let latest: Partial<DeviceMotionMeasurement> = {};
  // Its events leave on display frames, so 20 would give 30 Hz on a 60 Hz screen.
  DeviceMotion.setUpdateInterval(15);
  // An event passes when more than this many whole milliseconds have gone by.
  Accelerometer.setUpdateInterval(19);

  return [
    DeviceMotion.addListener((payload) => (latest = payload)),
    Accelerometer.addListener((payload) => {
      const { orientation, rotation: attitude, rotationRate: rate } = latest;
      if (orientation === undefined) return;
      // The sensors' axes are those of the device's natural pose: landscape, on many tablets.
      const onScreen = (v: Vector) => rotate(v, inRadians({ x: 0, y: 0, z: orientation }));
      const sensed = { time: payload.timestamp, acceleration: onScreen(scale(payload, -1)) };
      if (!hasGyroscope) return emit({ ...sensed, gravity: null, rotation: null });
      if (!attitude || !rate || sensed.time - attitude.timestamp > OLDEST_ATTITUDE_SECONDS) return;

      const { beta: pitch, gamma: roll } = attitude;
      emit({
        ...sensed,
        gravity: onScreen({
          x: Math.cos(pitch) * Math.sin(roll),
          y: -Math.sin(pitch),
          z: -Math.cos(pitch) * Math.cos(roll),
        }),
        rotation: onScreen(inRadians({ x: rate.alpha, y: rate.beta, z: rate.gamma })),
      });
    }),
  ];
};

const LISTEN: Record<Device['os'], Listen> = { ios: listenOnIos, android: listenOnAndroid };

/** These sensors need no permission: asking for one would bring up the step counter's prompt. */
export const createMotion = (os: Device['os']): Motion => ({
  isAvailable: () => Accelerometer.isAvailableAsync(),

  after(seconds, callback) {
    const timer = setTimeout(callback, 1000 * seconds);
    return () => clearTimeout(timer);
  },

  subscribe(listener) {
    let subscribed = true;
    let last: Sample | undefined;

    const listening = DeviceMotion.isAvailableAsync().then((hasGyroscope) =>
      LISTEN[os](hasGyroscope, (sample) => {
        // iOS sends its events from a concurrent queue, so one can overtake another.
        if (!subscribed || (last && isLate(last, sample))) return;
        last = sample;
        listener(sample);
      }),
    );

    return () => {
      subscribed = false;
      void listening.then((subscriptions) => subscriptions.forEach((each) => each.remove()));
    };
  },
});
