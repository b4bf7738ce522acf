import { useLingui } from '@lingui/react/macro';
import { useState } from 'react';

import { useStore } from '@/common/data/store-provider';
import { useOneAtATime } from '@/common/data/use-one-at-a-time';
import { useWrite } from '@/common/data/use-write';
import { getInspected, type Inspected, saveAnswer } from '@/data/inspections/inspections';
import type { Step } from '@/records/types/checklist';
import { type AnswerFields, type AnswerValue, MOST_READINGS } from '@/records/types/inspection';
import { assess, firstOpen, withAnswer } from '@/trade/inspection/assess';
import { isSlope } from '@/trade/inspection/criteria';
import { useToast } from '@/ui/containers/toast';
import { useWords } from '@/ui/words';
import { stepName } from '@/words/inspection/steps';

import { readingsOfEachSlope } from '../preferences';

/** The answer that is being asked for. */
interface Turn {
  step: Step;
  slot: number;
}

interface Last extends Turn {
  /** What the answer replaced, in order. */
  replaced: AnswerFields[];
  undone?: () => void;
}

/** Goes from `first` through every step that is still open, and then calls `onFinished`. */
export function useStepping(inspected: Inspected, first: Step, onFinished: () => void) {
  const { t } = useLingui();
  const { local, clock } = useStore();
  const write = useWrite();
  const toast = useToast();
  const words = useWords();
  const { run } = useOneAtATime();
  const [turn, setTurn] = useState<Turn>({ step: first, slot: 0 });
  const [last, setLast] = useState<Last | null>(null);
  const { inspection, answers } = inspected;
  const { step, slot } = turn;

  const answerWith = (value: AnswerValue | null): AnswerFields => ({
    inspectionId: inspection.id,
    stepId: step.id,
    slot,
    value,
    takenAt: Math.floor(clock.now()),
    utcOffsetMinutes: clock.utcOffsetMinutes(),
  });

  /** Null ends a step that has some of its readings. True means that the answer was saved. */
  const give = async (value: AnswerValue | null, undone?: () => void) =>
    (await run(() =>
      write(t`Could not save this step`, async (tx) => {
        await saveAnswer(tx, answerWith(value));
        const after = await getInspected(tx, inspection.id);
        const wantsMore = value && isSlope(value) && slot + 1 < local.get(readingsOfEachSlope);
        const open = after && firstOpen(after);
        const replaced = answers
          .filter((one) => one.stepId === step.id && one.slot >= slot)
          .sort((a, b) => a.slot - b.slot);
        const given = { ...turn, replaced: [answerWith(null), ...replaced], undone };

        tx.afterCommit(() => {
          if (value) setLast(given);
          if (wantsMore) setTurn({ step, slot: slot + 1 });
          else if (open) setTurn({ step: open.step, slot: 0 });
          else finish(given);
        });
      }),
    )) ?? false;

  /** Undo goes with this screen, so an answer that was written over needs another way back. */
  function finish(given: Last) {
    onFinished();
    if (!given.replaced.some(({ value }) => value && value.kind !== 'done')) return;
    const name = stepName(words, step);
    toast({ message: t`${name}: answer replaced`, onUndo: () => void undo(given) });
  }

  async function undo({ replaced, undone, ...earlier }: Last) {
    const isUndone = await write(t`Could not undo`, async (tx) => {
      for (const answer of replaced) await saveAnswer(tx, answer);
    });
    if (!isUndone) return;
    undone?.();
    setLast(null);
    setTurn(earlier);
  }

  const lastStep = inspected.steps.find((one) => one.step.id === last?.step.id);
  const count = lastStep?.values.filter(isSlope).length ?? 0;
  const takesMore = count > 0 && count < MOST_READINGS && last?.step.id !== step.id;

  return {
    inspected,
    ...turn,
    /** Differs from one turn to the next. */
    key: `${step.id} ${slot}`,
    give,
    /** How the step would stand if this were its only answer. */
    preview: (value: AnswerValue) =>
      assess(
        inspection.checklist.steps,
        withAnswer(answers, { stepId: step.id, slot: 0, value }),
      ).steps.find((one) => one.step.id === step.id),
    last: last &&
      lastStep && {
        ...lastStep,
        undo: () => void run(() => undo(last)),
        addReading: takesMore ? () => setTurn({ step: last.step, slot: count }) : null,
      },
  };
}

export type Stepping = ReturnType<typeof useStepping>;
