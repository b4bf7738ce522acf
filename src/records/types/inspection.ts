import { z } from 'zod';

import { defineType } from '@/records/descriptor';
import { lengthSchema } from '@/records/fields/length';
import { gradeObservationSchema, phoneObservationSchema } from '@/records/fields/observation';
import { noteSchema, optionalNameSchema } from '@/records/fields/text';
import { idSchema, instantSchema, type RecordHead } from '@/records/record';

import { checklistSchema, stepIdSchema } from './checklist';
import { readingFieldsSchema } from './reading';

const { takenAt, utcOffsetMinutes } = readingFieldsSchema.shape;

export const cornerSchema = z.enum(['nw', 'ne', 'sw', 'se', 'n', 'e', 's', 'w']);
export type StreetCorner = z.infer<typeof cornerSchema>;

export const MAX_PLACE_NUMBER = 999_999;

/** One visit to one place. */
export const inspectionFieldsSchema = z.object({
  projectId: idSchema,
  /** The same for each visit to a place. Two phones may give one number to different places. */
  placeId: idSchema,
  number: z.number().int().positive(),
  /** Or the lot. */
  street: optionalNameSchema,
  corner: cornerSchema.nullable(),
  position: z
    .object({
      latitude: z.number().min(-90).max(90),
      longitude: z.number().min(-180).max(180),
      accuracyMeters: z.number().nonnegative(),
    })
    .nullable(),
  /** A copy, so that changing the checklist changes no earlier result. */
  checklist: checklistSchema,
  inspector: optionalNameSchema,
  /** What its typed slopes were read from. */
  instrument: optionalNameSchema,
  note: noteSchema,
  startedAt: instantSchema,
  utcOffsetMinutes,
});

export type InspectionFields = z.infer<typeof inspectionFieldsSchema>;
export type Inspection = RecordHead & InspectionFields;

export const inspectionType = defineType({
  schema: inspectionFieldsSchema,
  owners: { projectId: 'project' },
  stub: ['placeId', 'number', 'startedAt'],
  recovered: {
    street: '',
    corner: null,
    position: null,
    checklist: { id: '', name: '', layout: 'curbRamp', standard: 'ada', steps: [] },
    inspector: '',
    instrument: '',
    note: '',
    utcOffsetMinutes: 0,
  },
  workAt: ({ startedAt }) => startedAt,
  guarded: ['street', 'note'],
  columns: {
    placeId: (_, { placeId }) => placeId,
    // A deleted place keeps its number, since it may be restored. A discarded one was never used.
    number: (_, { number, deleted, discarded }) => (deleted && discarded ? null : number),
    startedAt: (_, { startedAt }) => startedAt,
    rank: (): number | null => null,
  },
  cached: ['rank'],
  indexes: [
    ['projectId', 'rank', 'number', 'id'],
    ['projectId', 'number'],
    ['placeId', 'startedAt', 'id'],
  ],
  upgrades: [],
});

/** A step takes this many readings at most: at the middle, and near each edge. */
export const MOST_READINGS = 3;

const answerValueSchema = z.discriminatedUnion('kind', [
  phoneObservationSchema,
  gradeObservationSchema,
  z.object({ kind: z.literal('length'), length: lengthSchema }),
  z.object({ kind: z.literal('reply'), isYes: z.boolean() }),
  /** A step of photos was gone through. */
  z.object({ kind: z.literal('done') }),
  z.object({ kind: z.literal('absent') }),
  z.object({ kind: z.literal('skipped') }),
]);
export type AnswerValue = z.infer<typeof answerValueSchema>;

/** A step's first answer also owns its photos. */
const answerFieldsSchema = z.object({
  inspectionId: idSchema,
  stepId: stepIdSchema,
  /** Which of the step's readings it is, from 0. */
  slot: z.number().int().nonnegative(),
  /** Null once it has been taken back, or while the step has only photos. */
  value: answerValueSchema.nullable(),
  takenAt,
  utcOffsetMinutes,
});

export type AnswerFields = z.infer<typeof answerFieldsSchema>;

/** Every phone gives an answer the same id, so that two answers to one step meet as rivals. */
export const answerIdOf = (inspectionId: string, stepId: string, slot = 0) =>
  `${inspectionId}-${stepId}-${slot}`;

export const answerType = defineType({
  schema: answerFieldsSchema,
  owners: { inspectionId: 'inspection' },
  stub: ['stepId', 'slot'],
  recovered: { value: null, takenAt: 0, utcOffsetMinutes: 0 },
  workAt: (answer) => answer.takenAt,
  guarded: ['value'],
  columns: {},
  indexes: [],
  counts: { photoCount: 'photo' },
  upgrades: [],
});
