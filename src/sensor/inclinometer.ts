import type { Calibration } from '@/records/fields/calibration';

import { createCaptureWindow } from './capture';
import { createPipeline, type Smoothing } from './estimator/pipeline';
import { createReadout, type Readout } from './readout';
import { follows, isLate, isUsable, type Sample, USUAL_INTERVAL } from './sample';
import { type Yaw, yawAfter } from './yaw';

export interface InclinometerOptions extends Smoothing {
  calibration: Calibration;
}

/** All that is known from one unbroken run of samples. A gap starts another. */
const startRun = (first: Sample) => ({
  // The first sample is treated as following a copy of itself, so it too gives a grade.
  last: { ...first, time: first.time - USUAL_INTERVAL },
  frameOf: createPipeline(first),
  readoutOf: createReadout(),
  window: createCaptureWindow(),
  yaw: null as Yaw | null,
});

/** Turns motion samples into the live grade and into captures. */
export function createInclinometer() {
  let run: ReturnType<typeof startRun> | undefined;
  let calibration: Calibration = {};

  return {
    /** Null for a late, repeated or unusable sample. */
    push(sample: Sample, options: InclinometerOptions): Readout | null {
      if (!isUsable(sample) || (run && isLate(run.last, sample))) return null;
      if (!run || !follows(run.last, sample)) run = startRun(sample);

      const frame = run.frameOf(run.last, sample, options);
      run.yaw = yawAfter(run.yaw, run.last, sample, frame.estimated);
      run.last = sample;
      run.window.push(frame);
      calibration = options.calibration;
      return run.readoutOf(frame, calibration);
    },

    /** The mean of the last half second, steady or not. Null until there is one. */
    capture: () => run?.window.measure(calibration) ?? null,

    yaw: () => run?.yaw ?? null,
  };
}
