import type { Calibration } from '@/records/fields/calibration';
import type { PhoneObservation } from '@/records/fields/observation';
import { roundTo } from '@/trade/numbers';

import type { Frame } from './estimator/pipeline';
import { plusMinusPercent, slopeOf } from './slope';
import { meanOf } from './vector';

const WINDOW_SECONDS = 0.5;
/** A touch reaches the app up to this long after the finger has begun to push on the phone. */
const FINGER_SECONDS = 0.15;
/** rad. A steady window strays from its mean by no more than its ±, or than this: 0.03%. */
const LEAST_STRAY = 0.0003;
/** Sideways rocking leaves the grade alone, so it may stray this many times as far. */
const SIDEWAYS_LEEWAY = 3;
/** On a machine the ± could hide a move, so the median may lag by only this share of it. */
const MOST_LAG = 0.35;

/** The mean of half a second, steady or not. */
export type Capture = Omit<PhoneObservation, 'kind'>;

function measure(window: readonly Frame[], calibration: Calibration): Capture {
  const mean = meanOf(window.map((frame) => frame.filtered));
  const plusMinus = window.reduce((sum, frame) => sum + frame.plusMinus, 0) / window.length;
  // Judged ahead of the median, which would hide a move for half a second.
  const strayAlong = (axis: 'x' | 'y') =>
    Math.max(...window.map((frame) => Math.abs(frame.estimated[axis] - mean[axis])));
  const stray = strayAlong('y');
  const lag = Math.abs(meanOf(window.map((frame) => frame.estimated)).y - mean.y);
  const moved = Math.max(stray, strayAlong('x') / SIDEWAYS_LEEWAY, lag / MOST_LAG);
  const stayed = moved <= Math.max(LEAST_STRAY, plusMinus);

  const slope = slopeOf(mean, window.at(-1)?.face ?? null, calibration);
  return {
    ...slope,
    gradePercent: roundTo(slope.gradePercent, 3),
    crossSlopePercent:
      slope.crossSlopePercent === null ? null : roundTo(slope.crossSlopePercent, 3),
    plusMinus: plusMinusPercent(
      Math.hypot(plusMinus, stayed ? stray / 2 : stray),
      slope.gradePercent,
    ),
    steady: stayed && window.every((frame) => frame.trusted),
  };
}

/** Keeps the frames that a capture needs. */
export function createCaptureWindow() {
  const frames: Frame[] = [];
  let full = false;

  return {
    push(frame: Frame) {
      frames.push(frame);
      while (frames[0] && frame.time - frames[0].time > WINDOW_SECONDS + FINGER_SECONDS) {
        frames.shift();
        full = true;
      }
    },

    /** The mean of the half second that ended before a finger landing now; null until there is one. */
    measure(calibration: Calibration) {
      const end = (frames.at(-1)?.time ?? 0) - FINGER_SECONDS;
      const window = frames.filter((frame) => frame.time <= end);
      return full && window.length > 0 ? measure(window, calibration) : null;
    },
  };
}
