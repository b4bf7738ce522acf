import type { Face } from '@/records/fields/calibration';
import { noiseInStep } from '@/sensor/estimator/smoothing';
import type { Sample, Vector } from '@/sensor/sample';
import { faceOf, ROLL_OF_FACE, type Tilt, tiltOf } from '@/sensor/tilt';
import { distance, magnitudeOf, meanOf, ZERO } from '@/sensor/vector';

const MOST_DEGREES = 15;
const QUARTERS = [0, 1, 2, 3];
/**
 * g. How far the means of a rest's quarters may spread. Within these bounds the limit follows the
 * sensor's own noise, so that a noisy phone passes and a quiet one that is creeping does not.
 */
const SPREAD = { least: 0.001, most: 0.005 };
/** g. Several times the noise of a poor sensor: past this, something is shaking the phone. */
export const MOST_NOISE = 0.012;
/** rad/s. A spin on the spot, which the accelerometer cannot see. */
const MOST_TURN_RATE = 0.03;

/** What a phone sensed while it lay still. */
export interface Rest {
  face: Face;
  down: Vector;
  /** Away from lying square and level on that face. */
  tilt: Tilt;
}

export type RestProblem = 'moved' | 'tooSteep' | 'screenDown';

const rootMeanSquare = (values: number[]) => Math.hypot(...values) / Math.sqrt(values.length);

/** The rate that the sensors delivered, and the accelerometer's noise on one axis, in g. */
export function sensorFiguresOf(samples: readonly Sample[]) {
  const steps = samples
    .slice(1)
    .map((now, index) => noiseInStep((samples[index] ?? now).acceleration, now.acceleration));
  const seconds = (samples.at(-1)?.time ?? 0) - (samples[0]?.time ?? 0);
  return { rateHz: steps.length / seconds, noise: rootMeanSquare(steps) };
}

function wasStill(samples: readonly Sample[], down: Vector) {
  const size = samples.length / QUARTERS.length;
  const spread = rootMeanSquare(
    QUARTERS.map((quarter) => {
      const part = samples.slice(quarter * size, (quarter + 1) * size);
      return distance(meanOf(part.map((sample) => sample.acceleration)), down);
    }),
  );
  const { noise } = sensorFiguresOf(samples);
  const spreadFromNoise = noise * Math.sqrt(3 / size);
  const limit = Math.min(SPREAD.most, Math.hypot(SPREAD.least, 2 * spreadFromNoise));
  const turning = meanOf(samples.map((sample) => sample.rotation ?? ZERO));
  return spread <= limit && noise <= MOST_NOISE && magnitudeOf(turning) <= MOST_TURN_RATE;
}

/** Averages acceleration, which is what the tilt estimate settles on, and not fused gravity. */
export function restOf(samples: readonly Sample[]): Rest | RestProblem {
  const down = meanOf(samples.map((sample) => sample.acceleration));
  if (!wasStill(samples, down)) return 'moved';
  const { pitch, roll } = tiltOf(down);
  const face = faceOf({ pitch, roll });
  if (!face) return Math.abs(pitch) > 45 ? 'tooSteep' : 'screenDown';
  const tilt = { pitch, roll: roll - ROLL_OF_FACE[face] };
  return Math.hypot(tilt.pitch, tilt.roll) > MOST_DEGREES ? 'tooSteep' : { face, down, tilt };
}

/** Turning end for end reverses the surface's slope, so half the sum is the phone's own error. */
export const phoneErrorOf = (first: Rest, second: Rest) => ({
  pitch: (first.tilt.pitch + second.tilt.pitch) / 2,
  roll: (first.tilt.roll + second.tilt.roll) / 2,
});
