import { readingFieldsSchema } from '@/records/types/reading';
import { createRig, expectWithin } from '@test/inclinometer-rig';

test('a phone at rest is captured at once, to three decimals', () => {
  const { inclinometer, run } = createRig({
    gradePercent: -1.04167,
    crossSlopePercent: 0.5,
    noise: 0,
  });
  run(2);
  const { status, measurement } = inclinometer.beginCapture()();
  expect(status).toBe('steady');
  expect(readingFieldsSchema.partial().strict().parse(measurement)).toEqual({
    gradePercent: -1.042,
    crossSlopePercent: 0.5,
    plusMinus: 0.03,
    steady: true,
    face: 'back',
    calibrationKind: 'none',
    calibrationOffset: 0,
    calibratedAt: null,
  });
});

test('the finger that rocks the phone is not in the capture, then or later', () => {
  const { phone, inclinometer, run } = createRig({ gradePercent: 2 });
  run(2);
  phone.set({ gradePercent: 4 }, 0.05);
  run(0.1);
  const poll = inclinometer.beginCapture();
  expectWithin(poll().measurement.gradePercent, 2, 0.02);
  run(2);
  expectWithin(poll().measurement.gradePercent, 2, 0.02);
});

test.each([false, true])('a moving phone is waited for (high vibration: %s)', (highVibration) => {
  const { phone, inclinometer, run } = createRig({}, { highVibration });
  run(2);
  phone.set({ gradePercent: 3 }, 1);
  run(0.4);
  const poll = inclinometer.beginCapture();
  while (poll().status === 'waiting') run(0.02);
  expect(poll().status).toBe('steady');
  expectWithin(poll().measurement.gradePercent, 3, poll().measurement.plusMinus);
});

test('beside a compactor, a tap just as the grade arrives does not save the grade before', () => {
  const { phone, inclinometer, run, after } = createRig(
    { vibration: 0.1 },
    { highVibration: true },
  );
  run(8);
  phone.set({ gradePercent: 0.3 });
  while (after(0.02).shownPercent < 0.25);
  const poll = inclinometer.beginCapture();
  while (poll().status === 'waiting') run(0.02);
  expect(poll().status).toBe('steady');
  expectWithin(poll().measurement.gradePercent, 0.3, 0.11);
});

test('after 3 s an unsteady capture is on offer, until the phone comes to rest', () => {
  const { phone, inclinometer, run } = createRig();
  phone.set({ gradePercent: 10 }, 6);
  run(1);
  const poll = inclinometer.beginCapture();
  run(2.9);
  expect(poll().status).toBe('waiting');
  run(0.2);
  expect(poll()).toMatchObject({ status: 'unsteady', measurement: { steady: false } });
  expect(poll().measurement.plusMinus).toBeGreaterThan(0.5);
  run(3);
  expect(poll().status).toBe('steady');
});

test('with no samples there is nothing to capture', () => {
  expect(createRig().inclinometer.beginCapture()()).toEqual({ status: 'waiting' });
});
