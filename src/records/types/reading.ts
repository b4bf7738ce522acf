import { z } from 'zod';

import { defineType, replaceFields } from '@/records/descriptor';
import { lengthSchema, MAX_DISTANCE, metersOf } from '@/records/fields/length';
import { isHeight, observationSchema, runningSlopeOf } from '@/records/fields/observation';
import { limitsSchema } from '@/records/fields/target';
import { foldText, noteSchema, optionalNameSchema } from '@/records/fields/text';
import { idSchema, instantSchema, type RecordHead } from '@/records/record';

const labelTypeSchema = z.enum(['none', 'drain', 'curb', 'stake', 'gradeChange', 'custom']);
export type LabelType = z.infer<typeof labelTypeSchema>;

/** A reading describes the segment that ends at it, with the camera end pointing along the line. */
export const readingFieldsSchema = z.object({
  projectId: idSchema,
  /** The projects that it was moved out of, whose files must say that it has left. */
  formerProjectIds: z.array(idSchema).optional(),
  lineId: idSchema,
  /** Order within the line. Fractional, so that a move writes one record; ties go by id. */
  position: z.number(),
  /**
   * How it came to that position: added at the end in one session of the app, after the reading
   * at position `after`; or put there by hand. Null where that is not known.
   */
  placed: z
    .union([z.object({ session: z.string(), after: z.number() }), z.literal('byHand')])
    .nullable()
    .default(null),
  takenAt: instantSchema,
  /** Minutes ahead of UTC where the reading was taken. */
  utcOffsetMinutes: z.number().int().min(-1440).max(1440),
  observation: observationSchema,
  /** Null follows the line's. */
  limits: limitsSchema.nullable(),
  /** Zero for an elevation taken at the start, at the end of a phone's run, or at a vertical step. */
  distanceFromPrev: lengthSchema.extend({ value: z.number().min(0).max(MAX_DISTANCE) }).nullable(),
  labelType: labelTypeSchema,
  labelText: optionalNameSchema,
  note: noteSchema,
});

export type ReadingFields = z.infer<typeof readingFieldsSchema>;
export type Reading = RecordHead & ReadingFields;
export type Label = Pick<Reading, 'labelType' | 'labelText'>;

/** Pads numbers, so that "Stake 2" sorts before "Stake 10". */
function labelKeyOf({ labelType, labelText }: Label) {
  const label =
    labelType === 'none' || labelType === 'custom' ? labelText : `${labelType} ${labelText}`;
  return foldText(label).replace(/\d+/g, (digits) => digits.padStart(8, '0')) || null;
}

/** Version 1.0 spread an observation over these. */
export const spreadObservationSchema = z.object({
  source: z.enum(['measured', 'typed']),
  gradePercent: z.unknown(),
  crossSlopePercent: z.unknown(),
  plusMinus: z.unknown(),
  steady: z.unknown(),
  face: z.unknown(),
  calibrationKind: z.unknown(),
  calibrationOffset: z.unknown(),
  calibratedAt: z.unknown(),
});

export const gatherObservation = ({ source, ...old }: z.infer<typeof spreadObservationSchema>) =>
  source === 'measured'
    ? { kind: 'phone', ...old, plusMinus: old.plusMinus ?? 0 }
    : { kind: 'grade', grade: { percent: old.gradePercent, spelling: null }, crossSlope: null };

export const spreadLimitsSchema = z.object({ target: z.unknown(), crossSlopeLimit: z.unknown() });

/** Even the lack of a limit stays the reading's own, so that no verdict changes. */
export const gatherLimits = (old: z.infer<typeof spreadLimitsSchema>) => ({
  running: old.target,
  cross: old.crossSlopeLimit,
  steepest: null,
});

export const readingType = defineType({
  schema: readingFieldsSchema,
  owners: { lineId: 'line', projectId: 'project' },
  stub: ['position', 'distanceFromPrev'],
  recovered: null,
  workAt: ({ takenAt }) => takenAt,
  guarded: ['observation', 'distanceFromPrev', 'labelText', 'note'],
  columns: {
    position: (_, { position }) => position,
    leavesGap: (reading, { deleted, gapClosed }) => Number(deleted ? !gapClosed : !reading),
    takenAt: (reading) => reading?.takenAt ?? 0,
    // Null where it depends on the level book and on the reading before.
    gradePercent: (reading) =>
      reading && isHeight(reading.observation)
        ? null
        : ((reading && runningSlopeOf(reading.observation, reading.distanceFromPrev)) ?? 0),
    distanceKey: (_, { distanceFromPrev }) => distanceFromPrev && metersOf(distanceFromPrev),
    labelKey: (reading) => reading && labelKeyOf(reading),
  },
  indexes: [
    ['lineId', 'deletedAt', 'position', 'id'],
    ['projectId', 'deletedAt', 'gradePercent', 'takenAt', 'position', 'id'],
    // Whatever else a project's list is sorted by, this alone gives the order.
    [
      'projectId',
      'deletedAt',
      'takenAt',
      'position',
      'id',
      'gradePercent',
      'distanceKey',
      'labelKey',
    ],
  ],
  upgrades: [
    replaceFields(spreadObservationSchema, (old) => ({ observation: gatherObservation(old) })),
    replaceFields(spreadLimitsSchema, (old) => ({ limits: gatherLimits(old) })),
    // Each photo names its owner.
    replaceFields(z.object({ photoId: z.unknown() }), () => ({})),
  ],
});
