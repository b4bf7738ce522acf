import { aboveBand } from '@/common/photos/picture';
import { type Outlet, shareFile } from '@/common/sharing/share-file';
import { ancestorsOf } from '@/data/store/ownership';
import { getRecord } from '@/data/store/records';
import type { Reader } from '@/data/store/tables';
import { isBandCurrent, takenWhen } from '@/documents/band';
import { photoFile } from '@/records/types/photo';
import type { Images } from '@/services/images';
import { describeLabel } from '@/words/readings';
import type { Words } from '@/words/words';

/** A photo with the reading that its band speaks of, if any, and its project's name. */
export async function getShownPhoto(reader: Reader, id: string) {
  const photo = await getRecord(reader, 'photo', id);
  if (!photo) return null;
  const root = (await ancestorsOf(reader, { type: 'photo', id })).find(
    ({ type }) => type === 'project',
  );
  const project = root && (await getRecord(reader, 'project', root.id));
  const reading = await getRecord(reader, 'reading', photo.owner.id);
  return { photo, reading, projectName: project?.name ?? '' };
}

export type ShownPhoto = NonNullable<Awaited<ReturnType<typeof getShownPhoto>>>;

/** Shares a copy whose name means something to its receiver, without a band that no longer holds. */
export function sharePhoto(
  words: Words,
  services: Outlet & { images: Images },
  { photo, reading, projectName }: ShownPhoto,
) {
  const { files, images } = services;
  const original = photoFile(photo.id);
  const title = `${projectName} ${reading ? describeLabel(words, reading) : ''}`;
  const dated = takenWhen(photo.origin, reading ?? {}) ?? undefined;
  const extension = photo.format === 'png' ? 'png' : 'jpg';

  return shareFile(services, { title, dated, extension }, async (copy) => {
    if (reading && !isBandCurrent(photo, reading))
      await images.save(original, copy, aboveBand(photo));
    else await files.write(copy, await files.read(original));
  });
}
