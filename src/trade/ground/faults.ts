import type { Target } from '@/records/fields/target';
import { thousandths } from '@/trade/numbers';
import { isLimit, targetRange } from '@/trade/targets/target';
import { judge, marginOf, stepGradeOf } from '@/trade/targets/verdict';

import { type GroundPoint, pairsOf } from './points';

export type Fault = 'backfall' | 'tooFlat' | 'tooSteep';

/** In percent. Less than this shows as 0.0%, and is flat rather than backfall. */
const LEAST_BACKFALL = 0.05;
/** In percent. Further than this from an aim, Guidance is red. */
const AIM_TOLERANCE = 0.5;

/** An aim never tolerates more than half of itself, so a level pipe is too flat for any fall. */
const toleranceOf = (aim: Target) =>
  Math.min(AIM_TOLERANCE, Math.abs(targetRange(aim).min) / 2 || Infinity);

/** Of the segment that ends at a point. Against a limit, only one that is Outside has a fault. */
export function faultOf({ gradePercent, reading }: GroundPoint, design: Target): Fault | null {
  const grade = gradePercent ?? (reading && stepGradeOf(reading));
  if (grade === null || !reading) return null;
  // What a run was out by is already in the point's grade.
  const adjusted = reading.reduced ? reading : { observation: reading.observation };
  const margin = isLimit(design.rule) ? marginOf(adjusted) : toleranceOf(design);
  if (margin === null || judge(grade, margin, design) !== 'outside') return null;

  const wrongWay = { uphill: -grade, neutral: 0, downhill: grade }[design.direction];
  if (thousandths(wrongWay) >= thousandths(LEAST_BACKFALL)) return 'backfall';
  const { min, max } = targetRange(design, grade);
  return Math.abs(grade) > Math.max(-min, max) ? 'tooSteep' : 'tooFlat';
}

export interface Stretch<At extends GroundPoint> {
  fault: Fault;
  from: At;
  to: At;
}

/** The runs of neighbouring segments that miss the design in the same way. */
export function stretchesOf<At extends GroundPoint>(points: At[], design: Target) {
  const stretches: Stretch<At>[] = [];
  for (const { from, to } of pairsOf(points)) {
    const fault = faultOf(to, design);
    if (!fault) continue;
    const open = stretches.at(-1);
    if (open?.to === from && open.fault === fault) open.to = to;
    else stretches.push({ fault, from, to });
  }
  return stretches;
}
