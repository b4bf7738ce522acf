import { z } from 'zod';

import { getRecord } from '@/data/store/records';
import type { Reader } from '@/data/store/tables';
import { idSchema } from '@/records/record';
import { type Photo, photoFile } from '@/records/types/photo';
import type { PictureSource } from '@/services/camera';
import type { AppFile, Files } from '@/services/files';
import type { Fit } from '@/services/images';
import type { Services } from '@/services/services';

export const LONG_SIDE_PX = 2048;

/** A clean picture, waiting in the cache for its band. It then becomes the photo of the same id. */
export const pictureSchema = z.object({ id: idSchema, width: z.number(), height: z.number() });
export type Picture = z.infer<typeof pictureSchema>;

export const pictureFile = (id: string): AppFile => ({
  folder: 'cache',
  name: `picture-${id}.jpg`,
});
const PICTURE_NAME = /^picture-(.+)\.jpg$/;
const ORIGINAL = pictureFile('original');

type Needs = Pick<Services, 'camera' | 'files' | 'images'> & { device: { newId(): string } };

async function pictureFrom({ images, device }: Needs, file: AppFile, fit: Fit): Promise<Picture> {
  const id = device.newId();
  return { id, ...(await images.saveJpeg(file, pictureFile(id), fit)) };
}

/** The original may say where it was taken, so it goes whatever happens. */
const cleanOriginal = (services: Needs) =>
  pictureFrom(services, ORIGINAL, { maxSide: LONG_SIDE_PX }).finally(() =>
    services.files.remove(ORIGINAL),
  );

export async function takePicture(services: Needs, source: PictureSource) {
  const outcome = await services.camera.pick(source, ORIGINAL);
  return outcome === 'picked' ? cleanOriginal(services) : outcome;
}

/** The picture that was being taken when the system killed the app, if any. */
export const recoverPicture = async (services: Needs) =>
  (await services.camera.recover(ORIGINAL)) ? cleanOriginal(services) : null;

export const withoutBand = (services: Needs, { id, width, height, bandHeight }: Photo) =>
  pictureFrom(services, photoFile(id), { keep: { width, height: height - bandHeight } });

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
