import { z } from 'zod';

import { NO_PHOTO_CHANGES, photoChangesSchema } from '@/common/photos/picture';
import { type LengthUnit, lengthUnitSchema } from '@/records/fields/length';
import { heightObservationSchema, isHeight, type Observation } from '@/records/fields/observation';
import { type GradeUnit, MAX_GRADE_PERCENT } from '@/records/fields/target';
import { nameSchema } from '@/records/fields/text';
import { type Reading, readingFieldsSchema } from '@/records/types/reading';
import { slopesOf } from '@/trade/targets/verdict';
import { numberSchemas } from '@/trade/typing/number-schemas';
import { signedPercent } from '@/trade/typing/parse-grade';
import type { DecimalSeparator } from '@/trade/typing/parsed';
import { directionTyped } from '@/trade/typing/sign';
import { describeRod } from '@/words/laser/level-book';
import { typedHeight } from '@/words/readings';
import type { Words } from '@/words/words';

const { labelType, labelText, note } = readingFieldsSchema.shape;

/** A reading's form as it was typed, right or wrong. */
export const formTextSchema = z.object({
  projectName: z.string(),
  /** How the grade is being typed; null when it is known already. */
  entry: z.enum(['grade', 'height']).nullable(),
  grade: z.string(),
  /** The shot that is being corrected, and its rod reading or known level. */
  shot: heightObservationSchema.nullable().default(null),
  sight: z.string().default(''),
  height: z.string(),
  direction: z.enum(['uphill', 'downhill']),
  cross: z.string().default(''),
  /** The side that the cross slope falls to. */
  crossSide: z.enum(['left', 'right']).default('left'),
  distance: z.string(),
  unit: lengthUnitSchema,
  labelType,
  labelText: z.string(),
  note: z.string(),
  photoChanges: photoChangesSchema,
});
export type FormText = z.infer<typeof formTextSchema>;

/** A typed observation goes back into the fields that it came from, each with its own unit. */
function typedTextOf(words: Words, observation?: Observation): Partial<FormText> {
  const directionOf = (slope: number) => (slope > 0 ? 'uphill' : 'downhill');
  if (observation?.kind === 'rise') {
    const { rise } = observation;
    return {
      entry: 'height',
      height: typedHeight(words, rise),
      direction: directionOf(rise.value),
    };
  }
  if (observation && isHeight(observation)) {
    const sight =
      observation.kind === 'rod'
        ? describeRod(words, observation.rod)
        : words.lengthText(observation.elevation, observation.elevation.unit);
    return { shot: observation, sight };
  }
  if (observation?.kind !== 'grade') return {};

  const { grade, crossSlope } = observation;
  const spell = ({ percent, spelling }: typeof grade) =>
    spelling ? words.spelling(spelling) : `${words.number(Math.abs(percent), 4)}%`;
  return {
    entry: 'grade',
    grade: spell(grade),
    direction: directionOf(grade.percent),
    cross: crossSlope ? spell(crossSlope) : '',
    crossSide: crossSlope && crossSlope.percent < 0 ? 'right' : 'left',
  };
}

export function formTextOf(reading: Partial<Reading>, unit: LengthUnit, words: Words): FormText {
  return {
    projectName: '',
    entry: null,
    grade: '',
    shot: null,
    sight: '',
    height: '',
    direction: 'downhill',
    cross: '',
    crossSide: 'left',
    ...typedTextOf(words, reading.observation),
    distance: words.lengthText(reading.distanceFromPrev ?? null, unit),
    unit,
    labelType: reading.labelType ?? 'none',
    labelText: reading.labelText ?? '',
    note: reading.note ?? '',
    photoChanges: NO_PHOTO_CHANGES,
  };
}

interface Setting {
  gradeUnit: GradeUnit;
  separator: DecimalSeparator;
  needsProject: boolean;
}

const unused = z.string().transform(() => null);

function sightSchema({ shot }: FormText, { gradeUnit, separator }: Setting) {
  if (!shot) return unused;
  const { unit } = shot.kind === 'rod' ? shot.rod : shot.elevation;
  const numbers = numberSchemas(gradeUnit, unit, separator);
  return shot.kind === 'rod'
    ? numbers.rod(shot.rod.rodUnit).transform((rod) => ({ ...shot, rod }))
    : numbers.length.transform((elevation) => ({ ...shot, elevation }));
}

/** The rules follow the form's own switches: a field that is not on show is not checked. */
export function formSchema(text: FormText, setting: Setting) {
  const { gradeUnit, separator, needsProject } = setting;
  const numbers = numberSchemas(gradeUnit, text.unit, separator);
  const isRise = text.entry === 'height';
  const optionalDistance = text.shot ? numbers.optionalAdvance : numbers.optionalDistance;
  const heightSign = (directionTyped(text.height) ?? text.direction) === 'uphill' ? 1 : -1;

  return formTextSchema
    .extend({
      projectName: needsProject ? nameSchema : z.string(),
      grade: text.entry === 'grade' ? numbers.grade : unused,
      cross: text.entry === 'grade' ? numbers.optionalGrade : unused,
      crossSide: formTextSchema.shape.crossSide.unwrap(),
      shot: formTextSchema.shape.shot.unwrap(),
      sight: sightSchema(text, setting),
      height: isRise ? numbers.length : unused,
      distance: isRise ? numbers.distance : optionalDistance,
      labelText: text.labelType === 'none' ? z.string().transform(() => '') : labelText,
      note,
    })
    .transform(({ grade, cross, height, direction, distance, ...form }) => ({
      projectName: form.projectName,
      photoChanges: form.photoChanges,
      typed:
        form.sight ??
        (grade
          ? {
              kind: 'grade' as const,
              grade: { percent: signedPercent(grade, direction), spelling: grade.grade.spelling },
              crossSlope: cross && {
                percent: signedPercent(cross, form.crossSide === 'left' ? 'uphill' : 'downhill'),
                spelling: cross.grade.spelling,
              },
            }
          : height && {
              kind: 'rise' as const,
              rise: { value: heightSign * Math.abs(height.value) + 0, unit: height.unit },
            }),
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

const TYPED_FIELDS = [
  'entry',
  'sight',
  'grade',
  'height',
  'direction',
  'cross',
  'crossSide',
] as const;

/** Only what the user changed, so that saving cannot undo another phone's edit of the rest. */
export const changedFields = (
  { typed, details: { distanceFromPrev, labelType, labelText, note } }: FormValues,
  dirty: Partial<Record<keyof FormText, unknown>>,
): Partial<Reading> => ({
  ...(typed && TYPED_FIELDS.some((name) => dirty[name]) ? { observation: typed } : {}),
  ...(dirty.distance || dirty.unit ? { distanceFromPrev } : {}),
  ...(dirty.labelType || dirty.labelText ? { labelType, labelText } : {}),
  ...(dirty.note ? { note } : {}),
});
