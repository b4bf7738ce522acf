import { z } from 'zod';

import { distanceSchema } from '@/records/fields/length';
import { observationSchema, type PhoneObservation } from '@/records/fields/observation';
import { limitsSchema } from '@/records/fields/target';
import { noteSchema, optionalNameSchema } from '@/records/fields/text';
import { idSchema, instantSchema, type RecordHead } from '@/records/record';

const labelTypeSchema = z.enum(['none', 'drain', 'curb', 'stake', 'gradeChange', 'custom']);
export type LabelType = z.infer<typeof labelTypeSchema>;

/** A reading describes the segment that ends at it, with the camera end pointing along the line. */
export const readingFieldsSchema = z.object({
  projectId: idSchema,
  lineId: idSchema,
  /** Order within the line. Fractional, so that a move writes one record; ties go by id. */
  position: z.number(),
  takenAt: instantSchema,
  /** Minutes ahead of UTC where the reading was taken. */
  utcOffsetMinutes: z.number().int().min(-1440).max(1440),
  observation: observationSchema,
  /** Null follows the line's. */
  limits: limitsSchema.nullable(),
  distanceFromPrev: distanceSchema.nullable(),
  labelType: labelTypeSchema,
  labelText: optionalNameSchema,
  note: noteSchema,
  photoId: idSchema.nullable(),
});

export type ReadingFields = z.infer<typeof readingFieldsSchema>;
export type Reading = RecordHead & ReadingFields;
export type Label = Pick<Reading, 'labelType' | 'labelText'>;

/** What the inclinometer knows at the moment of a capture. */
export type Measurement = Omit<PhoneObservation, 'kind'>;
