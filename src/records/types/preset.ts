import { z } from 'zod';

import { defineType } from '@/records/descriptor';
import { gradeRuleSchema } from '@/records/fields/target';
import { nameSchema } from '@/records/fields/text';
import type { RecordHead } from '@/records/record';

/** A custom preset. The built-in ones are constants and are never stored. */
export const presetFieldsSchema = z.object({
  name: nameSchema,
  rule: gradeRuleSchema,
  sortOrder: z.number(),
});

export type PresetFields = z.infer<typeof presetFieldsSchema>;
export type Preset = RecordHead & PresetFields;

export const presetType = defineType({
  schema: presetFieldsSchema,
  owners: {},
  stub: [],
  recovered: null,
  workAt: null,
  guarded: [],
  columns: {},
  indexes: [],
  upgrades: [],
});
