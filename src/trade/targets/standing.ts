import type { CalibrationKind } from '@/records/fields/calibration';
import type { Target } from '@/records/fields/target';
import type { GradeFormat } from '@/trade/format-grade';
import { thousandths } from '@/trade/numbers';
import { degreesToPercent, percentToDegrees } from '@/trade/units';

import { isLimit, nearestIn, targetRange } from './target';
import { isAtTrueLevel, judge, phoneMargin } from './verdict';

/** In percent, either side of an aim. */
const NARROWEST_GREEN = 0.05;
const AMBER_REACH = 0.5;

const VERDICT_NAMES = { within: 'Within', outside: 'Outside', tooClose: 'Too close to call' };

export interface Attempt extends GradeFormat {
  gradePercent: number;
  plusMinus: number;
  calibrationKind: CalibrationKind;
  target: Target;
}

interface Standing {
  band: 'green' | 'amber' | 'red';
  status: string;
  /** The grade to move to. */
  goal: number;
  /** Why this is not green, when moving would not help. */
  obstacle?: string;
}

const difference = (a: number, b: number) => Math.abs(thousandths(a) - thousandths(b));

/** Half a display step, but never so far that a level pipe would pass for a fall. */
function greenReach(goal: number, { unit, precision }: GradeFormat) {
  const steepness = Math.abs(goal);
  const at = (offset: number) => degreesToPercent(percentToDegrees(steepness) + offset);
  const step = unit === 'degree' ? at(precision / 2) - at(-precision / 2) : precision;
  return Math.max(NARROWEST_GREEN, Math.min(step, steepness || Infinity) / 2);
}

function againstAim(attempt: Attempt): Standing {
  const goal = targetRange(attempt.target).min;
  const error = difference(attempt.gradePercent, goal);
  if (error <= thousandths(greenReach(goal, attempt))) {
    return { band: 'green', status: 'On grade', goal };
  }
  return error <= thousandths(AMBER_REACH)
    ? { band: 'amber', status: 'Close', goal }
    : { band: 'red', status: 'Off grade', goal };
}

function againstLimit({ gradePercent, plusMinus, calibrationKind, target }: Attempt): Standing {
  const margin = phoneMargin(plusMinus);
  const verdict = judge(gradePercent, margin, target);
  const isTrue = isAtTrueLevel({ calibrationKind });
  const status = isTrue ? VERDICT_NAMES[verdict] : 'Needs true level';

  const { min, max } = targetRange(target, gradePercent);
  const sure = { min: min + margin, max: max - margin };
  const isTooNarrow = sure.min > sure.max;
  const goal = isTooNarrow ? (min + max) / 2 : nearestIn(sure, gradePercent);

  if (verdict === 'outside') return { band: 'red', status, goal };
  if (verdict === 'within') {
    const obstacle = 'Calibrate end for end to check a limit';
    return isTrue ? { band: 'green', status, goal } : { band: 'amber', status, goal, obstacle };
  }
  if (isTooNarrow && difference(gradePercent, goal) <= thousandths(NARROWEST_GREEN)) {
    return { band: 'amber', status, goal, obstacle: 'This range is too narrow to confirm' };
  }
  return { band: 'amber', status, goal };
}

/** How a grade that can be trusted stands against its target. */
export const standingOf = (attempt: Attempt) =>
  isLimit(attempt.target.rule) ? againstLimit(attempt) : againstAim(attempt);
