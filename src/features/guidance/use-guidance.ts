import { z } from 'zod';

import { useCalibration } from '@/common/calibration/use-calibration';
import { useLocalValue } from '@/common/data/use-local-value';
import { useGradeFormat, useRunUnit } from '@/common/fields/use-formats';
import type { Shown } from '@/common/live/feed';
import type { Length } from '@/records/fields/length';
import { type Limits, NO_LIMITS, type Target } from '@/records/fields/target';
import { localValue } from '@/records/local/local-value';
import { settings } from '@/records/local/settings';
import type { Slope } from '@/sensor/slope';
import { guide } from '@/trade/targets/guidance';

export const fixedEndSetting = localValue(
  'fixedEnd',
  z.enum(['camera', 'charging']).nullable(),
  null,
);
export const speakAdviceSetting = localValue('speakAdvice', z.boolean(), false);

interface Work {
  target: Target;
  crossTarget: Target | null;
  boardLength: Length | null;
  limits: Limits;
  fixedEnd: 'camera' | 'charging';
}

/** What the phone shows, with the settings that say what it means. `work` overrides the user's own. */
export function useGuidance(shown: Shown, work?: Partial<Work>) {
  const { isWaived } = useCalibration();
  const format = useGradeFormat();
  const runUnit = useRunUnit();
  const [target] = useLocalValue(settings.guidanceTarget);
  const [crossTarget] = useLocalValue(settings.guidanceCrossTarget);
  const [boardLength] = useLocalValue(settings.boardLength);
  const [arrowSensitivity] = useLocalValue(settings.arrowSensitivity);
  const [fixedEnd] = useLocalValue(fixedEndSetting);
  const chosen = {
    ...format,
    target,
    crossTarget,
    boardLength,
    fixedEnd,
    arrowSensitivity,
    limits: NO_LIMITS,
    ...work,
  };

  return {
    ...chosen,
    shown,
    runUnit,
    guidanceOf: (slope: Slope | null) => guide(slope, { ...chosen, waived: isWaived() }),
  };
}

export type Guide = ReturnType<typeof useGuidance>;
