import { z } from 'zod';

import { getRecord } from '@/data/store/records';
import type { Reader } from '@/data/store/tables';
import { type PhotoOrigin, photoOriginSchema } from '@/records/fields/band';
import { idSchema } from '@/records/record';
import { imageFormatSchema, type Photo, photoFile } from '@/records/types/photo';
import type { PictureSource } from '@/services/camera';
import type { AppFile, Files } from '@/services/files';
import type { Fit } from '@/services/images';
import type { Services } from '@/services/services';

export const LONG_SIDE_PX = 2048;

/** A clean picture, waiting in the cache for its band. It then becomes the photo of the same id. */
export const pictureSchema = z.object({
  id: idSchema,
  width: z.number(),
  height: z.number(),
  origin: photoOriginSchema.nullable(),
  format: imageFormatSchema,
});
export type Picture = z.infer<typeof pictureSchema>;

/** What a form has yet to save: new pictures, and the ids of photos to take away. */
export const photoChangesSchema = z.object({
  added: z.array(pictureSchema),
  removed: z.array(idSchema),
});
export type PhotoChanges = z.infer<typeof photoChangesSchema>;
export const NO_PHOTO_CHANGES: PhotoChanges = { added: [], removed: [] };

export const pictureFile = (id: string): AppFile => ({
  folder: 'cache',
  name: `picture-${id}.jpg`,
});
const PICTURE_NAME = /^picture-(.+)\.jpg$/;
const ORIGINAL = pictureFile('original');
/** Exists while the library is open, since a picture that is recovered does not say whence it came. */
const LIBRARY_MARK = pictureFile('library');

type Needs = Pick<Services, 'camera' | 'clock' | 'files' | 'images'> & {
  device: { newId(): string };
};

async function pictureFrom(
  { images, device }: Needs,
  file: AppFile,
  fit: Fit,
  origin: PhotoOrigin | null,
): Promise<Picture> {
  const id = device.newId();
  return {
    id,
    ...(await images.save(file, pictureFile(id), fit)),
    origin,
    format: fit.format ?? 'jpeg',
  };
}

const FIRST_BYTE_OF_JPEG = 0xff;

/** The original may say where it was taken, so it goes whatever happens. */
async function cleanOriginal(services: Needs, source: PictureSource) {
  const { clock, files } = services;
  const origin: PhotoOrigin =
    source === 'camera'
      ? { source, takenAt: clock.now(), utcOffsetMinutes: clock.utcOffsetMinutes() }
      : { source };
  try {
    const [first] = await files.read(ORIGINAL, { offset: 0, length: 1 });
    const format = first === FIRST_BYTE_OF_JPEG ? 'jpeg' : 'png';
    return await pictureFrom(services, ORIGINAL, { maxSide: LONG_SIDE_PX, format }, origin);
  } finally {
    await files.remove(ORIGINAL);
  }
}

export async function takePicture(services: Needs, source: PictureSource) {
  const { camera, files } = services;
  if (source === 'library') await files.write(LIBRARY_MARK, Uint8Array.of(0));
  const outcome = await camera.pick(source, ORIGINAL).finally(() => files.remove(LIBRARY_MARK));
  return outcome === 'picked' ? cleanOriginal(services, source) : outcome;
}

/** The picture that was being taken when the system killed the app, if any. */
export async function recoverPicture(services: Needs) {
  const { camera, files } = services;
  const source = (await files.sizeOf(LIBRARY_MARK)) === null ? 'camera' : 'library';
  await files.remove(LIBRARY_MARK);
  return (await camera.recover(ORIGINAL)) ? cleanOriginal(services, source) : null;
}

export const aboveBand = ({ width, height, bandHeight, format }: Photo): Fit => ({
  format,
  keep: { width, height: height - bandHeight },
});

export const withoutBand = (services: Needs, photo: Photo) =>
  pictureFrom(services, photoFile(photo.id), aboveBand(photo), photo.origin);

/**
 * Removes every waiting picture. A photo's file is written before its record, and its picture
 * outlives both, so the pictures also lead to any photo file that never got its record.
 */
export async function removePictures(reader: Reader, files: Files) {
  for (const file of await files.list('cache')) {
    const id = PICTURE_NAME.exec(file.name)?.[1];
    if (!id) continue;
    if (!(await getRecord(reader, 'photo', id))) await files.remove(photoFile(id));
    await files.remove(file);
  }
}
