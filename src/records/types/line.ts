import { z } from 'zod';

import { distanceSchema, lengthSchema } from '@/records/fields/length';
import { limitsSchema } from '@/records/fields/target';
import { nameSchema, optionalNameSchema } from '@/records/fields/text';
import { idSchema, instantSchema, type RecordHead } from '@/records/record';

/** A break this long between two readings ends a visit. */
export const VISIT_BREAK_MS = 8 * 60 * 60 * 1000;

/** One pass along one path. Each line has a profile of its own. */
export const lineFieldsSchema = z.object({
  projectId: idSchema,
  name: nameSchema,
  /** The running one is the line's design grade. */
  limits: limitsSchema,
  startLabel: optionalNameSchema.default(''),
  startElevation: lengthSchema.nullable(),
  /** The width over which cut and fill become volumes. */
  width: distanceSchema.nullable(),
  repeatsLineId: idSchema.nullable(),
  createdAt: instantSchema,
});

export type LineFields = z.infer<typeof lineFieldsSchema>;
export type Line = RecordHead & LineFields;
