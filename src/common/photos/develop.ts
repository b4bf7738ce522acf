import { deleteRecord } from '@/data/deleting/deletion';
import { addPhoto, type NewPhoto, redrawPhoto } from '@/data/photos';
import type { Tx } from '@/data/store/transaction';
import { Failure } from '@/lib/errors';
import { log } from '@/lib/log';
import type { Band } from '@/records/fields/band';
import type { RecordKey } from '@/records/record-types';
import { type Photo, photoFile } from '@/records/types/photo';
import type { AppFile, Files } from '@/services/files';
import type { Images, Size } from '@/services/images';

import { type Picture, pictureFile } from './picture';

const SAMPLE_WIDTH_PX = 192;
/** Of the picture's own. A true snapshot has about all of it, and the band's too. */
const LEAST_DETAIL = 0.6;

/**
 * A snapshot can come out blank and report success. A blank image compresses to almost nothing. As a
 * PNG, a pale sketch is about as large on white as on no ground at all; as a JPEG it is not.
 */
async function detailOf(images: Images, file: AppFile, { width, height }: Size) {
  const longSide = Math.round(SAMPLE_WIDTH_PX * Math.max(1, height / width));
  return (await images.thumbnail(file, longSide, 'png')).dataUri.length;
}

/**
 * Writes a picture's photo file. `drawBand` saves the picture with its band; if that fails or has
 * lost the picture, the photo is the clean picture alone.
 */
export async function develop(
  images: Images,
  picture: Picture,
  band: Band,
  drawBand: (file: AppFile) => Promise<Size>,
): Promise<NewPhoto> {
  const { id, origin, format } = picture;
  const [clean, file] = [pictureFile(id), photoFile(id)];
  const leastDetail = LEAST_DETAIL * (await detailOf(images, clean, picture));

  try {
    const size = await drawBand(file);
    const bandHeight = size.height - Math.floor((size.width * picture.height) / picture.width);
    if (bandHeight <= 0 || (await detailOf(images, file, size)) < leastDetail) {
      throw new Error('The snapshot lost the picture or its band');
    }
    return { id, ...size, origin, band, bandHeight, format: 'jpeg' };
  } catch (error) {
    log.failure('drawing the band of a photo', error);
    const size = await images.save(clean, file, { format });
    return { id, ...size, origin, band: null, bandHeight: 0, format };
  }
}

export interface Developed {
  photo: NewPhoto;
  /** The one that it was redrawn from. */
  old?: Photo;
}

/**
 * A form that closes takes its unfinished photos along, even one that is about to be saved. So a
 * record is made only for a file that is still there once the transaction has begun.
 */
export async function savePhotos(
  tx: Tx,
  files: Files,
  owner: RecordKey,
  developed: Developed[],
  removed: string[],
) {
  for (const [index, { photo, old }] of developed.entries()) {
    if ((await files.sizeOf(photoFile(photo.id))) === null) throw new Failure('photoNotReady');
    // Photos are listed by when they were made, so those of one save must not tie.
    await (old
      ? redrawPhoto(tx, old, photo)
      : addPhoto(tx, owner, { ...photo, createdAt: tx.now + index }));
  }
  for (const id of removed) await deleteRecord(tx, 'photo', id);
}
