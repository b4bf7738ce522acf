import { z } from 'zod';

import { useCalibration } from '@/common/calibration/use-calibration';
import { useLocalValue } from '@/common/data/use-local-value';
import { useGradeFormat, useRunUnit } from '@/common/fields/use-formats';
import type { Shown } from '@/common/live/feed';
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

/** What the phone shows, with the target and settings that say what it means. */
export function useGuidance(shown: Shown) {
  const { isWaived } = useCalibration();
  const format = useGradeFormat();
  const runUnit = useRunUnit();
  const [target] = useLocalValue(settings.guidanceTarget);
  const [crossTarget] = useLocalValue(settings.guidanceCrossTarget);
  const [boardLength] = useLocalValue(settings.boardLength);
  const [arrowSensitivity] = useLocalValue(settings.arrowSensitivity);
  const [fixedEnd] = useLocalValue(fixedEndSetting);
  const chosen = { ...format, target, crossTarget, fixedEnd, arrowSensitivity };

  return {
    ...chosen,
    shown,
    runUnit,
    boardLength,
    guidanceOf: (slope: Slope | null) => guide(slope, { ...chosen, waived: isWaived() }),
  };
}

export type Guide = ReturnType<typeof useGuidance>;
