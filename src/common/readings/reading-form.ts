import { z } from 'zod';

import { pictureSchema } from '@/common/photos/picture';
import { type LengthUnit, lengthUnitSchema } from '@/records/fields/length';
import { type GradeUnit, MAX_GRADE_PERCENT } from '@/records/fields/target';
import { nameSchema } from '@/records/fields/text';
import { type Reading, readingFieldsSchema } from '@/records/types/reading';
import { slopesOf } from '@/trade/targets/verdict';
import { numberSchemas } from '@/trade/typing/number-schemas';
import { signedPercent } from '@/trade/typing/parse-grade';
import type { DecimalSeparator } from '@/trade/typing/parsed';
import { directionTyped } from '@/trade/typing/sign';
import type { Words } from '@/words/words';

const { labelType, labelText, note, photoId } = readingFieldsSchema.shape;

/** A reading's form as it was typed, right or wrong. */
export const formTextSchema = z.object({
  projectName: z.string(),
  /** How the grade is being typed; null when it is known already. */
  entry: z.enum(['grade', 'height']).nullable(),
  grade: z.string(),
  height: z.string(),
  direction: z.enum(['uphill', 'downhill']),
  distance: z.string(),
  unit: lengthUnitSchema,
  labelType,
  labelText: z.string(),
  note: z.string(),
  photoId,
  picture: pictureSchema.nullable(),
});
export type FormText = z.infer<typeof formTextSchema>;

export function formTextOf(reading: Partial<Reading>, unit: LengthUnit, words: Words): FormText {
  const {
    distanceFromPrev = null,
    labelType = 'none',
    labelText = '',
    note = '',
    photoId = null,
  } = reading;
  const distance = words.lengthText(distanceFromPrev, unit);
  const blank = { projectName: '', entry: null, grade: '', height: '', picture: null };
  return { ...blank, direction: 'downhill', distance, unit, labelType, labelText, note, photoId };
}

interface Setting {
  gradeUnit: GradeUnit;
  separator: DecimalSeparator;
  needsProject: boolean;
}

const unused = z.string().transform(() => null);

/** The rules follow the form's own switches: a field that is not on show is not checked. */
export function formSchema(text: FormText, { gradeUnit, separator, needsProject }: Setting) {
  const numbers = numberSchemas(gradeUnit, text.unit, separator);
  const isHeight = text.entry === 'height';
  const heightSign = (directionTyped(text.height) ?? text.direction) === 'uphill' ? 1 : -1;

  return formTextSchema
    .extend({
      projectName: needsProject ? nameSchema : z.string(),
      grade: text.entry === 'grade' ? numbers.grade : unused,
      height: isHeight ? numbers.length : unused,
      distance: isHeight ? numbers.distance : numbers.optionalDistance,
      labelText: text.labelType === 'none' ? z.string().transform(() => '') : labelText,
      note,
    })
    .transform(({ grade, height, direction, distance, ...form }) => ({
      projectName: form.projectName,
      picture: form.picture,
      typed: grade
        ? {
            kind: 'grade' as const,
            grade: { percent: signedPercent(grade, direction), spelling: grade.grade.spelling },
            crossSlope: null,
          }
        : height && {
            kind: 'rise' as const,
            rise: { value: heightSign * Math.abs(height.value) + 0, unit: height.unit },
          },
      details: {
        distanceFromPrev: distance,
        labelType: form.labelType,
        labelText: form.labelText,
        note: form.note,
      },
    }))
    .refine(
      ({ typed, details }) =>
        !typed ||
        Math.abs(slopesOf({ observation: typed, ...details }).running ?? 0) <= MAX_GRADE_PERCENT,
      {
        path: ['height'],
        error: `tooSteep:${gradeUnit}`,
      },
    );
}

export type FormValues = z.output<ReturnType<typeof formSchema>>;

/** Only what the user changed, so that saving cannot undo another phone's edit of the rest. */
export const changedDetails = (
  { distanceFromPrev, labelType, labelText, note }: FormValues['details'],
  dirty: Partial<Record<keyof FormText, unknown>>,
): Partial<Reading> => ({
  ...(dirty.distance || dirty.unit ? { distanceFromPrev } : {}),
  ...(dirty.labelType || dirty.labelText ? { labelType, labelText } : {}),
  ...(dirty.note ? { note } : {}),
});
