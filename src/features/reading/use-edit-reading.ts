import { useWrite } from '@/common/data/use-write';
import { isBandCurrent } from '@/common/photos/overlay-text';
import { type Picture, withoutBand } from '@/common/photos/picture';
import { swapPhoto } from '@/common/photos/swap-photo';
import { PHOTO_FAILED, useDarkroom } from '@/common/photos/use-darkroom';
import { useServices } from '@/common/services';
import type { Tx } from '@/data/store/transaction';
import type { Photo } from '@/records/types/photo';
import type { Reading } from '@/records/types/reading';
import { useDialog } from '@/ui/dialog';
import { useWords } from '@/ui/words';

interface Edit {
  /** The fields as they will be afterwards. */
  outcome?: Partial<Reading>;
  /** A new picture; null takes the photo away. */
  picture?: Picture | null;
  work?: (tx: Tx) => Promise<unknown>;
}

const REDRAW_FAILED = {
  title: 'Could not redraw the photo',
  message: 'It may not have synced to this phone yet, or storage may be full. Try Redraw later.',
};

/** Changes a reading and its photo together, so that the band says what the reading says. */
export function useEditReading(reading: Reading, photo: Photo | null) {
  const words = useWords();
  const services = useServices();
  const dialog = useDialog();
  const write = useWrite();
  const { makePhoto, darkroom } = useDarkroom();

  async function photoAfter({ outcome, picture }: Edit) {
    const edited = { ...reading, ...outcome };
    if (picture !== undefined) return picture && makePhoto(picture, edited);
    if (!photo || isBandCurrent(words, photo, edited)) return 'unchanged';
    return makePhoto(await withoutBand(services, photo), edited);
  }

  /** True means that it was saved. A failure is shown under `failure`. */
  async function edit(failure: string, change: Edit) {
    const next = await photoAfter(change).catch(() => 'failed' as const);
    const isSaved = await write(failure, async (tx) => {
      await change.work?.(tx);
      if (typeof next !== 'string') await swapPhoto(tx, services.files, reading.id, next);
    });
    if (isSaved && next === 'failed') dialog.tell(change.picture ? PHOTO_FAILED : REDRAW_FAILED);
    return isSaved;
  }

  return { edit, darkroom };
}
