import type { Calibration, CalibrationKind, Face } from '@/records/fields/calibration';

import type { Frame } from './estimator/pipeline';
import { createHoldStill } from './hold-still';
import { plusMinusPercent, slopeOf } from './slope';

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
