import { isBandCurrent } from '@/common/photos/overlay-text';
import { getRecord } from '@/data/store/records';
import type { Reader } from '@/data/store/tables';
import { fileName } from '@/documents/file-name';
import { isoTime } from '@/documents/iso-time';
import { photoFile } from '@/records/types/photo';
import type { Services } from '@/services/services';
import { describeLabel } from '@/words/readings';
import type { Words } from '@/words/words';

/** Shares a copy whose name means something to its receiver, without a band that no longer holds. */
export async function sharePhoto(
  words: Words,
  reader: Reader,
  { files, images, sharing }: Pick<Services, 'files' | 'images' | 'sharing'>,
  id: string,
) {
  const photo = await getRecord(reader, 'photo', id);
  const reading = photo && (await getRecord(reader, 'reading', photo.owner.id));
  if (!reading) throw new Error('Its reading no longer exists.');
  const project = await getRecord(reader, 'project', reading.projectId);
  const { date } = isoTime(reading.takenAt, reading.utcOffsetMinutes);
  const name = fileName(`${project?.name ?? ''} ${describeLabel(words, reading)}`, date, 'jpg');
  const copy = { folder: 'cache', name } as const;

  const keep = { width: photo.width, height: photo.height - photo.bandHeight };
  if (isBandCurrent(words, photo, reading))
    await files.write(copy, await files.read(photoFile(id)));
  else await images.saveJpeg(photoFile(id), copy, { keep });
  await sharing.share(copy, 'image/jpeg');
}
