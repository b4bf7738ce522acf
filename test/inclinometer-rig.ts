import { createInclinometer, type InclinometerOptions } from '@/sensor/inclinometer';
import type { Sample } from '@/sensor/sample';

import { createSimulatedPhone, type Scene } from './stand-ins/simulated-phone';

/** An inclinometer fed by a simulated phone. `alter` may change, repeat or drop each sample. */
export function createRig(
  scene: Partial<Scene> = {},
  settings: Partial<InclinometerOptions> = {},
  seed = 1,
) {
  const phone = createSimulatedPhone(scene, seed);
  const inclinometer = createInclinometer();
  const options = { calibration: {}, sensitivity: 7, highVibration: false, ...settings };

  const run = (
    seconds: number,
    alter = (sample: Sample, _index: number): Sample | Sample[] => sample,
  ) =>
    phone
      .run(seconds)
      .flatMap(alter)
      .flatMap((sample) => inclinometer.push(sample, options) ?? []);

  return { phone, inclinometer, options, run, after: (seconds: number) => run(seconds).at(-1) };
}

/** Adds a push along the phone, in g, that leaves its tilt alone. */
export const pushed = (push: (time: number) => number) => (sample: Sample) => ({
  ...sample,
  acceleration: { ...sample.acceleration, y: sample.acceleration.y + push(sample.time) },
});

export const wave = (size: number, hertz: number) => (time: number) =>
  size * Math.sin(2 * Math.PI * hertz * time);

export const expectWithin = (actual: number, expected: number, tolerance: number) =>
  expect(Math.abs(actual - expected)).toBeLessThanOrEqual(tolerance);
