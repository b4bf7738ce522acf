import { replacePhoto } from '@/data/lines/readings';
import type { NewPhoto } from '@/data/photos';
import type { Tx } from '@/data/store/transaction';
import { photoFile } from '@/records/types/photo';
import type { Files } from '@/services/files';

/**
 * A form that closes takes its unfinished photos along, even one that is about to be saved. So the
 * old photo gives way only to a file that is still there once the transaction has begun.
 */
export async function swapPhoto(tx: Tx, files: Files, readingId: string, photo: NewPhoto | null) {
  if (photo && (await files.sizeOf(photoFile(photo.id))) === null) {
    throw new Error('The reading was closed before its photo was ready. Nothing was changed.');
  }
  await replacePhoto(tx, readingId, photo);
}
