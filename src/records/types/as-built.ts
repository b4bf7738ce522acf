import { z } from 'zod';

import { defineType } from '@/records/descriptor';
import { lengthSchema } from '@/records/fields/length';
import { phoneObservationSchema, rodObservationSchema } from '@/records/fields/observation';
import { idSchema, type RecordHead } from '@/records/record';

import { readingFieldsSchema } from './reading';

/** Its station is the ground's, so it stays where it was taken when the design changes. */
const takenOnPipeSchema = readingFieldsSchema
  .pick({ projectId: true, takenAt: true, utcOffsetMinutes: true })
  .extend({ pipeId: idSchema, station: lengthSchema });

const pipeShotFieldsSchema = takenOnPipeSchema.extend({
  /** What the rod stood on. One on the `ground` ties a design with no datum to the level book. */
  on: z.enum(['trench', 'invert', 'top', 'ground']),
  /** On the lower side of a chamber's drop. */
  isBelowDrop: z.boolean(),
  observation: rodObservationSchema,
});
export type PipeShot = RecordHead & z.infer<typeof pipeShotFieldsSchema>;

/** One length of pipe, from `station` to `endStation`, read with the camera end downstream. */
const laidLengthFieldsSchema = takenOnPipeSchema.extend({
  endStation: lengthSchema,
  observation: phoneObservationSchema,
});
export type LaidLength = RecordHead & z.infer<typeof laidLengthFieldsSchema>;

const takenOnPipe = {
  owners: { pipeId: 'pipe', projectId: 'project' },
  stub: [],
  recovered: null,
  guarded: ['observation'],
  workAt: ({ takenAt }: { takenAt: number }) => takenAt,
  columns: {},
  indexes: [],
  upgrades: [],
} as const;

export const pipeShotType = defineType({ ...takenOnPipe, schema: pipeShotFieldsSchema });

export const laidLengthType = defineType({ ...takenOnPipe, schema: laidLengthFieldsSchema });
