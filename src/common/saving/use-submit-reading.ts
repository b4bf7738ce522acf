import { useStore } from '@/common/data/store-provider';
import { type Destination, findDestination } from '@/common/destination/destination';
import { saveReading } from '@/common/destination/save-reading';
import { useConfirmLine } from '@/common/destination/use-destination';
import { useDarkroom } from '@/common/photos/use-darkroom';
import type { FormValues } from '@/common/readings/reading-form';
import { useToast } from '@/ui/toast';
import { useWords } from '@/ui/words';

import type { Taken } from './taken';

/** Saves the sheet's reading, with whichever of its photos can be made. */
export function useSubmitReading(id: string, taken: Taken, destination: Destination | null) {
  const words = useWords();
  const store = useStore();
  const confirmLine = useConfirmLine();
  const toast = useToast();
  const { preparePhotos, darkroom } = useDarkroom();

  /** False means that the user backed out. A failed write rejects. */
  async function submit({ projectName, photoChanges, typed, details }: FormValues) {
    const observation = typed ?? taken.observation;
    const latest = destination && ((await findDestination(store)) ?? destination);
    const place = latest ? await confirmLine(latest) : { newProject: projectName };
    if (!place || !observation) return false;

    const reading = { ...taken, ...details, id, observation };
    const photos = await preparePhotos(photoChanges, reading);
    await saveReading(store, words, place, reading, photos.save);

    toast({ message: `Saved to ${latest?.project.name ?? projectName}` });
    photos.tellOfLosses();
    return true;
  }

  return { submit, darkroom };
}
