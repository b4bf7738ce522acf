import { z } from 'zod';

import { ANY_TYPE, defineType, replaceFields } from '@/records/descriptor';
import { bandFromText, bandSchema, photoOriginSchema } from '@/records/fields/band';
import { idSchema, instantSchema, type RecordHead } from '@/records/record';

/** A JPEG turns what is transparent black, so a sketch stays a PNG until it is drawn on white. */
export const imageFormatSchema = z.enum(['jpeg', 'png']);
export type ImageFormat = z.infer<typeof imageFormatSchema>;

/**
 * A photo's pixels never change: redrawing the band makes a new photo. So a file that has been
 * synced or backed up once is right for ever.
 */
export const photoFieldsSchema = z.object({
  owner: z.object({ type: z.string(), id: idSchema }),
  width: z.number().int().positive(),
  /** Of the whole file: the picture and the band below it. */
  height: z.number().int().positive(),
  bandHeight: z.number().int().nonnegative(),
  band: bandSchema.nullable(),
  origin: photoOriginSchema.nullable().default(null),
  format: imageFormatSchema.default('jpeg'),
  createdAt: instantSchema,
});

export type Photo = RecordHead & z.infer<typeof photoFieldsSchema>;

export const photoType = defineType({
  schema: photoFieldsSchema,
  owners: { owner: ANY_TYPE },
  stub: [],
  recovered: null,
  workAt: ({ createdAt }) => createdAt,
  guarded: [],
  // Cleared once the file has gone.
  columns: { fileToRemove: (_, { purged }) => Number(purged) },
  indexes: [['fileToRemove']],
  upgrades: [
    // Version 1.0 never listed a photo that was deleted by itself: most had only been redrawn.
    (photo) => {
      const { id, fields, stamps } = photo;
      if (!fields.readingId || fields.deletedWith !== id) return photo;
      return {
        ...photo,
        fields: { discarded: true, ...fields },
        stamps: { discarded: stamps.deletedWith, ...stamps },
      };
    },
    replaceFields(z.object({ readingId: idSchema }), ({ readingId }) => ({
      owner: { type: 'reading', id: readingId },
    })),
    replaceFields(z.object({ overlayText: z.string() }), ({ overlayText }) => ({
      band: bandFromText(overlayText),
    })),
  ],
});

/** Derived from the id, because the documents folder moves when iOS updates the app. */
export const photoFile = (photoId: string) =>
  ({ folder: 'documents', name: `photo-${photoId}.jpg` }) as const;
