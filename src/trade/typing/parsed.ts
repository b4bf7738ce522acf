import { z } from 'zod';

import type { LengthUnit } from '@/records/fields/length';
import type { GradeUnit } from '@/records/fields/target';
import type { TextProblem } from '@/records/fields/text';

export type DecimalSeparator = '.' | ',';

/**
 * Why typed text was refused. It is one string, with any detail after a colon, so that it can be a
 * schema's message. `words/problems.ts` says each one to the user.
 */
export type Problem =
  | TextProblem
  | 'noNumber'
  | `notANumber:${string}`
  | 'exponent'
  | 'twoMarks'
  | 'bareMark'
  | 'overZero'
  | `improperFraction:${string}`
  | 'joinedFraction'
  | 'pointOrThousands'
  | 'notALength'
  | 'twoNumbers'
  | 'severalLengths'
  | 'tooManyInches'
  | 'overAMeter'
  | 'notAStation'
  | 'notPositive'
  | 'negative'
  | 'metersOrMillimeters'
  | `notBetween:${number}:${number}`
  | `tooFar:${number}:${LengthUnit}`
  | 'longerThanRod'
  | 'notMillimeters'
  | 'notAGrade'
  | 'notOneGrade'
  | `severalGrades:${string}`
  | 'tooManyMinutes'
  | 'noRun'
  | `tooSteep:${GradeUnit}`
  | 'oppositeEnds'
  | 'sameEnds'
  | 'presetDirection'
  | 'presetNameTaken'
  | `tooManyStakes:${number}`;

export type Parsed<Value> =
  | { value: Value; error?: undefined; meanings?: undefined }
  | { value?: undefined; error: Problem; meanings?: string[] };

/** For ambiguous text, each of the `meanings` is a text that says only one thing. */
export const refuse = (error: Problem, meanings?: string[]) => ({ error, meanings });

/** Ends a schema's transform with a problem for the field at `path`. */
export function fail(context: z.RefinementCtx, message: Problem, ...path: string[]) {
  context.addIssue({ code: 'custom', message, path });
  return z.NEVER;
}
