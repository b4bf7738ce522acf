import { isBandCurrent } from '@/common/photos/overlay-text';
import { getRecord } from '@/data/store/records';
import type { Reader } from '@/data/store/tables';
import type { Picture } from '@/documents/pdf/contents';
import { mapInSteps, type Progress } from '@/lib/progress';
import { photoFile } from '@/records/types/photo';
import type { Images } from '@/services/images';
import { formatCount } from '@/trade/count';
import type { SurveyedLine } from '@/trade/ground/points';
import type { Words } from '@/words/words';

/** The phone holds the whole document in memory, several times over, while it prints. */
const MOST_PHOTOS = 1000;

/** A photo prints about 2.3 in wide, so 640 px is sharp and 400 px is still good. */
const thumbnailSide = (count: number) => (count <= 200 ? 640 : 400);

/** Thumbnails by photo id. One that is missing or unreadable is passed over, for the report to note. */
export async function gatherPictures(
  { store, images, words }: { store: Reader; words: Words; images: Pick<Images, 'thumbnail'> },
  lines: SurveyedLine[],
  progress: Progress,
) {
  const readings = lines.flatMap((line) => line.readings.filter(({ photoId }) => photoId));
  if (readings.length > MOST_PHOTOS) {
    const most = formatCount(MOST_PHOTOS, 'photo');
    throw new Error(`One PDF takes up to ${most}. Choose fewer lines, or turn photos off.`);
  }

  const side = thumbnailSide(readings.length);
  const pictures = new Map<string, Picture>();
  await mapInSteps(readings, progress, async (reading) => {
    const photo = await getRecord(store, 'photo', reading.photoId ?? '');
    const picture = photo && (await images.thumbnail(photoFile(photo.id), side).catch(() => null));
    if (!picture) return;
    // An edit merged from another phone can outdate a band. Better no band than a wrong grade.
    const kept = isBandCurrent(words, photo, reading) ? 1 : 1 - photo.bandHeight / photo.height;
    pictures.set(photo.id, { ...picture, height: picture.height * kept });
  });
  return pictures;
}
