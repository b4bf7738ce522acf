import { useLingui } from '@lingui/react/macro';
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
  shareTurned,
  takeSample,
} from '@/sensor/calibration/end-for-end';
import type { Rest } from '@/sensor/calibration/rest';
import { useDialog } from '@/ui/containers/dialog';

const PROGRESS_STEPS = 20;
const STALLED_SECONDS = 3;

const inSteps = (share: number | null) =>
  share && Math.floor(share * PROGRESS_STEPS) / PROGRESS_STEPS;

/** As much of the state as a screen shows, so that most samples render nothing. */
const viewOf = (state: EndForEnd) => ({
  first: state.first,
  second: state.second,
  problem: state.problem,
  /** Of a reading, from 0 to 1; null between readings. */
  progress: inSteps(progressOf(state)),
  /** Of the half turn, from 0 to 1; null unless the second reading will start by itself. */
  turned: inSteps(shareTurned(state)),
});

/** Takes two readings, end for end. `onRead` hears of each as soon as it is accepted. */
export function useEndForEnd(onRead?: (first: Rest, second: Rest | null) => void) {
  const { t } = useLingui();
  const { motion } = useServices();
  const dialog = useDialog();
  const machine = useRef(NOT_BEGUN);
  const [view, setView] = useState(() => viewOf(NOT_BEGUN));

  function goTo(state: EndForEnd) {
    const [before, next] = [Object.values(viewOf(machine.current)), viewOf(state)];
    machine.current = state;
    if (Object.values(next).some((value, index) => value !== before[index])) setView(next);
  }

  const { sensorMissing } = useSamples((sample) => {
    const before = machine.current;
    const state = takeSample(before, sample);
    goTo(state);
    if (state.first && (state.first !== before.first || state.second !== before.second)) {
      onRead?.(state.first, state.second);
    }
  });

  const giveUp = useEffectEvent(() =>
    goTo(cancelReading({ ...machine.current, turn: null }, 'interrupted')),
  );
  useEffect(() => {
    if (view.progress === null) return;
    return motion.after(STALLED_SECONDS, () => giveUp());
  }, [motion, view.progress]);

  const confirmTurn = () =>
    dialog.confirm({
      title: t`Is it on the same spot, turned end for end?`,
      message: t`The phone cannot tell. Anywhere else, every later grade would be wrong.`,
      action: t`Yes, it is turned`,
    });

  async function begin() {
    if (mustAskAboutTurn(machine.current) && !(await confirmTurn())) return;
    goTo(beginReading(machine.current));
  }

  return {
    ...view,
    sensorMissing,
    begin: () => void begin(),
    cancel: () => goTo(cancelReading(machine.current)),
    restart: () => goTo(NOT_BEGUN),
  };
}

export type EndForEndSteps = ReturnType<typeof useEndForEnd>;
