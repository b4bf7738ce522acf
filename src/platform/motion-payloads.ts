import type { AccelerometerMeasurement, DeviceMotionMeasurement } from 'expo-sensors';

import type { Sample, Vector } from '@/sensor/sample';
import { DEGREES_PER_RADIAN } from '@/sensor/tilt';
import { scale, subtract } from '@/sensor/vector';
import type { Device } from '@/services/device';

/** How one platform's sensors differ. Several of these facts contradict expo-sensors' comments. */
interface Dialect {
  /** What to ask for, to get about 50 Hz. */
  intervalMs: number;
  /** Android leaves each group out until its sensor has fired. */
  fromDeviceMotion: (payload: Partial<DeviceMotionMeasurement>) => Sample | null;
  fromAccelerometer: (payload: AccelerometerMeasurement) => Sample;
}

const inG = (metersPerSecondSquared: Vector) => scale(metersPerSecondSquared, 1 / 9.80665);
const inRadians = (degrees: Vector) => scale(degrees, 1 / DEGREES_PER_RADIAN);

const accelerometerWithSign = (sign: 1 | -1) => (payload: AccelerometerMeasurement) => ({
  time: payload.timestamp,
  gravity: null,
  acceleration: scale(payload, sign),
  rotation: null,
});

const ios: Dialect = {
  intervalMs: 20,
  fromAccelerometer: accelerometerWithSign(1),
  fromDeviceMotion({ accelerationIncludingGravity: total, acceleration, rotationRate: rate }) {
    if (!total || !acceleration || !rate) return null;
    return {
      time: total.timestamp,
      gravity: inG(subtract(total, acceleration)),
      acceleration: inG(total),
      rotation: inRadians({ x: rate.gamma, y: rate.beta, z: rate.alpha }),
    };
  },
};

const android: Dialect = {
  // Events leave on display frames, so 20 would give 30 Hz on a 60 Hz screen.
  intervalMs: 15,
  fromAccelerometer: accelerometerWithSign(-1),
  fromDeviceMotion({ accelerationIncludingGravity: mixed, acceleration, rotation, rotationRate }) {
    if (!mixed || !acceleration || !rotation || !rotationRate) return null;
    const { beta: pitch, gamma: roll } = rotation;
    return {
      time: mixed.timestamp,
      // The two accelerations come from different instants, so their difference is gravity plus
      // noise and vibration. The attitude is one fused event.
      gravity: {
        x: Math.cos(pitch) * Math.sin(roll),
        y: -Math.sin(pitch),
        z: -Math.cos(pitch) * Math.cos(roll),
      },
      // Expo turns gravity's sign round to match iOS, but not that of the push added to it.
      acceleration: inG(subtract(mixed, scale(acceleration, 2))),
      rotation: inRadians({ x: rotationRate.alpha, y: rotationRate.beta, z: rotationRate.gamma }),
    };
  },
};

export const DIALECTS: Record<Device['os'], Dialect> = { ios, android };
