import type { Target } from '@/records/fields/target';
import type { Reading } from '@/records/types/reading';
import { thousandths } from '@/trade/numbers';
import { isLimit, targetRange } from '@/trade/targets/target';
import { judge, PHONE_ALLOWANCE } from '@/trade/targets/verdict';

import { pairsOf, type Point } from './points';

export type Fault = 'backfall' | 'tooFlat' | 'tooSteep';

/** In percent. Less than this shows as 0.0%, and is flat rather than backfall. */
const LEAST_BACKFALL = 0.05;
/** In percent. Further than this from an aim, Guidance is red. */
const AIM_TOLERANCE = 0.5;

/** An aim never tolerates more than half of itself, so a level pipe is too flat for any fall. */
function marginOf(reading: Reading, design: Target) {
  if (isLimit(design.rule)) {
    return reading.source === 'typed' ? 0 : (reading.plusMinus ?? 0) + PHONE_ALLOWANCE;
  }
  return Math.min(AIM_TOLERANCE, Math.abs(targetRange(design).min) / 2 || Infinity);
}

export function faultOf(reading: Reading, design: Target): Fault | null {
  const grade = reading.gradePercent;
  const wrongWay = { uphill: -grade, neutral: 0, downhill: grade }[design.direction];
  if (thousandths(wrongWay) >= thousandths(LEAST_BACKFALL)) return 'backfall';
  if (judge(grade, marginOf(reading, design), design) !== 'outside') return null;

  const { min, max } = targetRange(design, grade);
  return Math.abs(grade) > Math.max(-min, max) ? 'tooSteep' : 'tooFlat';
}

export interface Stretch<At extends Point> {
  fault: Fault;
  from: At;
  to: At;
}

/** The runs of neighbouring segments that miss the design in the same way. */
export function stretchesOf<At extends Point>(points: At[], design: Target) {
  const stretches: Stretch<At>[] = [];
  for (const { from, to } of pairsOf(points)) {
    const fault = to.reading && faultOf(to.reading, design);
    if (!fault) continue;
    const open = stretches.at(-1);
    if (open?.to === from && open.fault === fault) open.to = to;
    else stretches.push({ fault, from, to });
  }
  return stretches;
}
