import type { Length } from '@/records/fields/length';
import { roundToStep } from '@/trade/numbers';

import { ROUGH_STEP } from './lengths';
import type { Words } from './words';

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
