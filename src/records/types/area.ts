import { z } from 'zod';

import { defineType } from '@/records/descriptor';
import { distanceSchema } from '@/records/fields/length';
import { FILE_UNITS, placeSchema } from '@/records/fields/place';
import { gradeRuleSchema, spelledGradeSchema } from '@/records/fields/target';
import { nameSchema, optionalNameSchema } from '@/records/fields/text';
import { idSchema, instantSchema, type RecordHead } from '@/records/record';

export const MAX_POINTS = 20_000;

const size = z.number().positive();

const markSchema = placeSchema.extend({ name: optionalNameSchema });

/** `toward` is a direction on the plan. */
const fallSchema = z.object({ grade: spelledGradeSchema, toward: placeSchema });

/** A balanced plane is lifted or lowered until its cut equals its fill. */
const designSchema = z.discriminatedUnion('kind', [
  z.object({
    kind: z.literal('falls'),
    /** With no elevation it lies on the ground, and follows a corrected shot or benchmark. */
    through: placeSchema.extend({ elevation: z.number().nullable() }),
    first: fallSchema,
    second: fallSchema.nullable(),
    isBalanced: z.boolean(),
  }),
  z.object({ kind: z.literal('bestFit'), isBalanced: z.boolean() }),
]);
export type AreaDesign = z.infer<typeof designSchema>;

/** Heights are measured up from the finished surface at its highest corner. */
const patioSchema = z.object({
  width: size,
  length: size,
  widthFall: spelledGradeSchema,
  lengthFall: spelledGradeSchema,
  /** From the paving down. */
  layers: z.array(z.object({ name: nameSchema, thickness: size })),
  margin: z.number().nonnegative(),
  string: z.number(),
  ground: z.number(),
});
export type PatioFields = z.infer<typeof patioSchema>;

/** A piece of ground on one visit. Every plain length in it, and in what it holds, is in its unit. */
const areaFieldsSchema = z.object({
  projectId: idSchema,
  name: nameSchema,
  /** Never changed. */
  unit: z.enum(FILE_UNITS),
  /** How its points are taken. A patio has none. */
  method: z.enum(['laser', 'phone', 'tape', 'file', 'patio']),
  /** Where 0, 0 is, if the points came as latitude and longitude. */
  origin: z.object({ latitude: z.number(), longitude: z.number() }).nullable(),
  grid: z.object({ width: size, length: size, spacing: size }).nullable(),
  /** Two lasting things that tapes are pulled from. Moving them moves every taped point. */
  marks: z.object({ from: markSchema, to: markSchema }).nullable(),
  /** Null follows the points. */
  boundary: z.array(placeSchema).nullable(),
  /** For the fall away from each wall or, with no wall, the fall of the whole. */
  limit: gradeRuleSchema.nullable(),
  design: designSchema.nullable(),
  /** Null puts the stakes at the points, or at a round spacing if those are many. */
  stakeSpacing: size.nullable(),
  /** How near its design a stake is on grade. Null for the usual. */
  tolerance: distanceSchema.nullable(),
  patio: patioSchema.nullable(),
  repeatsAreaId: idSchema.nullable(),
  createdAt: instantSchema,
});

export type AreaFields = z.infer<typeof areaFieldsSchema>;
export type Area = RecordHead & AreaFields;

export const BARE_AREA = {
  origin: null,
  grid: null,
  marks: null,
  boundary: null,
  limit: null,
  design: null,
  stakeSpacing: null,
  tolerance: null,
  patio: null,
  repeatsAreaId: null,
} satisfies Partial<AreaFields>;

export const areaType = defineType({
  schema: areaFieldsSchema,
  owners: { projectId: 'project' },
  stub: ['createdAt', 'unit', 'method', 'grid'],
  // eslint-disable-next-line lingui/no-unlocalized-strings -- Stored, and the same on every phone.
  recovered: { ...BARE_AREA, name: 'Recovered area' },
  workAt: ({ createdAt }) => createdAt,
  guarded: ['design'],
  columns: {},
  indexes: [],
  counts: { pointCount: 'point' },
  upgrades: [],
});
