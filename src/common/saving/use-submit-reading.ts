import { useStore } from '@/common/data/store-provider';
import { type Destination, findDestination } from '@/common/destination/destination';
import { saveReading } from '@/common/destination/save-reading';
import { useConfirmLine } from '@/common/destination/use-destination';
import { PHOTO_FAILED, useDarkroom } from '@/common/photos/use-darkroom';
import type { FormValues } from '@/common/readings/reading-form';
import { useDialog } from '@/ui/dialog';
import { useToast } from '@/ui/toast';
import { useWords } from '@/ui/words';

import type { Taken } from './taken';

/** Saves the sheet's reading, with its photo if that can be made and without it if not. */
export function useSubmitReading(id: string, taken: Taken, destination: Destination | null) {
  const words = useWords();
  const store = useStore();
  const confirmLine = useConfirmLine();
  const dialog = useDialog();
  const toast = useToast();
  const { makePhoto, darkroom } = useDarkroom();

  /** False means that the user backed out. A failed write rejects. */
  async function submit({ projectName, picture, typed, details }: FormValues) {
    const observation = typed ?? taken.observation;
    const latest = destination && ((await findDestination(store)) ?? destination);
    const place = latest ? await confirmLine(latest) : { newProject: projectName };
    if (!place || !observation) return false;

    const reading = { ...taken, ...details, id, observation };
    const photo = picture && (await makePhoto(picture, reading).catch(() => null));
    await saveReading(store, words, place, { ...reading, photo });

    const remark = photo?.bandHeight === 0 ? '\nThe grade could not be drawn on the photo' : '';
    toast({ message: `Saved to ${latest?.project.name ?? projectName}${remark}` });
    if (picture && !photo) dialog.tell(PHOTO_FAILED);
    return true;
  }

  return { submit, darkroom };
}
