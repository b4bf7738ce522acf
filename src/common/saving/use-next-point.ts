import { useState } from 'react';

import { useStore } from '@/common/data/store-provider';
import { useOneAtATime } from '@/common/data/use-one-at-a-time';
import { useWrite } from '@/common/data/use-write';
import { type Destination, findDestination } from '@/common/destination/destination';
import { useConfirmLine, useDestination } from '@/common/destination/use-destination';
import { useGradeFormat } from '@/common/fields/use-formats';
import { useServices } from '@/common/services';
import { deleteRecord } from '@/data/deleting/deletion';
import { formatGrade } from '@/trade/format-grade';
import { formatLength } from '@/trade/length';
import { useDialog } from '@/ui/dialog';
import { messageOf } from '@/ui/message-of';
import { useToast } from '@/ui/toast';

import { saveReading } from './save-reading';
import { type Capture, take } from './taken';

/** Nobody reaches the next point this soon: a second tap is a bounce of the first. */
const BOUNCE_MS = 500;

/** An empty line has a next point only if its spacing is known, or it repeats another. */
function stepAt(destination?: Destination | null) {
  if (!destination?.isChosen) return null;
  const { line, newLine, original, activeAt, next } = destination;
  const isSpaced = (line ?? newLine) && next?.fields.distanceFromPrev;
  return activeAt !== null || original || isSpaced ? next : null;
}

/** Saves with no form, at the same spacing on the same line. */
export function useNextPoint() {
  const store = useStore();
  const { clock } = useServices();
  const format = useGradeFormat();
  const confirmLine = useConfirmLine();
  const write = useWrite();
  const dialog = useDialog();
  const toast = useToast();
  const { run, isBusy } = useOneAtATime();
  const [hasJustSaved, setJustSaved] = useState(false);
  const { data } = useDestination();
  const offered = stepAt(data);
  const spacing = offered?.fields.distanceFromPrev;

  async function savePoint(capture: Capture) {
    const taken = take(clock, capture);
    const found = await findDestination(store);
    const step = stepAt(found);
    const destination = found && step && (await confirmLine(found));
    if (!destination) return false;

    const saved = await saveReading(store, destination, {
      ...taken,
      ...step.fields,
      note: '',
    });
    setJustSaved(true);
    setTimeout(() => setJustSaved(false), BOUNCE_MS);

    const { station, number, isLast } =
      destination === found ? step : { station: saved.distanceFromPrev, number: 1, isLast: false };
    const place = station ? formatLength(station) : `point ${number}`;
    const ending = isLast ? ' · line complete' : '';
    toast({
      message: `${formatGrade(taken.observation.gradePercent, format)} at ${place}${ending}\nSaved to ${destination.project.name}`,
      onUndo: () => void write('Could not undo', (tx) => deleteRecord(tx, 'reading', saved.id)),
    });
    return true;
  }

  function report(error: unknown) {
    dialog.tell({ title: 'Could not save the point', message: messageOf(error) });
  }

  return {
    /** Null when there is no line to go on with. */
    label: offered && (spacing ? `Next point +${formatLength(spacing)}` : 'Next point'),
    /** The line, once it is a repeat that has reached its end. */
    completed: data && !data.next ? data.line : null,
    isBusy: isBusy || hasJustSaved,
    /** True means that the point was saved. */
    save: async (capture: Capture) => (await run(() => savePoint(capture)).catch(report)) === true,
  };
}
