import { z } from 'zod';

import { defineType } from '@/records/descriptor';
import {
  elevationObservationSchema,
  phoneObservationSchema,
  rodObservationSchema,
} from '@/records/fields/observation';
import { placeSchema } from '@/records/fields/place';
import { optionalNameSchema, textLineSchema } from '@/records/fields/text';
import { idSchema, type RecordHead } from '@/records/record';

import { readingFieldsSchema } from './reading';

const takenInArea = readingFieldsSchema
  .pick({ projectId: true, takenAt: true, utcOffsetMinutes: true })
  .extend({ areaId: idSchema });

/** Of an area's points at one place, the one taken last counts. */
const pointFieldsSchema = takenInArea.extend({
  /** Order within the area; ties go by id. */
  position: z.number(),
  place: z.discriminatedUnion('kind', [
    z.object({ kind: z.literal('node'), column: z.number(), row: z.number() }),
    z.object({ kind: z.literal('offsets'), along: z.number(), offset: z.number() }),
    z.object({
      kind: z.literal('ties'),
      fromFirst: z.number(),
      fromSecond: z.number(),
      side: z.enum(['left', 'right']),
    }),
    placeSchema.extend({ kind: z.literal('coordinates') }),
  ]),
  observation: z.discriminatedUnion('kind', [
    rodObservationSchema,
    elevationObservationSchema,
    // With the camera end toward the top of the plan. One asked for again is not doubted twice.
    phoneObservationSchema.extend({ isRetaken: z.boolean().optional() }),
    z.object({ kind: z.literal('skipped') }),
  ]),
  name: optionalNameSchema,
  description: textLineSchema,
});

export type PointFields = z.infer<typeof pointFieldsSchema>;
export type Point = RecordHead & PointFields;

export const pointType = defineType({
  schema: pointFieldsSchema,
  owners: { areaId: 'area', projectId: 'project' },
  stub: ['position'],
  recovered: null,
  workAt: ({ takenAt }) => takenAt,
  guarded: ['observation', 'description'],
  columns: { position: (_, { position }) => position },
  indexes: [['areaId', 'deletedAt', 'position', 'id']],
  upgrades: [],
});

/** A rod read at a stake, to check the work against the design. It is no part of the survey. */
const stakeShotFieldsSchema = takenInArea.extend({
  place: placeSchema,
  observation: rodObservationSchema,
});

export type StakeShot = RecordHead & z.infer<typeof stakeShotFieldsSchema>;

export const stakeShotType = defineType({
  schema: stakeShotFieldsSchema,
  owners: { areaId: 'area', projectId: 'project' },
  stub: [],
  recovered: null,
  workAt: ({ takenAt }) => takenAt,
  guarded: ['observation'],
  columns: {},
  indexes: [],
  upgrades: [],
});
