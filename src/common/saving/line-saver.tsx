import { useLingui } from '@lingui/react/macro';
import { useEffect, useState } from 'react';

import { useStore } from '@/common/data/store-provider';
import { useWrite } from '@/common/data/use-write';
import { type Destination, findDestination } from '@/common/destination/destination';
import { keepJobProject } from '@/common/destination/job-project';
import { RepeatNextButton } from '@/common/destination/repeat-next-button';
import { saveReading } from '@/common/destination/save-reading';
import { useConfirmLine, useDestination } from '@/common/destination/use-destination';
import { useDestinationLimits } from '@/common/destination/use-limits';
import { useGradeFormat } from '@/common/fields/use-formats';
import type { Feed } from '@/common/live/feed';
import { useGate } from '@/common/purchase/gate';
import { useServices } from '@/common/services';
import { deleteRecord } from '@/data/deleting/deletion';
import type { Length } from '@/records/fields/length';
import { type Limits, NO_LIMITS } from '@/records/fields/target';
import { joinDetails } from '@/records/fields/text';
import type { Capture } from '@/sensor/capture';
import type { Slope } from '@/sensor/slope';
import { lengthIn } from '@/trade/length';
import { limitsOver } from '@/trade/targets/target';
import { checksOf } from '@/trade/targets/verdict';
import { useToast } from '@/ui/containers/toast';
import { Button } from '@/ui/controls/button';
import { Toggle } from '@/ui/controls/toggle';
import { useWords } from '@/ui/words';
import { describeOutcome, observedOf } from '@/words/live';
import { readingFigure } from '@/words/readings';

import { type Taken, takenFrom, toBeTyped } from './draft';
import type { Save, Task } from './save-machine';
import { SaveSheet, type SaveSheetProps } from './save-sheet';
import { useSaver, useSaveState } from './use-saver';

interface Options extends Partial<Pick<Task, 'verdictOf' | 'isReady'>> {
  /** The screen's own, over those of the line. */
  limits?: Limits;
  /** In place of the line's own, such as the length of the pipe being laid. */
  spacing?: Length | null;
  /** Answers a `read`. */
  onRead?: (capture: Capture) => void;
}

const placeOf = (destination?: Destination | null) =>
  JSON.stringify([destination?.project.id, destination?.line?.id ?? destination?.newLine]);

/** An empty line has a next point only if its spacing is known, or it repeats another. */
function stepAt(destination: Destination | null | undefined, spacing?: Length | null) {
  if (!destination?.isChosen || !destination.next) return null;
  const { line, newLine, original, activeAt, next } = destination;
  const usual = next.fields.distanceFromPrev;
  if (original) return next;
  if (activeAt === null && !((line ?? newLine) && (spacing ?? usual))) return null;
  if (!spacing) return next;

  const { unit } = spacing;
  const start = next.station && usual && lengthIn(next.station, unit) - lengthIn(usual, unit);
  const station = start === null ? null : { value: start + spacing.value, unit };
  return { ...next, station, fields: { ...next.fields, distanceFromPrev: spacing } };
}

/** Saves captures, and typed grades, as readings on the line being surveyed. Render `sheet`. */
export function useLineSaver(
  feed: Feed,
  { limits: own = NO_LIMITS, spacing, onRead, ...task }: Options = {},
) {
  const { t } = useLingui();
  const words = useWords();
  const store = useStore();
  const { clock, device } = useServices();
  const { unit } = useGradeFormat();
  const confirmLine = useConfirmLine();
  const gate = useGate();
  const write = useWrite();
  const toast = useToast();
  const [form, setForm] = useState<SaveSheetProps | null>(null);
  const { data: destination } = useDestination();
  const limits = limitsOver(own, useDestinationLimits().limits);

  const figureOf = (slope: Slope) => readingFigure(words, observedOf(slope), { unit, limits });
  const outcomeOf = (slope: Slope) => describeOutcome(words, observedOf(slope), limits, unit);

  const openForm = (taken: Taken, isNext = false) =>
    new Promise<boolean>((resolve) =>
      setForm({
        readingId: device.newId(),
        taken,
        isNext,
        onClose(ending) {
          setForm(null);
          resolve(ending !== 'unsaved');
          if (ending === 'next') openTyped(true);
        },
      }),
    );

  function openTyped(isNext: boolean) {
    gate('newRecord', () => void openForm(toBeTyped(clock, own), isNext));
  }

  async function savePoint(save: Save, undone: () => void) {
    const found = await findDestination(store);
    const step = placeOf(found) === save.place ? stepAt(found, spacing) : null;
    const confirmed = found && step && (await confirmLine(found));
    if (!confirmed) return false;

    const saved = await saveReading(store, words, confirmed, {
      ...takenFrom(clock, save, own),
      ...step.fields,
      note: '',
    });
    const { station, number, isLast } =
      confirmed === found ? step : { station: saved.distanceFromPrev, number: 1, isLast: false };
    const [grade, project] = [figureOf(save.capture), confirmed.project.name];
    const distance = station && words.length(station);
    const what = joinDetails(
      distance ? t`${grade} at ${distance}` : t`${grade} at point ${number}`,
      outcomeOf(save.capture),
      isLast && t`line complete`,
    );
    async function undo() {
      if (await write(t`Could not undo`, (tx) => deleteRecord(tx, 'reading', saved.id))) undone();
    }
    toast({ message: `${what}\n${t`Saved to ${project}`}`, onUndo: () => void undo() });
    return true;
  }

  const saver = useSaver(feed, {
    place: placeOf(destination),
    verdictOf: (slope) =>
      [
        task.verdictOf?.(slope),
        ...checksOf(observedOf(slope), limits).map(({ verdict }) => verdict),
      ].join(),
    isReady: task.isReady ?? (() => true),
    describe: (slope) => joinDetails(figureOf(slope), outcomeOf(slope)),
    async save(save, undone) {
      if (save.by === 'form') return openForm(takenFrom(clock, save, own));
      if (save.by !== 'read') return savePoint(save, undone);
      onRead?.(save.capture);
      return false;
    },
  });

  const isBegun = saver.isHeld || form !== null;
  useEffect(() => {
    if (isBegun) keepJobProject(store);
  }, [isBegun, store]);

  return {
    ...saver,
    destination,
    limits,
    /** Null until there is a line to go on with. */
    step: stepAt(destination, spacing),
    openTyped: () => openTyped(false),
    sheet: form && <SaveSheet key={form.readingId} {...form} spacing={spacing} />,
  };
}

export type LineSaver = ReturnType<typeof useLineSaver>;

/** Saves with no form, on the same line. */
export function NextPointButton({ saver }: { saver: LineSaver }) {
  const { t } = useLingui();
  const words = useWords();
  const { destination, step } = saver;
  if (destination?.line && !destination.next)
    return <RepeatNextButton completed={destination.line} />;
  if (!step) return null;
  const spacing = step.fields.distanceFromPrev && words.length(step.fields.distanceFromPrev);

  return (
    <Button
      label={spacing ? t`Next point +${spacing}` : t`Next point`}
      size="glove"
      grow
      {...saver.buttonProps('point')}
    />
  );
}

/** For an Options sheet, which it closes: hands-free waits for as long as a sheet is up. */
export function HandsFreeToggle({ saver, onChanged }: { saver: LineSaver; onChanged: () => void }) {
  const { t } = useLingui();
  const isOn = useSaveState(saver, (state) => state.handsFree !== null);

  return (
    <Toggle
      label={t`Hands-free`}
      detail={
        saver.step
          ? t`Saves and beeps each time you set the phone down`
          : t`Save the line’s first reading to use it`
      }
      disabled={!saver.step}
      value={isOn}
      onChange={(on) => {
        onChanged();
        saver.setHandsFree(on);
      }}
    />
  );
}
