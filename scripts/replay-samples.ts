import { DEFAULT_SENSITIVITY } from '@/records/local/settings';
import { createLevel } from '@/sensor/level';
import type { Sample } from '@/sensor/sample';

/** For each sample, the live grade of an uncalibrated app and what Hold would record just then. */
export function replay(samples: readonly Sample[], highVibration: boolean) {
  const level = createLevel();
  const options = { calibration: {}, sensitivity: DEFAULT_SENSITIVITY, highVibration };
  let grade: number | null = null;

  return samples.map((sample) => {
    grade = level.push(sample, options)?.gradePercent ?? grade;
    const hold = level.beginCapture()();
    return {
      time: sample.time,
      grade,
      capture: hold.status === 'steady' ? hold.measurement : null,
    };
  });
}
