import { z } from 'zod';

import { defineType, replaceFields } from '@/records/descriptor';
import { distanceSchema, lengthSchema } from '@/records/fields/length';
import { limitsSchema, NO_LIMITS } from '@/records/fields/target';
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

export const lineType = defineType({
  schema: lineFieldsSchema,
  owners: { projectId: 'project' },
  stub: ['createdAt'],
  recovered: {
    // eslint-disable-next-line lingui/no-unlocalized-strings -- Stored, and the same on every phone.
    name: 'Recovered line',
    limits: NO_LIMITS,
    startLabel: '',
    startElevation: null,
    width: null,
    repeatsLineId: null,
  },
  workAt: null,
  guarded: [],
  columns: { createdAt: (_, { createdAt }) => createdAt },
  indexes: [['projectId', 'createdAt', 'id']],
  upgrades: [
    replaceFields(z.object({ design: z.unknown() }), ({ design }) => ({
      limits: { running: design, cross: null, steepest: null },
    })),
  ],
});
