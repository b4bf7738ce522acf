import { z } from 'zod';

import { optionalNameSchema, textLineSchema } from '@/records/fields/text';

import { localValue } from './local-value';
import { languageSchema } from './settings';

export const companySchema = z.object({
  name: optionalNameSchema,
  contact: textLineSchema,
  /** A small picture, held as a data URI so that a report never loads anything. */
  logo: z.string().startsWith('data:image/').nullable(),
});
export type Company = z.infer<typeof companySchema>;

/** The letterhead of every report. All of it is optional. */
export const companyValue = localValue('company', companySchema, {
  name: '',
  contact: '',
  logo: null,
});

/** Reports end with a line to sign. */
export const signsReports = localValue('signsReports', z.boolean(), false);

/** Of the PDF and the workbook. Null follows the app. */
export const reportLanguage = localValue('reportLanguage', languageSchema.nullable(), null);
