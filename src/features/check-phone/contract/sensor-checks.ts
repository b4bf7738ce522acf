import { msg } from '@lingui/core/macro';

import { sensorFiguresOf } from '@/sensor/calibration/rest';
import { isUsable, type Sample } from '@/sensor/sample';
import { magnitudeOf, meanOf } from '@/sensor/vector';
import type { Motion } from '@/services/motion';

import { failed, passed, type ServiceCheck, skipped } from './check';

const LEAST_RATE_HZ = 28;
/** In g, along the phone: about 10°. */
const LIFT = 0.17;
/** Enough samples that the jerk of a hand is not taken for a lift. */
const HELD = 25;

const NO_SAMPLES = failed(msg`The motion sensors sent nothing.`);

/** The samples of the next `seconds`, or of less once there are `enough`. */
const listen = (motion: Motion, seconds: number, enough?: (samples: Sample[]) => boolean) =>
  new Promise<Sample[]>((resolve) => {
    const samples: Sample[] = [];
    const unsubscribe = motion.subscribe((sample) => {
      if (isUsable(sample)) samples.push(sample);
      if (enough?.(samples)) end();
    });
    const cancel = motion.after(seconds, end);

    function end() {
      unsubscribe();
      cancel();
      resolve(samples);
    }
  });

const rawDown = (samples: Sample[]) => meanOf(samples.map((each) => each.acceleration));
const fusedDown = (samples: Sample[]) =>
  meanOf(samples.map((each) => each.gravity ?? each.acceleration));

export const sensorRate: ServiceCheck = {
  name: msg`Sensor rate`,
  prompt: msg`Leave the phone lying on its back`,
  async run({ motion }) {
    const samples = (await motion.isAvailable()) ? await listen(motion, 2) : [];
    if (samples.length < 2) return NO_SAMPLES;

    const downs = [rawDown(samples), fusedDown(samples)];
    if (downs.some((down) => Math.abs(magnitudeOf(down) - 1) > 0.15)) {
      return failed(msg`Gravity does not read 1 g.`);
    }
    if (downs.some(({ z }) => z > 0)) return failed(msg`The phone reads as lying on its screen.`);
    const rate = Math.round(sensorFiguresOf(samples).rateHz);
    return rate < LEAST_RATE_HZ ? failed(msg`${rate} Hz is too slow.`) : passed(msg`${rate} Hz`);
  },
};

/** How far the camera end rose from the first samples to the last, in g. */
const liftOf = (samples: Sample[], downOf = rawDown) =>
  downOf(samples.slice(0, 5)).y - downOf(samples.slice(-HELD)).y;

function isLifted(samples: Sample[]) {
  const start = rawDown(samples.slice(0, 5)).y;
  return (
    samples.length > HELD &&
    samples.slice(-HELD).every(({ acceleration }) => Math.abs(acceleration.y - start) > LIFT)
  );
}

/** The same rise by the gyroscope, in radians, up to the middle of the last samples. */
const turnOf = (samples: Sample[]) =>
  samples
    .slice(1, -HELD / 2)
    .reduce(
      (sum, { rotation, time }, index) =>
        sum + (rotation?.x ?? 0) * (time - (samples[index]?.time ?? time)),
      0,
    );

export const sensorSigns: ServiceCheck = {
  name: msg`Sensor directions`,
  prompt: msg`Lift the camera end, and hold it up`,
  async run({ motion }) {
    const samples = (await motion.isAvailable()) ? await listen(motion, 15, isLifted) : [];
    if (samples.length === 0) return NO_SAMPLES;
    if (!isLifted(samples)) return skipped(msg`No lift was felt. Run the checks again.`);

    const lift = liftOf(samples);
    if (lift < 0 || liftOf(samples, fusedDown) < 0) {
      return failed(msg`Uphill reads as downhill. Do not set grades with this phone.`);
    }
    const hasGyroscope = samples.some(({ rotation }) => rotation);
    const agreement = turnOf(samples) / lift;
    if (hasGyroscope && (agreement < 0.5 || agreement > 2)) {
      return failed(msg`The gyroscope disagrees with gravity.`);
    }
    return passed(msg`Lifting the camera end reads uphill.`);
  },
};
