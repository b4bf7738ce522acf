import { createRig, expectWithin } from '@test/inclinometer-rig';

import { lowPassShare } from './estimator/pipeline';
import { createInclinometer } from './inclinometer';
import { isTooSteep } from './slope';

const OPTIONS = { calibration: {}, sensitivity: 7, highVibration: false };

describe('the angle', () => {
  test.each([
    [1.146, 2],
    [-4.7636, -8.3333],
    [16.6992, 30],
    [30, 57.735],
  ])(
    'a camera end raised by %f° is a grade of %f%%, however the phone is rolled',
    (degrees, grade) => {
      const pitch = (degrees * Math.PI) / 180;
      for (const roll of [0, 0.5, Math.PI / 2, -Math.PI / 2]) {
        const [x, z] = [Math.sin(roll) * Math.cos(pitch), -Math.cos(roll) * Math.cos(pitch)];
        const down = { x, y: -Math.sin(pitch), z };
        const sample = {
          time: 0,
          gravity: down,
          acceleration: down,
          rotation: { x: 0, y: 0, z: 0 },
        };
        expectWithin(createInclinometer().push(sample, OPTIONS).gradePercent, grade, 0.001);
      }
    },
  );

  test.each([
    ['back', 'back', expect.closeTo(1.5, 1)],
    ['leftEdge', 'leftEdge', null],
    ['rightEdge', 'rightEdge', null],
    ['screen', null, null],
  ])(
    'on its %s, the phone knows its face and whether it has a cross slope',
    (resting, face, cross) => {
      const live = createRig({ gradePercent: -2, crossSlopePercent: 1.5, face: resting }).after(2);
      expect(live).toMatchObject({ face, crossSlopePercent: cross, steady: true });
      expectWithin(live.shownPercent, -2, 0.02);
    },
  );

  test.each([
    [{ gradePercent: 99 }, false],
    [{ gradePercent: -101 }, true],
    [{ face: 'upright' }, true],
    [{ face: 'upright', noise: 0 }, true],
  ])('%j is too steep: %s', (scene, tooSteep) => {
    const { after, inclinometer } = createRig(scene);
    expect(isTooSteep(after(2).shownPercent)).toBe(tooSteep);
    expect(isTooSteep(inclinometer.capture().gradePercent)).toBe(tooSteep);
  });
});

describe('smoothing', () => {
  test.each([
    [1, 0.05],
    [7, 0.32],
    [10, 0.455],
  ])('sensitivity %i is a factor of %f at 50 Hz', (sensitivity, alpha) => {
    expect(lowPassShare(sensitivity, 0.02)).toBeCloseTo(alpha, 10);
  });

  test.each([5, 30, 50, 100])('at %i Hz the response in seconds is the same', (rateHz) => {
    const { phone, after } = createRig({ rateHz }, { sensitivity: 1 });
    after(2);
    phone.set({ gradePercent: 4 }, 0.01);
    // Sensitivity 1 leaves 0.95 of a step every 20 ms.
    expectWithin(after(0.6).gradePercent, 4 * (1 - 0.95 ** 30), 0.05);
  });

  test('high-vibration mode hides a lurch that lasts under half a second', () => {
    const worstOf = (highVibration) => {
      const { phone, run } = createRig({}, { highVibration });
      run(2);
      phone.set({ gradePercent: 3 }, 0.1);
      const out = run(0.2);
      phone.set({ gradePercent: 0 }, 0.1);
      return Math.max(...[...out, ...run(1)].map((live) => live.gradePercent));
    };
    expect(worstOf(false)).toBeGreaterThan(2.5);
    expect(worstOf(true)).toBeLessThan(0.05);
  });
});

describe('a poor stream of samples', () => {
  let held;
  test.each([
    ['at 5 Hz', { rateHz: 5 }, undefined],
    ['at 30 Hz', { rateHz: 30 }, undefined],
    ['at 100 Hz', { rateHz: 100 }, undefined],
    ['with no noise', { noise: 0 }, undefined],
    ['with no gyroscope', { gyroscope: false }, undefined],
    ['with no gyroscope, at 5 Hz', { gyroscope: false, rateHz: 5 }, undefined],
    ['with no gyroscope and no noise', { gyroscope: false, noise: 0 }, undefined],
    ['with each sample sent twice', {}, (sample) => [sample, sample]],
    ['with samples missing', {}, (sample, index) => (index % 7 < 3 ? [] : sample)],
    [
      'with old values under new times',
      {},
      (sample, index) => ({ ...(index % 2 ? held : (held = sample)), time: sample.time }),
    ],
    [
      'with a biased gyroscope',
      {},
      (sample) => ({ ...sample, rotation: { ...sample.rotation, x: sample.rotation.x + 0.01 } }),
    ],
  ])('%s, a move is followed and captured', (_, scene, alter) => {
    const { phone, inclinometer, run } = createRig({ gradePercent: 1, ...scene });
    run(3, alter);
    phone.set({ gradePercent: -2 });
    expectWithin(run(1.6, alter).at(-1).shownPercent, -2, 0.1);
    run(1, alter);
    expectWithin(inclinometer.capture().gradePercent, -2, 0.05);
  });

  test.each([
    { time: NaN },
    { gravity: { x: NaN, y: 0, z: -1 } },
    { gravity: { x: 0, y: 0, z: 0 } },
    { acceleration: { x: 0, y: Infinity, z: -1 } },
    { rotation: { x: 0, y: 0, z: NaN } },
  ])('a sample with %p is passed over', (fault) => {
    const { run, after } = createRig({ gradePercent: 2 });
    const spoil = (sample) => ({ ...sample, ...fault });
    expect(run(0.02, spoil)).toEqual([]);
    run(1);
    expect(run(0.02, spoil)).toEqual([]);
    expect(after(0.02)).toMatchObject({ shownPercent: expect.closeTo(2, 1), steady: true });
  });

  test('a sample that was overtaken is passed over, and the grade stays steady', () => {
    const { run, after } = createRig({ gradePercent: 2 });
    run(2);
    expect(run(0.02, (sample) => ({ ...sample, time: sample.time - 0.05 }))).toEqual([]);
    expect(after(0.02).steady).toBe(true);
  });

  test('a gyroscope that reads backwards is overruled once the phone rests', () => {
    const { phone, run } = createRig({ gradePercent: 1 });
    const backwards = (s) => ({ ...s, rotation: { ...s.rotation, x: -s.rotation.x } });
    run(3, backwards);
    phone.set({ gradePercent: -2 });
    expect(run(0.8, backwards).at(-1).steady).toBe(false);
    expectWithin(run(2.5, backwards).at(-1).shownPercent, -2, 0.05);
  });

  test('after a gap, nothing of the old grade is shown or captured', () => {
    const { phone, inclinometer, after } = createRig({ gradePercent: 2 }, { highVibration: true });
    after(2);
    phone.set({ gradePercent: -1 });
    phone.wait(5);
    expect(after(0.02)).toMatchObject({ shownPercent: expect.closeTo(-1, 1), steady: false });
    expect(inclinometer.capture()).toBeNull();
  });

  test.each([0, 0.03])(
    'a spliced stream is followed at once, under %f g of shaking',
    (vibration) => {
      const { run } = createRig({ vibration });
      const other = createRig({ vibration, gradePercent: 1.84 }).phone;
      run(10);
      other.wait(10);
      expectWithin(run(1, other.next).at(-1).shownPercent, 1.84, 0.1);
    },
  );
});
