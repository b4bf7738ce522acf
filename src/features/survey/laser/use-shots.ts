import { useLingui } from '@lingui/react/macro';
import { useState } from 'react';

import { useStore } from '@/common/data/store-provider';
import { useOneAtATime } from '@/common/data/use-one-at-a-time';
import { useWrite } from '@/common/data/use-write';
import { findDestination } from '@/common/destination/destination';
import { openLine } from '@/common/destination/save-reading';
import { useConfirmLine } from '@/common/destination/use-destination';
import { useServices } from '@/common/services';
import { deleteRecord } from '@/data/deleting/deletion';
import { addReading } from '@/data/lines/readings';
import { log } from '@/lib/log';
import type { LengthUnit } from '@/records/fields/length';
import type { HeightObservation } from '@/records/fields/observation';
import type { Reading } from '@/records/types/reading';
import { useWords } from '@/ui/words';

import { findWalk, planShot, walkOf, type Wish } from './next-shot';

/** What would put a reading back where it was. */
function wishFor({ distanceFromPrev: distance, labelType, labelText }: Reading): Wish {
  const label = { labelType, labelText };
  if (distance?.value) return { footing: 'further', spacing: distance, label };
  return { footing: distance ? 'here' : 'aside', label };
}

/** Adds shots to the destination's line, and takes them back. */
export function useShots() {
  const { t } = useLingui();
  const words = useWords();
  const store = useStore();
  const { haptics } = useServices();
  const write = useWrite();
  const confirmLine = useConfirmLine();
  const { run } = useOneAtATime();
  const [wish, setWish] = useState<Wish>({});

  /** It reads the line afresh, since the screen may not show the last shot yet. */
  async function save(observation: HeightObservation, unit: LengthUnit) {
    const found = await findDestination(store);
    const destination = found && (await confirmLine(found));
    if (!destination) return false;
    const plan = planShot(await walkOf(store, destination), wish, unit);

    const isSaved = await write(t`Could not save the shot`, async (tx) => {
      const { id: lineId, projectId } = await openLine(store, tx, words, destination);
      await addReading(tx, {
        ...plan.fields,
        projectId,
        lineId,
        observation,
        takenAt: tx.now,
        utcOffsetMinutes: store.clock.utcOffsetMinutes(),
        limits: null,
        note: '',
      });
    });
    if (!isSaved) return false;
    // A spacing waits until it has been used; from then on the line itself remembers it.
    setWish(plan.footing === 'further' ? {} : { spacing: wish.spacing });
    haptics.confirm().catch((error: unknown) => log.failure('confirming a shot', error));
    return true;
  }

  /** Gives the reading that was taken back. It stays in Recently Deleted. */
  const undo = () =>
    run(async () => {
      const last = (await findWalk(store))?.undoable;
      if (!last) return null;
      if (!(await write(t`Could not undo`, (tx) => deleteRecord(tx, 'reading', last.id))))
        return null;
      setWish(wishFor(last));
      return last;
    });

  return { wish, setWish, save, undo };
}

export type Shots = ReturnType<typeof useShots>;
