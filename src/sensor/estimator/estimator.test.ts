import * as fc from 'fast-check';

import { add } from '@/sensor/vector';
import { createRig, expectWithin, pushed, wave } from '@test/inclinometer-rig';

const worstError = (lives, truth) =>
  Math.max(...lives.map((live) => Math.abs(live.gradePercent - truth)));

const fusedWrongBy = (error) => (sample) => ({
  ...sample,
  gravity: { ...sample.gravity, y: sample.gravity.y + error(sample.time) },
});

test('fused gravity that is still correcting itself after handling is not believed', () => {
  const { run } = createRig({ gradePercent: 2 });
  const lives = run(
    3,
    fusedWrongBy((time) => 0.003 + 0.01 * Math.exp(-time)),
  );
  expect(worstError(lives.slice(25), 2)).toBeLessThan(0.05);
});

test('beside an engine, a standing error in fused gravity is averaged away', () => {
  const { run } = createRig({ gradePercent: 2, vibration: 0.03 }, { highVibration: true });
  const lives = run(
    8,
    fusedWrongBy(() => 0.009),
  );
  expect(worstError(lives.slice(150), 2)).toBeLessThan(0.1);
});

/** What Hold would record at each tenth of a second, leaving out the moments when it would wait. */
function capturesOver(seconds, { inclinometer, run }, alter) {
  return Array.from({ length: 10 * seconds }, () => {
    run(0.1, alter);
    return inclinometer.capture();
  }).filter((capture) => capture?.steady);
}

const missing = (truth, captures) =>
  captures.filter(({ gradePercent, plusMinus }) => Math.abs(gradePercent - truth) > plusMinus);

test.each([
  ['18% out and running off', (time) => 0.18 + 0.004 * time],
  ['20% out and coming back', (time) => -0.2 + 0.004 * time],
  ['5% out', (time) => 0.05 + 0.001 * time],
])('on an excavator whose fused gravity is %s, the grade is still captured', (_, error) => {
  const rig = createRig({ gradePercent: 2, noise: 0.01, vibration: 0.03 }, { highVibration: true });
  rig.run(6, fusedWrongBy(error));
  const captures = capturesOver(15, rig, fusedWrongBy(error));
  expect(captures.length).toBeGreaterThan(0.8 * 150);
  expect(missing(2, captures)).toEqual([]);
  // Two standard deviations of a 1 s mean of this noise.
  expect(worstError(captures, 2)).toBeLessThan(0.28);
});

test.each([
  ['rattles', 0.01, 0],
  ['is smooth, but takes 4% of the slew for pitch', 0.0004, 0.04],
])('a slew is no tilt, with fused gravity 15%% out and a gyroscope that %s', (_, noise, leak) => {
  const rig = createRig({ noise, vibration: 0.03 }, { highVibration: true });
  const slewing = (sample) => {
    const yaw = 0.1 * Math.min(2, Math.max(0, sample.time - 8));
    const error = { x: 0.15 * Math.cos(yaw), y: -0.15 * Math.sin(yaw), z: 0 };
    const rate = yaw > 0 && yaw < 0.2 ? 0.1 : 0;
    return {
      ...sample,
      gravity: add(sample.gravity, error),
      rotation: add(sample.rotation, { x: leak, y: 0, z: 1 }, rate),
    };
  };
  rig.run(8, slewing);
  const captures = capturesOver(6, rig, slewing);
  expect(captures.length).toBeGreaterThan(0.8 * 60);
  expect(missing(0, captures)).toEqual([]);
});

test('fused gravity that starts 3% out leaves no trace after four seconds', () => {
  const rig = createRig({ gradePercent: 2, vibration: 0.03 }, { highVibration: true });
  const wrong = fusedWrongBy(() => 0.03);
  rig.run(4, wrong);
  expect(worstError(rig.run(10, wrong), 2)).toBeLessThan(0.1);
});

test.each([
  ['puts right an error of 1% in 2 s', (time) => 0.005 * Math.min(2, Math.max(0, 27 - time))],
  ['starts to run off', (time) => 0.004 * Math.max(0, time - 25)],
])('beside an engine, fused gravity that %s does not take the grade along', (_, error) => {
  const rig = createRig({ gradePercent: 2, vibration: 0.03 }, { highVibration: true });
  rig.run(24, fusedWrongBy(error));
  const captures = capturesOver(20, rig, fusedWrongBy(error));
  expect(captures.length).toBeGreaterThan(0.8 * 200);
  expect(missing(2, captures)).toEqual([]);
});

describe('on a machine that sways', () => {
  /** Each gives an acceleration in g, by the time. */
  const shaken =
    (along, up = () => 0) =>
    (sample) => ({
      ...sample,
      acceleration: add(sample.acceleration, { x: 0, y: along(sample.time), z: -up(sample.time) }),
    });
  const forASecond = (from, push) => (time) => (time > from && time < from + 1 ? push(time) : 0);
  const hum = wave(0.03, 1.5);
  const rising = forASecond(25, () => 0.03);

  test.each([
    // Sampling makes a 6 s swing of it, which alone reads as a grade of ±2%.
    ['a slanting hum of 50.16 Hz', shaken(wave(0.02, 50.16), wave(0.02, 50.16))],
    ['a jolt of 0.1 g', shaken(forASecond(25, wave(0.1, 1)))],
    ['driving off at 0.3 m/s', shaken(forASecond(25, () => 0.03))],
    ['rising at 0.3 m/s under a slanting hum', shaken(hum, (time) => hum(time) + rising(time))],
  ])('%s is not taken for a tilt', (_, alter) => {
    const rig = createRig({ gradePercent: 2, vibration: 0.03 }, { highVibration: true });
    rig.run(24, alter);
    const captures = capturesOver(12, rig, alter);
    expect(captures.length).toBeGreaterThan(0.8 * 120);
    expect(missing(2, captures)).toEqual([]);
    expect(worstError(captures, 2)).toBeLessThan(0.15);
  });
});

test('under any hum of 0.03 g that aliases to over 1 Hz, captures cover the truth', async () => {
  const between = (min, max) => fc.integer({ min: 100 * min, max: 100 * max }).map((n) => n / 100);
  // Half of the hums lie near a multiple of the sample rate, where they pass for a slow sway.
  const slow = fc
    .tuple(fc.constantFrom(50, 100), fc.constantFrom(-1, 1), between(1, 3))
    .map(([multiple, side, beat]) => multiple + side * beat);
  const hums = fc.record({
    hertz: fc
      .oneof(slow, between(15, 150))
      .filter((f) => Math.abs(f - 50 * Math.round(f / 50)) > 1),
    phases: fc.tuple(between(0, 7), between(0, 7), between(0, 7)),
    across: fc.constantFrom(0, 1),
    rocking: fc.constantFrom(0, 0.1),
    startsAt: fc.constantFrom(0, 3),
    highVibration: fc.boolean(),
  });

  await fc.assert(
    fc.asyncProperty(hums, async ({ hertz, phases, across, rocking, startsAt, highVibration }) => {
      const humming = (sample) => {
        if (sample.time < startsAt) return sample;
        const [x, y, z] = phases.map((phase) =>
          Math.sin(2 * Math.PI * hertz * sample.time + phase),
        );
        const hum = { x: across * x, y, z: across * z };
        return {
          time: sample.time,
          acceleration: add(sample.acceleration, hum, 0.03),
          gravity: add(sample.gravity, hum, 0.003 * rocking),
          rotation: add(sample.rotation, hum, 0.03 * rocking),
        };
      };
      const captures = capturesOver(
        10,
        createRig({ gradePercent: -2 }, { highVibration }),
        humming,
      );
      expect(captures.length).toBeGreaterThan(40);
      expect(missing(-2, captures)).toEqual([]);
    }),
    { seed: 1, numRuns: 60 },
  );
}, 60_000);

test('beside an engine, a slow creep is not taken for fused gravity wandering off', () => {
  const { phone, run, after } = createRig({ noise: 0.005, vibration: 0.03 });
  run(3);
  phone.set({ gradePercent: 2 }, 60);
  expectWithin(after(30).gradePercent, 1, 0.08);
  expectWithin(after(30).gradePercent, 2, 0.08);
});

test.each([
  ['starts', () => {}],
  [
    'starts, and the phone is set down again',
    ({ phone, run }) => (phone.pickUpAndSetDown(), run(1.2)),
  ],
])('a surface is followed when it is eased up just after a compactor %s', (_, then) => {
  const rig = createRig({ gradePercent: 7.6 });
  rig.run(8);
  rig.phone.set({ vibration: 0.1 });
  then(rig);
  rig.run(0.3);
  rig.phone.set({ gradePercent: 8.6 }, 3);
  expectWithin(rig.after(3.7).shownPercent, 8.6, 0.1);
  const captures = capturesOver(5, rig);
  expect(captures.length).toBeGreaterThan(0.8 * 50);
  expect(worstError(captures, 8.6)).toBeLessThan(0.1);
});

test('a slow quarter turn beside a compactor turns a grade into a cross slope', () => {
  const { phone, run, after } = createRig({ gradePercent: -2, vibration: 0.1 });
  run(15);
  phone.set({ headingDegrees: 90 }, 8);
  const { gradePercent, crossSlopePercent } = after(8.5);
  expectWithin(gradePercent, 0, 0.1);
  expectWithin(crossSlopePercent, 2, 0.1);
});

test('a slow creep is followed, and never taken for gyroscope bias', () => {
  const { phone, run, after } = createRig();
  run(3);
  phone.set({ gradePercent: 2 }, 60);
  expectWithin(after(30).gradePercent, 1, 0.04);
  expectWithin(after(30).gradePercent, 2, 0.04);
  expect(worstError(run(5), 2)).toBeLessThan(0.04);
});

test('a shove of 0.05 g, which alone reads as 5%, hardly moves the grade', () => {
  const { run } = createRig({ gradePercent: 2 });
  run(3);
  expect(worstError([...run(0.5, pushed(wave(0.05, 2))), ...run(2)], 2)).toBeLessThan(0.1);
});

test.each([
  ['a quiet phone', {}, 0.04],
  ['an old phone', { noise: 0.002 }, 0.1],
  ['a phone with no gyroscope', { noise: 0.002, gyroscope: false }, 0.1],
  ['a phone on a machine', { noise: 0.01, vibration: 0.03 }, 0.35],
])('the ± of %s covers the truth nine times in ten', (_, scene, widest) => {
  const captures = Array.from({ length: 30 }, (_, seed) => {
    const { inclinometer, run } = createRig({ gradePercent: 2, ...scene }, {}, seed);
    run(4);
    const capture = inclinometer.capture();
    return capture.steady ? capture : [];
  }).flat();
  const covered = captures.filter((m) => Math.abs(m.gradePercent - 2) <= m.plusMinus);
  expect(covered.length).toBeGreaterThanOrEqual(27);
  expect(Math.max(...captures.map((m) => m.plusMinus))).toBeLessThanOrEqual(widest);
});

describe('trust', () => {
  const steadiness = (lives) => [...new Set(lives.map((live) => live.steady))];

  test('a phone on a jackhammer is never steady', () => {
    expect(steadiness(createRig({ vibration: 1 }, { highVibration: true }).run(20))).toEqual([
      false,
    ]);
  });

  test.each([true, false])('a phone carried level is not steady (gyroscope: %s)', (gyroscope) => {
    const { run, after } = createRig({ gyroscope });
    run(2);
    expect(steadiness(run(5, pushed(wave(0.15, 2))).slice(25))).toEqual([false]);
    expect(after(1.5).steady).toBe(true);
  });

  test.each([true, false])('on a rattling machine, steady needs a gyroscope (%s)', (gyroscope) => {
    const { run } = createRig({ noise: 0.016, gyroscope }, { highVibration: true });
    expect(steadiness(run(20).slice(100))).toEqual([gyroscope]);
  });

  test('a steady hand is steady, and close to the truth', () => {
    const { phone, run } = createRig({ gradePercent: 2 });
    const sway = pushed((time) => wave(0.005, 1.1)(time) + wave(0.005, 8)(time));
    const lives = Array.from({ length: 100 }, (_, tremor) => {
      phone.set({ gradePercent: tremor % 2 ? 2.03 : 1.97 }, 0.06);
      return run(0.06, sway);
    })
      .flat()
      .slice(100);
    expect(steadiness(lives)).toEqual([true]);
    expect(worstError(lives, 2)).toBeLessThan(0.15);
  });

  test.each([0, 0.1])('a pipe being eased up is steady, under %f g of shaking', (vibration) => {
    const { phone, run } = createRig({ vibration }, { highVibration: vibration > 0 });
    run(3);
    phone.set({ gradePercent: 2 }, 2);
    const lives = run(3.5);
    expect(steadiness(lives)).toEqual([true]);
    expectWithin(lives.at(-1).shownPercent, 2, 0.05);
  });
});
