import { z } from 'zod';

import { type Length, type LengthUnit, lengthUnitSchema } from '@/records/fields/length';
import { type GradeUnit, MAX_GRADE_PERCENT, type SpelledGrade } from '@/records/fields/target';
import { localValue } from '@/records/local/local-value';
import { gradeOf, lengthIn } from '@/trade/length';
import { roundTo } from '@/trade/numbers';
import { parseGrade, signedPercent } from '@/trade/typing/parse-grade';
import { parseDistance, parseLength } from '@/trade/typing/parse-length';
import type { DecimalSeparator, Problem } from '@/trade/typing/parsed';
import { directionTyped } from '@/trade/typing/sign';
import { spellingOf } from '@/words/words';

const text = z.string().default('');
const flag = z.boolean().default(false);

/** The Calculator as it was left, right or wrong. */
const inputsSchema = z.object({
  /** From rise and run to grade. */
  reverse: flag,
  /** In reverse, `start` and `end` take the place of `rise`. */
  byElevations: flag,
  stakesOut: flag,
  grade: text,
  rise: text,
  start: text,
  end: text,
  run: text,
  spacing: text,
  direction: z.enum(['uphill', 'downhill']).default('downhill'),
  /** Null follows Settings. */
  unit: lengthUnitSchema.nullable().default(null),
});
export type Inputs = z.infer<typeof inputsSchema>;

export const calculatorInputs = localValue('calculator', inputsSchema, inputsSchema.parse({}));

export interface Calculation {
  grade: SpelledGrade;
  /** Signed. */
  percent: number;
  run: Length;
}

interface Units {
  gradeUnit: GradeUnit;
  runUnit: LengthUnit;
  separator: DecimalSeparator;
}

interface Outcome {
  /** What any other bare length is in: the run's own unit, so that 0.15 over 12 m is not feet. */
  unit: LengthUnit;
  /** There is none while a field is blank or wrong, which the field says itself. */
  calculation?: Calculation;
  error?: Problem;
}

/** A typed sign overrides the chosen direction. */
export const directionOf = ({ reverse, rise, grade, direction }: Inputs) =>
  directionTyped(reverse ? rise : grade) ?? direction;

/** Signed, in `unit`. */
function riseOf(inputs: Inputs, unit: LengthUnit, separator: DecimalSeparator) {
  const [rise, start, end] = [inputs.rise, inputs.start, inputs.end].map((typed) => {
    const { value } = parseLength(typed, unit, separator);
    return value ? lengthIn(value, unit) : NaN;
  }) as [number, number, number];
  if (inputs.byElevations) return end - start;
  return directionOf(inputs) === 'uphill' ? Math.abs(rise) : -Math.abs(rise);
}

export function calculate(inputs: Inputs, { gradeUnit, runUnit, separator }: Units): Outcome {
  const run = parseDistance(inputs.run, runUnit, separator).value;
  if (!run) return { unit: runUnit };
  const { unit } = run;

  if (!inputs.reverse) {
    const typed = parseGrade(inputs.grade, gradeUnit, separator).value;
    if (!typed) return { unit };
    const percent = signedPercent(typed, inputs.direction);
    return { unit, calculation: { grade: typed.grade, percent, run } };
  }

  const percent = roundTo(gradeOf({ value: riseOf(inputs, unit, separator), unit }, run), 9);
  const size = Math.abs(percent);
  if (Number.isNaN(size)) return { unit };
  if (size > MAX_GRADE_PERCENT) return { unit, error: `tooSteep:${gradeUnit}` };
  const grade = { percent: size, spelling: spellingOf(size, gradeUnit) };
  return { unit, calculation: { grade, percent, run } };
}
