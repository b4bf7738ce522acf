import { z } from 'zod';

import { companyValue } from '@/records/local/company';
import type { LocalValue } from '@/records/local/local-value';
import { settings } from '@/records/local/settings';

export const FORMAT = 'slope-grade-backup';

/** Raised only when an older app would misread the file. A new field or type needs no new version. */
export const VERSION = 2;

export const MANIFEST_ENTRY = 'slope-grade-backup.json';
export const PREFERENCES_ENTRY = 'preferences.json';
export const DEPARTED_ENTRY = 'departed.json';
export const recordsEntry = (index: number) => `records/${index + 1}.json`;
/** A second copy of where that file's readings lie, so that its loss leaves gaps in their lines. */
export const placesEntry = (index: number) => `places/${index + 1}.json`;
export const photoEntry = (id: string) => `photos/${id}.jpg`;

/** Ten years of daily work comes to about 100,000 records and 5 GB. */
export const LIMITS = {
  /** The zip, and also all that it unpacks to. */
  bytes: 32 * 2 ** 30,
  entries: 200_000,
  /** Any one file in the zip, since each is read whole. */
  entryBytes: 32 * 2 ** 20,
};

/** The only local values that a backup of everything carries, in the groups that a user chooses by. */
export const PREFERENCES: Record<'company' | 'settings', LocalValue<unknown>[]> = {
  company: [companyValue],
  settings: Object.values(settings),
};

const count = z.number().int().nonnegative();

/** What every version's manifest has. */
export const manifestHeadSchema = z.object({ format: z.literal(FORMAT), version: count });

/** It shows what was lost from a backup that is not whole. */
export const manifestSchema = manifestHeadSchema.extend({
  recordFiles: count.max(LIMITS.entries),
  /** What each of those files holds. Version 1 did not say. */
  records: z.array(z.object({ type: z.string(), count })).default([]),
  hasPreferences: z.boolean().default(false),
});
export type Manifest = z.infer<typeof manifestSchema>;
