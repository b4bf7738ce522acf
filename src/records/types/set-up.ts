import { z } from 'zod';

import { defineType } from '@/records/descriptor';
import { rodReadingSchema } from '@/records/fields/rod';
import { idSchema, type RecordHead } from '@/records/record';

import { readingFieldsSchema } from './reading';

/** One standing of the laser. */
const setUpFieldsSchema = readingFieldsSchema
  .pick({ projectId: true, takenAt: true, utcOffsetMinutes: true })
  .extend({
    /** What the backsight was read on. A turning point has its foresight from the set-up before. */
    from: z.discriminatedUnion('kind', [
      z.object({ kind: z.literal('benchmark'), benchmarkId: idSchema }),
      z.object({ kind: z.literal('turningPoint'), setUpId: idSchema, foresight: rodReadingSchema }),
    ]),
    backsight: rodReadingSchema,
    /** A foresight on a benchmark, which checks every set-up that led here. */
    closing: z
      .object({ benchmarkId: idSchema, foresight: rodReadingSchema, adjust: z.boolean() })
      .nullable(),
  });

export type SetUp = RecordHead & z.infer<typeof setUpFieldsSchema>;
export type Closing = NonNullable<SetUp['closing']>;

export const setUpType = defineType({
  schema: setUpFieldsSchema,
  owners: { projectId: 'project' },
  stub: [],
  recovered: null,
  workAt: ({ takenAt }) => takenAt,
  guarded: ['from', 'backsight', 'closing'],
  columns: {},
  indexes: [],
  upgrades: [],
});
