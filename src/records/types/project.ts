import { z } from 'zod';

import { nameSchema, noteSchema, optionalNameSchema, textLineSchema } from '@/records/fields/text';
import { instantSchema, type RecordHead } from '@/records/record';

export const projectFieldsSchema = z.object({
  name: nameSchema,
  clientName: optionalNameSchema,
  clientContact: textLineSchema,
  siteDetails: textLineSchema,
  /** Private: left out of reports unless the user asks. */
  notes: noteSchema,
  createdAt: instantSchema,
});

export type ProjectFields = z.infer<typeof projectFieldsSchema>;
export type Project = RecordHead & ProjectFields;
