import { z } from 'zod';

import { defineType } from '@/records/descriptor';
import type { LengthUnit } from '@/records/fields/length';
import { placeSchema } from '@/records/fields/place';
import { nameSchema, optionalNameSchema } from '@/records/fields/text';
import { idSchema, instantSchema, type RecordHead } from '@/records/record';

const onPlan = z.object({
  projectId: idSchema,
  areaId: idSchema,
  name: nameSchema,
  createdAt: instantSchema,
});

/** A label on an area's plan. It may own photos. */
const pinFieldsSchema = onPlan.extend({ place: placeSchema });
export type Pin = RecordHead & z.infer<typeof pinFieldsSchema>;

export const pinType = defineType({
  schema: pinFieldsSchema,
  owners: { areaId: 'area', projectId: 'project' },
  stub: [],
  recovered: null,
  workAt: ({ createdAt }) => createdAt,
  guarded: ['name'],
  columns: {},
  indexes: [],
  upgrades: [],
});

/** A line drawn on an area's plan. Its ground is the area's, so it has no readings. */
const planLineFieldsSchema = onPlan.extend({ places: z.array(placeSchema) });
export type PlanLine = RecordHead & z.infer<typeof planLineFieldsSchema>;

export const planLineType = defineType({
  schema: planLineFieldsSchema,
  owners: { areaId: 'area', projectId: 'project' },
  stub: ['createdAt'],
  // eslint-disable-next-line lingui/no-unlocalized-strings -- Stored, and the same on every phone.
  recovered: { name: 'Recovered line', places: [] },
  workAt: ({ createdAt }) => createdAt,
  guarded: [],
  columns: {},
  indexes: [],
  upgrades: [],
});

/** Whichever edges of the boundary lie along it are walls, so the boundary can still grow. */
const wallFieldsSchema = onPlan.extend({
  from: placeSchema,
  to: placeSchema,
  /** With none, it is the house. */
  name: optionalNameSchema,
  /** The elevation of a door sill or damp course, and how far below it the ground must stay. */
  threshold: z.number().nullable(),
  clearance: z.number().nonnegative(),
});
export type Wall = RecordHead & z.infer<typeof wallFieldsSchema>;
export type NewWall = Pick<Wall, 'from' | 'to' | 'name' | 'threshold' | 'clearance'>;

/** 6 in or 150 mm, as building codes commonly ask. */
const USUAL_CLEARANCE = { ft: 0.5, m: 0.15 };

export const newWall = ({ from, to }: Pick<Wall, 'from' | 'to'>, unit: LengthUnit): NewWall => ({
  from,
  to,
  name: '',
  threshold: null,
  clearance: USUAL_CLEARANCE[unit],
});

export const wallType = defineType({
  schema: wallFieldsSchema,
  owners: { areaId: 'area', projectId: 'project' },
  stub: [],
  recovered: null,
  workAt: ({ createdAt }) => createdAt,
  guarded: ['threshold'],
  columns: {},
  indexes: [],
  upgrades: [],
});
