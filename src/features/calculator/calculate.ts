import type { Length, LengthUnit } from '@/records/fields/length';
import { type GradeUnit, MAX_GRADE_PERCENT, type SpelledGrade } from '@/records/fields/target';
import { formatExactGrade } from '@/trade/format-grade';
import { gradeOf } from '@/trade/length';
import { roundTo } from '@/trade/numbers';
import { parseGrade, TOO_STEEP } from '@/trade/typing/parse-grade';
import { parseDistance, parseLength } from '@/trade/typing/parse-length';
import type { DecimalSeparator } from '@/trade/typing/parsed';
import { directionTyped } from '@/trade/typing/sign';

export interface Entry {
  /** From rise and run to grade. */
  reverse: boolean;
  grade: string;
  rise: string;
  run: string;
  direction: 'uphill' | 'downhill';
}

export interface Slope {
  grade: SpelledGrade;
  /** Signed. */
  percent: number;
  run: Length;
}

interface Units {
  gradeUnit: GradeUnit;
  lengthUnit: LengthUnit;
  separator: DecimalSeparator;
}

/** A typed sign overrides the chosen direction. */
export const directionOf = (entry: Entry) =>
  directionTyped(entry.reverse ? entry.rise : entry.grade) ?? entry.direction;

/** No slope while a field is blank or wrong, which the field says itself. */
export function calculate(entry: Entry, units: Units): { slope?: Slope; error?: string } {
  const { gradeUnit, lengthUnit, separator } = units;
  const run = parseDistance(entry.run, lengthUnit, separator).value;
  if (!run) return {};

  const slopeOf = (grade: SpelledGrade) => {
    const percent = directionOf(entry) === 'uphill' ? grade.percent : -grade.percent;
    return { slope: { grade, percent, run } };
  };

  if (!entry.reverse) {
    const typed = parseGrade(entry.grade, gradeUnit, separator).value;
    return typed ? slopeOf(typed.grade) : {};
  }

  const rise = parseLength(entry.rise, lengthUnit, separator).value;
  if (!rise) return {};
  const percent = Math.abs(roundTo(gradeOf(rise, run), 9));
  if (percent > MAX_GRADE_PERCENT) return { error: TOO_STEEP };
  return slopeOf({
    percent,
    spelling: formatExactGrade(percent, percent < 0.001 ? 'percent' : gradeUnit),
  });
}
