import type { Calibration } from '@/records/fields/calibration';
import type { Measurement } from '@/records/types/reading';

import { type Capture, captureOf, createCaptureWindow } from './capture';
import { createPipeline, type Smoothing } from './estimator/pipeline';
import { createReadout, type Readout } from './readout';
import { follows, isLate, isUsable, type Sample, USUAL_INTERVAL } from './sample';
import { createSetDownDetector } from './set-down';

export type { Capture };

export interface InclinometerOptions extends Smoothing {
  calibration: Calibration;
}

export interface Live extends Readout {
  /** On the one sample at which the phone, having been moved, has come to a steady rest. */
  setDown: Measurement | null;
}

/** All that is known from one unbroken run of samples. A gap starts another. */
const startRun = (first: Sample) => ({
  // The first sample is treated as following a copy of itself, so it too gives a grade.
  last: { ...first, time: first.time - USUAL_INTERVAL },
  frameOf: createPipeline(first),
  readoutOf: createReadout(),
  window: createCaptureWindow(),
  setDown: createSetDownDetector(),
});

/** Turns motion samples into the live grade and into measurements. */
export function createInclinometer() {
  let run: ReturnType<typeof startRun> | undefined;
  let calibration: Calibration = {};
  let secondsSampled = 0;

  const measure = () => run?.window.measure(calibration) ?? null;

  function takeSetDown() {
    const capture = captureOf(measure(), 0);
    if (capture.status !== 'steady') return null;
    run?.setDown.taken();
    return capture.measurement;
  }

  return {
    /** Null for a late, repeated or unusable sample. */
    push(sample: Sample, options: InclinometerOptions): Live | null {
      if (!isUsable(sample) || (run && isLate(run.last, sample))) return null;
      if (!run || !follows(run.last, sample)) run = startRun(sample);

      const frame = run.frameOf(run.last, sample, options);
      run.last = sample;
      run.window.push(frame);
      calibration = options.calibration;
      secondsSampled += frame.elapsed;
      return {
        ...run.readoutOf(frame, calibration),
        setDown: run.setDown.isDue(frame) ? takeSetDown() : null,
      };
    },

    /** The mean of the last half second, steady or not. Null until there is one. */
    capture: measure,

    /** Call as the finger lands. Ask the result at once, and again after each sample. */
    beginCapture(): () => Capture {
      const begunAt = secondsSampled;
      let measurement = measure();
      return () => {
        if (!measurement?.steady) measurement = measure();
        return captureOf(measurement, secondsSampled - begunAt);
      };
    },
  };
}
