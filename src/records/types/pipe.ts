import { z } from 'zod';

import { defineType } from '@/records/descriptor';
import { distanceSchema, lengthSchema, lengthUnitSchema } from '@/records/fields/length';
import { gradePercentSchema } from '@/records/fields/target';
import { nameSchema, optionalNameSchema } from '@/records/fields/text';
import { idSchema, instantSchema, type RecordHead } from '@/records/record';

const sizeSchema = lengthSchema.extend({ value: z.number().nonnegative() });

/** Positive where the pipe falls, as it should. The spelling has no sign. */
const fallSchema = z.object({ percent: gradePercentSchema, spelling: z.string() });
export type Fall = z.infer<typeof fallSchema>;

/** An invert, by its depth below the ground or by its elevation. */
const invertSchema = z.object({ kind: z.enum(['depth', 'invert']), at: lengthSchema });

/** Either end of a leg. Its `ground` is typed only for a pipe with no survey. */
const chamberSchema = z.object({ name: optionalNameSchema, ground: lengthSchema.nullable() });

const legSchema = z.object({
  length: distanceSchema,
  /** Legs with none share the one grade that joins the start to the end. */
  fall: fallSchema.nullable(),
  to: chamberSchema,
  /** From this leg's end down to the start of the next. */
  drop: sizeSchema.nullable(),
});

/** In the order of flow. Two of the start, the end and the falls give the third, so it is one field. */
const layoutSchema = z.object({
  /** The station of the ground at which the pipe starts. */
  station: sizeSchema,
  /** It flows toward the ground's station 0. */
  isReversed: z.boolean(),
  from: chamberSchema,
  start: invertSchema.nullable(),
  end: z.union([invertSchema, z.object({ kind: z.literal('daylight') })]).nullable(),
  legs: z.array(legSchema).min(1),
});
export type Layout = z.infer<typeof layoutSchema>;

const trenchSchema = z.object({
  bore: distanceSchema,
  wall: sizeSchema,
  bedding: sizeSchema,
  width: distanceSchema,
  leastCover: sizeSchema,
});
export type Trench = z.infer<typeof trenchSchema>;

/** Volumes and weights are yd³ and US tons for a pipe in feet, and m³ and tonnes for one in meters. */
const allowancesSchema = z.object({
  /** From the trench bottom. Null surrounds the pipe. */
  stoneDepth: sizeSchema.nullable(),
  density: z.number().positive(),
  wastePercent: z.number().nonnegative(),
  swellPercent: z.number().nonnegative(),
  load: z.number().positive(),
  pipeLength: distanceSchema,
  /** Of the fabric around the stone. Null for none. */
  overlap: sizeSchema.nullable(),
});
export type Allowances = z.infer<typeof allowancesSchema>;

const pipeFieldsSchema = z.object({
  projectId: idSchema,
  /** Its ground is that of a line, of a line drawn on an area, or of neither. */
  lineId: idSchema.nullable().default(null),
  planLineId: idSchema.nullable().default(null),
  name: nameSchema,
  /** Of everything that is worked out. It never changes. */
  unit: lengthUnitSchema,
  layout: layoutSchema,
  /** Null for a stake-out: a line of levels with no pipe on it. */
  trench: trenchSchema.nullable(),
  leastFall: fallSchema.nullable(),
  /** Whether its typed levels are on the datum of the project's benchmarks. Null until asked. */
  sharesDatum: z.boolean().nullable().default(null),
  /** Each of these three is the usual one until it is changed. */
  allowances: allowancesSchema.nullable().default(null),
  spacing: distanceSchema.nullable().default(null),
  tolerance: distanceSchema.nullable().default(null),
  createdAt: instantSchema,
});

export type PipeFields = z.infer<typeof pipeFieldsSchema>;
export type Pipe = RecordHead & PipeFields;

const NO_CHAMBER = { name: '', ground: null };

/** One leg from station 0, with no chambers. */
export const straightLayout = (
  length: Layout['station'],
  fall: Fall | null,
  start: Layout['start'],
): Layout => ({
  station: { ...length, value: 0 },
  isReversed: false,
  from: NO_CHAMBER,
  start,
  end: null,
  legs: [{ length, fall, to: NO_CHAMBER, drop: null }],
});

export const pipeType = defineType({
  schema: pipeFieldsSchema,
  owners: { lineId: 'line', planLineId: 'planLine', projectId: 'project' },
  stub: ['createdAt', 'unit'],
  recovered: {
    // eslint-disable-next-line lingui/no-unlocalized-strings -- Stored, and the same on every phone.
    name: 'Recovered pipe',
    layout: straightLayout({ value: 1, unit: 'm' }, null, null),
    trench: null,
    leastFall: null,
    sharesDatum: null,
    allowances: null,
    spacing: null,
    tolerance: null,
  },
  workAt: ({ createdAt }) => createdAt,
  guarded: ['layout', 'trench'],
  columns: {},
  indexes: [],
  upgrades: [],
});
