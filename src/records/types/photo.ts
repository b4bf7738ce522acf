import { z } from 'zod';

import { idSchema, instantSchema, type RecordHead } from '@/records/record';

/**
 * A photo's pixels never change: redrawing the band makes a new photo. So a file that has been
 * synced or backed up once is right for ever.
 */
export const photoFieldsSchema = z.object({
  readingId: idSchema,
  width: z.number().int().positive(),
  /** Of the whole file: the picture and the band below it. */
  height: z.number().int().positive(),
  bandHeight: z.number().int().nonnegative(),
  overlayText: z.string(),
  createdAt: instantSchema,
});

export type PhotoFields = z.infer<typeof photoFieldsSchema>;
export type Photo = RecordHead & PhotoFields;

/** Derived from the id, because the documents folder moves when iOS updates the app. */
export const photoFile = (photoId: string) =>
  ({ folder: 'documents', name: `photo-${photoId}.jpg` }) as const;
