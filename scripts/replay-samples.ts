import { DEFAULT_SENSITIVITY } from '@/records/local/settings';
import { createInclinometer } from '@/sensor/inclinometer';
import type { Sample } from '@/sensor/sample';
import { isTooSteep } from '@/sensor/slope';

/** For each sample, the live grade of an uncalibrated app and what Hold would record just then. */
export function replay(samples: readonly Sample[], highVibration: boolean) {
  const inclinometer = createInclinometer();
  const options = { calibration: {}, sensitivity: DEFAULT_SENSITIVITY, highVibration };
  let grade: number | null = null;

  return samples.map((sample) => {
    grade = inclinometer.push(sample, options)?.gradePercent ?? grade;
    const capture = inclinometer.capture();
    const isOffered = capture?.steady && !isTooSteep(capture.gradePercent);
    return { time: sample.time, grade, capture: isOffered ? capture : null };
  });
}
