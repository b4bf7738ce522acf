import { useEffect, useEffectEvent, useRef, useState } from 'react';

import { useSamples } from '@/common/live/use-samples';
import { useServices } from '@/common/services';
import {
  beginReading,
  cancelReading,
  type EndForEnd,
  mustAskAboutTurn,
  NOT_BEGUN,
  progressOf,
  takeSample,
} from '@/sensor/calibration/end-for-end';
import type { Rest } from '@/sensor/calibration/rest';
import { useDialog } from '@/ui/dialog';

const PROGRESS_STEPS = 20;
const STALLED_SECONDS = 3;

const shownProgress = ({ reading }: EndForEnd) =>
  reading && Math.floor(progressOf(reading) * PROGRESS_STEPS) / PROGRESS_STEPS;

/** Takes two readings, end for end. `onRead` hears of each as soon as it is accepted. */
export function useEndForEnd(onRead?: (first: Rest, second: Rest | null) => void) {
  const { motion } = useServices();
  const dialog = useDialog();
  const machine = useRef(NOT_BEGUN);
  const [shown, setShown] = useState(NOT_BEGUN);
  const progress = shownProgress(shown);

  function goTo(state: EndForEnd) {
    machine.current = state;
    setShown(state);
  }

  const { sensorMissing } = useSamples((sample) => {
    const before = machine.current;
    const state = takeSample(before, sample);
    machine.current = state;
    if (shownProgress(state) !== shownProgress(before)) setShown(state);
    if (state.first && (state.first !== before.first || state.second !== before.second)) {
      onRead?.(state.first, state.second);
    }
  });

  const giveUp = useEffectEvent(() => goTo(cancelReading(machine.current, 'interrupted')));
  useEffect(() => {
    if (progress === null) return;
    return motion.after(STALLED_SECONDS, () => giveUp());
  }, [motion, progress]);

  const confirmTurn = () =>
    dialog.confirm({
      title: 'Is the phone turned end for end?',
      message:
        'The phone could not sense the turn. The camera end should be where the port end was.',
      action: 'Yes, it is turned',
    });

  async function begin() {
    if (mustAskAboutTurn(machine.current) && !(await confirmTurn())) return;
    goTo(beginReading(machine.current));
  }

  return {
    sensorMissing,
    first: shown.first,
    second: shown.second,
    problem: shown.problem,
    /** From 0 to 1; null between readings. */
    progress,
    begin: () => void begin(),
    cancel: () => goTo(cancelReading(machine.current)),
    restart: () => goTo(NOT_BEGUN),
  };
}

export type Steps = ReturnType<typeof useEndForEnd>;
