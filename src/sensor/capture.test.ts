import { phoneObservationSchema } from '@/records/fields/observation';
import { createRig, expectWithin } from '@test/inclinometer-rig';

function firstSteady({ inclinometer, run }) {
  for (let tries = 0; tries < 150 && !inclinometer.capture().steady; tries++) run(0.02);
  expect(inclinometer.capture().steady).toBe(true);
  return inclinometer.capture();
}

test('a phone at rest is captured at once, to three decimals', () => {
  const { inclinometer, run } = createRig({
    gradePercent: -1.04167,
    crossSlopePercent: 0.5,
    noise: 0,
  });
  run(2);
  expect(
    phoneObservationSchema.omit({ kind: true }).strict().parse(inclinometer.capture()),
  ).toEqual({
    gradePercent: -1.042,
    crossSlopePercent: 0.5,
    plusMinus: 0.03,
    steady: true,
    face: 'back',
    calibrationKind: 'none',
    unchecked: true,
    calibrationOffset: 0,
    calibratedAt: null,
  });
});

test('the finger that rocks the phone is not in the capture', () => {
  const { phone, inclinometer, run } = createRig({ gradePercent: 2 });
  run(2);
  phone.set({ gradePercent: 4 }, 0.05);
  run(0.1);
  expect(inclinometer.capture().steady).toBe(true);
  expectWithin(inclinometer.capture().gradePercent, 2, 0.02);
});

test.each([false, true])(
  'a moving phone is not steady until it rests (high vibration: %s)',
  (highVibration) => {
    const rig = createRig({}, { highVibration });
    rig.run(2);
    rig.phone.set({ gradePercent: 3 }, 1);
    rig.run(0.4);
    const { gradePercent, plusMinus } = firstSteady(rig);
    expectWithin(gradePercent, 3, plusMinus);
  },
);

test('beside a compactor, a tap just as the grade arrives does not save the grade before', () => {
  const rig = createRig({ vibration: 0.1 }, { highVibration: true });
  rig.run(8);
  rig.phone.set({ gradePercent: 0.3 });
  while (rig.after(0.02).shownPercent < 0.25);
  expectWithin(firstSteady(rig).gradePercent, 0.3, 0.11);
});

test('an unsteady capture has a ± as wide as its movement', () => {
  const { phone, inclinometer, run } = createRig();
  phone.set({ gradePercent: 10 }, 6);
  run(4.1);
  expect(inclinometer.capture().steady).toBe(false);
  expect(inclinometer.capture().plusMinus).toBeGreaterThan(0.5);
});

test('with no samples there is nothing to capture', () => {
  expect(createRig().inclinometer.capture()).toBeNull();
});
