import { useLingui } from '@lingui/react/macro';
import { useRef, useState } from 'react';

import { useStore } from '@/common/data/store-provider';
import { useOneAtATime } from '@/common/data/use-one-at-a-time';
import { useWrite } from '@/common/data/use-write';
import { type Destination, isNewVisit } from '@/common/destination/destination';
import { openLine } from '@/common/destination/save-reading';
import { useConfirmLine } from '@/common/destination/use-destination';
import { useServices } from '@/common/services';
import { deleteRecord } from '@/data/deleting/deletion';
import { addReading } from '@/data/lines/readings';
import type { Tx } from '@/data/store/transaction';
import { Failure } from '@/lib/errors';
import { log } from '@/lib/log';
import type { LengthUnit } from '@/records/fields/length';
import type { HeightObservation } from '@/records/fields/observation';
import type { Reading } from '@/records/types/reading';
import { useWords } from '@/ui/words';

import { findWalk, lineSoFar, planShot, type Walk, type Wish } from './next-shot';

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
  const [shownWish, showWish] = useState<Wish>({});
  const latestWish = useRef(shownWish);
  /** The shot that is waiting to hear whether yesterday's line goes on. */
  const asking = useRef<Promise<boolean>>(null);

  function setWish(wish: Wish) {
    latestWish.current = wish;
    showWish(wish);
  }

  /** The line and the wish are read afresh, since the screen may not show the last shot yet. */
  async function add(tx: Tx, walk: Walk, observation: HeightObservation, unit: LengthUnit) {
    const wish = latestWish.current;
    const plan = planShot(walk, wish, unit);
    const { id: lineId, projectId } = await openLine(store, tx, words, walk.destination);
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
    tx.afterCommit(() => {
      // A spacing waits until it has been used; from then on the line itself remembers it.
      setWish(plan.footing === 'further' ? {} : { spacing: wish.spacing });
      haptics.confirm().catch((error: unknown) => log.failure('confirming a shot', error));
    });
  }

  /** One write, begun at once, so that no shot waits in memory while the screen catches up. */
  async function save(observation: HeightObservation, unit: LengthUnit): Promise<boolean> {
    const failure = t`Could not save the shot`;
    const unconfirmed: Destination[] = [];
    const isSaved = await write(failure, async (tx) => {
      const found = await findWalk({ ...store, db: tx.db });
      if (!found) throw new Failure('recordGone');
      if (isNewVisit(found.destination, tx.now)) unconfirmed.push(found.destination);
      else await add(tx, found, observation, unit);
    });
    if (!unconfirmed[0]) return isSaved;
    if (asking.current) return (await asking.current) && save(observation, unit);
    asking.current = confirmLine(unconfirmed[0])
      .then(
        (to) =>
          to !== null &&
          write(failure, async (tx) =>
            add(tx, await lineSoFar({ ...store, db: tx.db }, to), observation, unit),
          ),
      )
      .finally(() => (asking.current = null));
    return asking.current;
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

  return { wish: shownWish, setWish, save, undo };
}

export type Shots = ReturnType<typeof useShots>;
