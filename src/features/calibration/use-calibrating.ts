import { useLingui } from '@lingui/react/macro';
import { useMutation } from '@tanstack/react-query';
import { usePreventRemove } from 'expo-router';
import { useRef, useState } from 'react';

import { useCalibration } from '@/common/calibration/use-calibration';
import { useEndForEnd } from '@/common/calibration/use-end-for-end';
import { useServices } from '@/common/services';
import { log } from '@/lib/log';
import type { StoredCalibration } from '@/records/fields/calibration';
import { departureFrom, withTrueLevel, withZero } from '@/sensor/calibration/calibration';
import type { Rest } from '@/sensor/calibration/rest';
import { useDialog } from '@/ui/containers/dialog';
import { useToast } from '@/ui/containers/toast';
import { useWords } from '@/ui/words';

/** Turns the two readings into a stored calibration, asking whatever only the user can know. */
export function useCalibrating() {
  const { t } = useLingui();
  const words = useWords();
  const { clock } = useServices();
  const dialog = useDialog();
  const toast = useToast();
  const { stored, inForce, save } = useCalibration();
  const saving = useMutation({
    mutationFn: save,
    onError: (error) => log.failure('saving the calibration', error),
  });
  const [beforeZero, setBeforeZero] = useState(stored);
  const [leaving, setLeaving] = useState(false);
  // The turn can be finished while the question on leaving is up, which then needs no answer.
  const isTurned = useRef(false);
  const steps = useEndForEnd((first, second) => {
    isTurned.current = second !== null;
    if (second) void findTrueLevel(first, second);
    else zero(first);
  });
  const unturned = steps.second ? null : steps.first;

  const isAtTrueLevel = ({ face }: Rest) => inForce()[face]?.kind === 'trueLevel';

  /** Over a true level the zero waits for an answer, so that not even a crash can replace one. */
  function zero(first: Rest) {
    setBeforeZero(stored);
    saving.reset();
    if (!isAtTrueLevel(first)) saving.mutate(withZero(stored, first, clock.now()));
  }

  function confirmReplacing(percent: number) {
    const difference = words.reportGrade(percent, 'percent');
    return dialog.confirm({
      title: t`Replace the last true level?`,
      message: t`This one differs by ${difference}. A new case would explain that. If the phone changed spots between the two readings, start over.`,
      action: t`Replace`,
      cancel: t`Start over`,
    });
  }

  async function findTrueLevel(first: Rest, second: Rest) {
    saving.reset();
    const departure = departureFrom(stored, first, second);
    if (departure !== null && !(await confirmReplacing(departure))) abandon();
    else saving.mutate(withTrueLevel(stored, first, second, clock.now()));
  }

  function abandon() {
    steps.restart();
    if (stored === beforeZero) saving.reset();
    else saving.mutate(beforeZero);
  }

  function askAboutSurface(first: Rest) {
    const keep = { label: t`Keep true level`, variant: 'primary', value: 'keep' } as const;
    return dialog.choose({
      title: t`Is this surface known to be level?`,
      message: isAtTrueLevel(first)
        ? t`Either answer puts this surface in place of your true level. If it is not known to be level, grades show only as differences from it.`
        : t`Say yes only if you have checked it with another level. Otherwise grades show as differences from it, and Guidance gives no green.`,
      choices: [
        ...(isAtTrueLevel(first) ? [keep] : []),
        { label: t`Yes, it is level`, value: 'level' },
        { label: t`No, or not sure`, value: 'unknown' },
      ],
      cancel: t`Do the half turn`,
    });
  }

  usePreventRemove(unturned !== null && !leaving, ({ repeat }) => {
    if (!unturned) return;
    function leave() {
      setLeaving(true);
      repeat();
    }
    void askAboutSurface(unturned).then((answer) => {
      if (!answer) return;
      if (answer === 'keep' || isTurned.current) leave();
      else {
        const zeroed = withZero(stored, unturned, clock.now(), answer === 'level');
        saving.mutate(zeroed, { onSuccess: leave });
      }
    });
  });

  return {
    steps,
    saving,
    startOver: unturned ? abandon : steps.restart,
    /** Any other change, which can be undone. */
    change: (next: StoredCalibration, message: string) => {
      steps.restart();
      saving.mutate(next, {
        onSuccess: () => toast({ message, onUndo: () => saving.mutate(stored) }),
      });
    },
  };
}
