import type { GradeUnit } from '@/records/fields/target';
import { type GradeFormat, gradeParts } from '@/trade/format-grade';
import { describeDirection } from '@/words/targets';
import type { Words } from '@/words/words';

/** A voice would spell out "in/ft". */
const SPOKEN_UNITS: Record<GradeUnit, string> = {
  percent: ' percent',
  degree: ' degrees',
  inPerFt: ' inches per foot',
  ratio: '',
  mmPerM: ' millimeters per meter',
  pitch: ' in 12',
};

export function spokenGrade(words: Words, percent: number, format: GradeFormat) {
  const { digits, sign } = gradeParts(Math.abs(percent), format);
  const direction = describeDirection(words, percent, format).toLowerCase();
  return sign === 0 ? direction : `${digits}${SPOKEN_UNITS[format.unit]} ${direction}`;
}
