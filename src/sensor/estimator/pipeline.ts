import type { Face } from '@/records/fields/calibration';
import { type Sample, USUAL_INTERVAL, type Vector } from '@/sensor/sample';
import { faceOf, tiltOf } from '@/sensor/tilt';
import { blend } from '@/sensor/vector';

import { createEstimator } from './estimator';
import { createMedian } from './median';
import { createNudgeDetector } from './nudge';
import { createTrust } from './trust';

export interface Smoothing {
  /** From 1, smooth, to 10, snappy. */
  sensitivity: number;
  highVibration: boolean;
}

/** One sample's down vector at each stage of the pipeline. */
export interface Frame {
  time: number;
  /** Seconds since the frame before. */
  elapsed: number;
  estimated: Vector;
  /** After the median of high-vibration mode. */
  filtered: Vector;
  /** After the low-pass too. */
  smoothed: Vector;
  face: Face | null;
  /** In radians. */
  plusMinus: number;
  trusted: boolean;
  /** The phone has just been tilted, if only a little. Never true with no gyroscope. */
  nudged: boolean;
}

/** The low-pass factor is defined at 50 Hz; any other rate gets the same response in seconds. */
export function lowPassShare(sensitivity: number, elapsed: number) {
  const alpha = 0.05 + 0.045 * (sensitivity - 1);
  return 1 - (1 - alpha) ** (elapsed / USUAL_INTERVAL);
}

/**
 * Estimate, median and low-pass for an unbroken run of samples. Calibration is a fixed angle, which
 * passes through both filters unchanged, so it is taken off afterwards and a new one applies at once.
 */
export function createPipeline(first: Sample) {
  const estimateTilt = createEstimator(first);
  const trusts = createTrust();
  const feelsNudge = createNudgeDetector();
  const medianOf = createMedian();
  let last: Frame | undefined;

  return (before: Sample, now: Sample, { sensitivity, highVibration }: Smoothing): Frame => {
    const elapsed = now.time - before.time;
    const estimate = estimateTilt(before, now);
    // The median's window is kept full, so that turning the mode on takes effect at once.
    const median = medianOf(now.time, estimate.down);
    const filtered = highVibration ? median : estimate.down;
    const smoothed = blend(
      last?.smoothed ?? filtered,
      filtered,
      lowPassShare(sensitivity, elapsed),
    );
    last = {
      time: now.time,
      elapsed,
      estimated: estimate.down,
      filtered,
      smoothed,
      face: faceOf(tiltOf(smoothed), last?.face),
      plusMinus: estimate.plusMinus,
      trusted: trusts(now, estimate, elapsed),
      nudged: feelsNudge(now.gravity, elapsed),
    };
    return last;
  };
}
