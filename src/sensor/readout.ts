import type { Calibration, CalibrationKind, Face } from '@/records/fields/calibration';

import type { Frame } from './estimator/pipeline';
import { shareOf } from './estimator/smoothing';
import { plusMinusPercent, slopeOf } from './slope';

/** Percent. The grade shown is never further than this from the live one. It follows the ±. */
const SLACK = { perPlusMinus: 1.7, most: 0.3 };
/** The mean spans about this share of the time since the last move, and no more than these seconds. */
const MEAN = { share: 1 / 3, seconds: 3 };
/** For a while after a move, longer when the grade is noisy, the mean is followed in small steps. */
const SETTLING = { seconds: 2.5, secondsPerSlack: 20, slacks: 0.1 };
/** After that only a drift of this size is followed. In percent, it stays short of a digit. */
const DRIFT = { slacks: 0.75, most: 0.075 };
/** Percent. Each time a rest grows fourfold, an error of this size is put right too. */
const STANDING = { every: 4, error: 0.03 };

/**
 * Holds a noisy grade still, so that nothing derived from it flickers, whatever boundary it rests
 * on. A nudge, or a change too large for noise, is followed at once.
 */
function createHoldStill() {
  let [shown, mean] = [Infinity, Infinity];
  let [rested, reviewedAt] = [0, 0];

  return (percent: number, { elapsed, plusMinus, nudged }: Frame) => {
    const slack = Math.min(SLACK.perPlusMinus * plusMinusPercent(plusMinus, percent), SLACK.most);
    if (nudged || Math.abs(percent - shown) > slack) {
      mean = percent;
      rested = reviewedAt = 0;
    } else {
      rested += elapsed;
      mean += (percent - mean) * shareOf(elapsed, Math.min(MEAN.share * rested, MEAN.seconds));
    }

    const settled = reviewedAt > 0;
    let step = settled ? Math.min(DRIFT.slacks * slack, DRIFT.most) : SETTLING.slacks * slack;
    const reviewAt = settled
      ? STANDING.every * reviewedAt
      : Math.max(SETTLING.seconds, SETTLING.secondsPerSlack * slack);
    if (rested >= reviewAt) {
      // Settling ends on the mean itself, which leaves noise the whole drift to cover either way.
      step = settled ? STANDING.error : 0;
      reviewedAt = rested;
    }
    if (Math.abs(mean - shown) > step) shown = mean;
    return shown;
  };
}

/** The ± is shown this much too wide, and narrowed only when it is well inside that. */
const PLUS_MINUS = { spare: 1.15, narrowBelow: 0.6 };

export interface Readout {
  /** Smoothed and unrounded: for what moves with the phone. */
  gradePercent: number;
  /** Held still at rest: for digits, colour, arrow and tone. */
  shownPercent: number;
  /** Held still at rest. Null unless the phone is on its back. */
  crossSlopePercent: number | null;
  /** Held still at rest. */
  plusMinus: number;
  /** Null when the screen faces the ground. */
  face: Face | null;
  calibrationKind: CalibrationKind;
  unchecked: boolean;
  /** False while the grade cannot be trusted. */
  steady: boolean;
}

export function createReadout() {
  const holdGrade = createHoldStill();
  const holdCrossSlope = createHoldStill();
  let shownPlusMinus = 0;

  return (frame: Frame, calibration: Calibration): Readout => {
    const { face } = frame;
    const { gradePercent, crossSlopePercent, calibrationKind, unchecked } = slopeOf(
      frame.smoothed,
      face,
      calibration,
    );
    const plusMinus = plusMinusPercent(frame.plusMinus, gradePercent);
    if (plusMinus > shownPlusMinus || plusMinus < PLUS_MINUS.narrowBelow * shownPlusMinus) {
      shownPlusMinus = Math.ceil(100 * PLUS_MINUS.spare * plusMinus) / 100;
    }
    const shownPercent = holdGrade(gradePercent, frame);

    return {
      gradePercent,
      shownPercent,
      crossSlopePercent:
        crossSlopePercent === null ? null : holdCrossSlope(crossSlopePercent, frame),
      plusMinus: shownPlusMinus,
      face,
      calibrationKind,
      unchecked,
      steady: frame.trusted,
    };
  };
}
