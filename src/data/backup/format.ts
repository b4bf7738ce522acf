import { z } from 'zod';

import { idSchema } from '@/records/record';

export const FORMAT = 'slope-grade-backup';

/** Raised only when an older app would misread the file. A new field needs no new version. */
export const VERSION = 2;

export const MANIFEST_ENTRY = 'slope-grade-backup.json';
export const recordsEntry = (index: number) => `records/${index + 1}.json`;
export const photoEntry = (id: string) => `photos/${id}.jpg`;

const count = z.number().int().nonnegative();

/** What every version's manifest has. */
export const manifestHeadSchema = z.object({ format: z.literal(FORMAT), version: count });

/** It shows whether anything was lost while the backup was unzipped. */
export const manifestSchema = manifestHeadSchema.extend({
  recordFiles: count,
  photos: z.array(idSchema),
});
export type Manifest = z.infer<typeof manifestSchema>;
