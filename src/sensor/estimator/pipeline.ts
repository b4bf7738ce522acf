import type { Face } from '@/records/fields/calibration';
import { type Sample, USUAL_INTERVAL, type Vector } from '@/sensor/sample';
import { faceOf, tiltOf } from '@/sensor/tilt';
import { blend } from '@/sensor/vector';

import { createEstimator, type Estimate } from './estimator';
import { createMedian } from './median';
import { createNudgeDetector } from './nudge';
import { TUNING } from './tuning';

/**
 * rad. A ± past 0.8% is no use for setting a grade. With no gyroscope the ± is the only sign that a
 * machine is moving the phone about, so it gets half the room.
 */
const MOST_PLUS_MINUS = { gyroscope: 0.008, none: 0.004 };
/** Trust returns only this far inside every limit, and for this long, so that it does not flicker. */
const REGAIN = { share: 0.85, seconds: 0.25 };

/** Judges, sample by sample, whether the estimate can be trusted. */
function createTrust() {
  let secondsInside = 0;

  return (estimate: Estimate, hasGyroscope: boolean, elapsed: number) => {
    const strain = Math.max(
      estimate.plusMinus / (hasGyroscope ? MOST_PLUS_MINUS.gyroscope : MOST_PLUS_MINUS.none),
      estimate.turnRate / TUNING.handlingRate,
      estimate.sway / TUNING.mostSway,
    );
    const limit = secondsInside >= REGAIN.seconds ? 1 : REGAIN.share;
    secondsInside = strain <= limit ? secondsInside + elapsed : 0;
    return secondsInside >= REGAIN.seconds;
  };
}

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
      trusted: trusts(estimate, now.rotation !== null, elapsed),
      nudged: feelsNudge(now.gravity, elapsed),
    };
    return last;
  };
}
