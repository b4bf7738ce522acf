import { z } from 'zod';

import { calibrationKindSchema, faceSchema } from '@/records/fields/calibration';
import { distanceSchema } from '@/records/fields/length';
import { gradePercentSchema, gradeRuleSchema, targetSchema } from '@/records/fields/target';
import { noteSchema, optionalNameSchema } from '@/records/fields/text';
import { idSchema, instantSchema, type RecordHead } from '@/records/record';

const labelTypeSchema = z.enum(['none', 'drain', 'curb', 'stake', 'gradeChange', 'custom']);
export type LabelType = z.infer<typeof labelTypeSchema>;

export const LABEL_NAMES: Record<LabelType, string> = {
  none: 'None',
  drain: 'Drain',
  curb: 'Curb',
  stake: 'Stake',
  gradeChange: 'Grade change',
  custom: 'Custom',
};

/** A reading describes the segment that ends at it, with the camera end pointing along the line. */
export const readingFieldsSchema = z.object({
  projectId: idSchema,
  lineId: idSchema,
  /** Order within the line. Fractional, so that a move writes one record; ties go by id. */
  position: z.number(),
  takenAt: instantSchema,
  /** Minutes ahead of UTC where the reading was taken. */
  utcOffsetMinutes: z.number().int().min(-1440).max(1440),
  source: z.enum(['measured', 'typed']),
  gradePercent: gradePercentSchema,
  /** Positive when the right edge is higher. Only a phone on its back has one. */
  crossSlopePercent: gradePercentSchema.nullable(),
  /** Repeatability, in percent. Null when typed. */
  plusMinus: z.number().nonnegative().nullable(),
  steady: z.boolean(),
  face: faceSchema.nullable(),
  calibrationKind: calibrationKindSchema,
  /** The degrees that calibration subtracted. */
  calibrationOffset: z.number(),
  /** When that calibration was made. Inspectors expect it to be the same day. */
  calibratedAt: instantSchema.nullable(),
  target: targetSchema.nullable(),
  crossSlopeLimit: gradeRuleSchema.nullable(),
  distanceFromPrev: distanceSchema.nullable(),
  labelType: labelTypeSchema,
  labelText: optionalNameSchema,
  note: noteSchema,
  photoId: idSchema.nullable(),
});

export type ReadingFields = z.infer<typeof readingFieldsSchema>;
export type Reading = RecordHead & ReadingFields;

/** What the level knows at the moment of a capture. */
export type Measurement = Pick<
  ReadingFields,
  | 'gradePercent'
  | 'crossSlopePercent'
  | 'plusMinus'
  | 'steady'
  | 'face'
  | 'calibrationKind'
  | 'calibrationOffset'
  | 'calibratedAt'
>;

/** The label as people read it; empty when there is none. */
export function labelOf({ labelType, labelText }: Pick<Reading, 'labelType' | 'labelText'>) {
  const type = labelType === 'none' || labelType === 'custom' ? '' : LABEL_NAMES[labelType];
  return [type, labelText].filter(Boolean).join(' ');
}
