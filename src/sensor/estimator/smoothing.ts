import type { Vector } from '@/sensor/sample';
import { distance } from '@/sensor/vector';

/** Until a sensor's noise or error has been measured, it is taken to be high. */
export const UNMEASURED = 0.1;
/** Finer than any phone resolves. It keeps noiseless input from dividing by zero. */
const LEAST_NOISE = 0.0001;

/** The share of a new value in a low-pass with this time constant, whatever the sample rate. */
export const shareOf = (elapsed: number, seconds: number) => 1 - Math.exp(-elapsed / seconds);

/** Falls smoothly from 1 to 0 as `value` passes `limit`. */
export function softlyBelow(value: number, limit: number) {
  const squared = (value * value) / (limit * limit);
  return 1 / (1 + squared * squared);
}

/**
 * One axis's standard deviation, from the step between two samples, which holds the noise of both on
 * three axes. A move is smooth, so it adds little.
 */
export const noiseInStep = (before: Vector, now: Vector) => distance(before, now) / Math.sqrt(6);

/** Gives a sensor's noise over about the last `seconds`. */
export function createNoiseMeter(seconds: number) {
  let before: Vector | undefined;
  let noise = UNMEASURED;
  let count = 0;

  return (now: Vector, elapsed: number) => {
    if (before) {
      count += 1;
      noise += (noiseInStep(before, now) - noise) * Math.max(shareOf(elapsed, seconds), 1 / count);
    }
    before = now;
    return LEAST_NOISE + noise;
  };
}
