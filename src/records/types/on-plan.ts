import { z } from 'zod';

import { defineType } from '@/records/descriptor';
import { placeSchema } from '@/records/fields/place';
import { nameSchema } from '@/records/fields/text';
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
