import type { Length } from '@/records/fields/length';
import { lengthUnitOf, type RodUnit } from '@/records/fields/rod';
import { lengthIn } from '@/trade/length';
import { rodAt, type UsableSetUp } from '@/trade/level-book/level-book';
import { roundToStep } from '@/trade/numbers';
import { ROUGH_STEP } from '@/words/figures/lengths';
import type { Words } from '@/words/words';

import { onRod } from './level-book';

/** A depth as a crew calls it: "18 1/2 in", "450 mm". With a ±, it is to 1/4 in or 5 mm. */
export function describeDepth(words: Words, { value, unit }: Length, plusMinus = 0) {
  const size = plusMinus > 0 ? roundToStep(value, ROUGH_STEP[unit]) : value;
  return unit === 'ft'
    ? `${words.fraction(size * 12, 8)} ${words.symbol('in')}`
    : `${words.number(size * 1000, 0)} ${words.symbol('mm')}`;
}

/** How far above its design something is: "+1/4 in", "−12 mm". */
export function describeDifference(words: Words, difference: Length) {
  const size = describeDepth(words, difference);
  return difference.value > 0 && /[1-9]/.test(size) ? `+${size}` : size;
}

/** The finest marks on each rod, in feet or meters. */
const ROD_MARKS: Record<RodUnit, number> = {
  ft: 0.01,
  ftIn: 1 / 96,
  in: 1 / 96,
  m: 0.001,
  mm: 0.001,
};

/** What the rod reads when it stands at an elevation, to the nearest of its marks. */
export function describeRodAt(words: Words, { beam, rodUnit }: UsableSetUp, elevation: Length) {
  const unit = lengthUnitOf(rodUnit);
  const value = roundToStep(lengthIn(rodAt(beam, elevation), unit), ROD_MARKS[rodUnit]);
  return onRod(words, { value, unit }, rodUnit);
}
