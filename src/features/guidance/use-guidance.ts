import { useLocalValue } from '@/common/data/use-local-value';
import { useGradeFormat } from '@/common/fields/use-formats';
import type { Slope } from '@/common/live/feed';
import { distanceSchema } from '@/records/fields/length';
import { localValue } from '@/records/local/local-value';
import { settings } from '@/records/local/settings';
import { type Guidance, guide } from '@/trade/targets/guidance';

export const boardLengthSetting = localValue('boardLength', distanceSchema.nullable(), null);

const NO_SAMPLES: Guidance = {
  digits: '',
  unit: '',
  band: 'grey',
  status: 'Waiting for the sensor',
  headline: 'Waiting for the sensor',
  detail: '',
  raise: null,
  error: 0,
  arrowSize: 0,
  tone: null,
};

/** What a slope means under the current target and settings. */
export function useGuidance() {
  const format = useGradeFormat();
  const [target] = useLocalValue(settings.guidanceTarget);
  const [arrowSensitivity] = useLocalValue(settings.arrowSensitivity);
  const [boardLength] = useLocalValue(boardLengthSetting);

  return (slope: Slope | null) =>
    slope
      ? guide({
          ...slope,
          ...format,
          plusMinus: slope.plusMinus ?? 0,
          trusted: slope.steady,
          target,
          arrowSensitivity,
          boardLength,
        })
      : NO_SAMPLES;
}
