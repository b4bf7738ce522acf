import { createRig, expectWithin } from '@test/inclinometer-rig';

const SEEDS = Array.from({ length: 20 }, (_, index) => index + 1);
const changesIn = (values) => values.filter((value, i) => i > 0 && value !== values[i - 1]).length;
const onScreen = ({ gradePercent, ...shown }) => JSON.stringify(shown);

test.each([
  [{}, {}],
  [{ noise: 0.0008 }, { sensitivity: 10 }],
  [{ rateHz: 30 }, {}],
  [{ rateHz: 100 }, {}],
  [{ gyroscope: false }, {}],
  [{ vibration: 0.03 }, { highVibration: true }],
])('nothing shown changes in a minute on a rounding boundary: %j %j', (scene, settings) => {
  const { run } = createRig({ gradePercent: 2.05, crossSlopePercent: 0.05, ...scene }, settings);
  run(10);
  const lives = run(60);
  expect(changesIn(lives.map((live) => live.gradePercent > 2.05))).toBeGreaterThan(5);
  expect(changesIn(lives.map(onScreen))).toBe(0);
});

describe('eased onto a boundary', () => {
  function crossings(noise, seed) {
    const { phone, run } = createRig({ gradePercent: 2, noise }, {}, seed);
    run(0.5 + (seed % 21) / 5);
    phone.set({ gradePercent: 2.05 });
    run(4);
    return changesIn(run(10).map((live) => live.shownPercent > 2.05));
  }

  test.each([
    ['a quiet phone stays on one side', 0.0004, 0],
    ['an old phone does not cross and come back', 0.002, 1],
  ])('%s, in twenty tries', (_, noise, most) => {
    expect(Math.max(...SEEDS.map((seed) => crossings(noise, seed)))).toBeLessThanOrEqual(most);
  });

  test('in a hundred tries, an old phone does so ten times at most', () => {
    const counts = Array.from({ length: 100 }, (_, index) => crossings(0.002, index + 1));
    expect(counts.filter((count) => count > 1).length).toBeLessThanOrEqual(10);
  });
});

test.each([
  [{ noise: 0.0008 }, 20],
  [{ noise: 0.0008, rateHz: 30 }, 20],
  [{ noise: 0.0008, rateHz: 100 }, 20],
  [{ gyroscope: false }, 20],
  [{ vibration: 0.1 }, 20],
  [{ noise: 0.002 }, 16],
])('with %j, a nudge of 0.1%% shows within a second %i times in 20', (scene, least) => {
  const shown = SEEDS.filter((seed) => {
    const { phone, after } = createRig({ gradePercent: 2, ...scene }, {}, seed);
    const before = after(6).shownPercent.toFixed(1);
    phone.set({ gradePercent: 2.1 }, 0.3);
    return before === '2.0' && after(1).shownPercent.toFixed(1) === '2.1';
  });
  expect(shown.length).toBeGreaterThanOrEqual(least);
});

test('after a large move onto a boundary, the grade shown is final within 5 s', () => {
  for (const seed of SEEDS) {
    const { phone, run } = createRig({}, {}, seed);
    run(0.5 + seed / 5);
    phone.set({ gradePercent: 2.05 });
    run(5);
    expect(changesIn(run(10).map((live) => live.shownPercent))).toBe(0);
  }
});

test('through a creep, the grade shown stays well within a digit, and ends on the truth', () => {
  const { phone, run } = createRig({ gradePercent: 2 });
  run(3);
  phone.set({ gradePercent: 1.5 }, 20);
  const lives = run(24);
  for (const live of lives) expectWithin(live.shownPercent, live.gradePercent, 0.06);
  expectWithin(lives.at(-1).shownPercent, 1.5, 0.03);
});

test('a change just past the edge of green is not held back for good', () => {
  const { phone, after } = createRig({ gradePercent: 2.03 });
  expect(after(5).shownPercent).toBeLessThan(2.05);
  phone.set({ gradePercent: 2.07 });
  expect(after(3).shownPercent).toBeGreaterThan(2.05);
});

test.each([1, 2, 3, 4, 5])(
  'set down beside a compactor, it ends on the truth (seed %i)',
  (seed) => {
    const scene = { gradePercent: -1.04, vibration: 0.1 };
    const { phone, after } = createRig(scene, { highVibration: true }, seed);
    after(8 + seed / 7);
    phone.pickUpAndSetDown();
    expectWithin(after(12).shownPercent, -1.04, 0.03);
  },
);

test('set down just as a compactor starts, it still ends on the truth', () => {
  for (let seed = 1; seed <= 20; seed++) {
    const { phone, after } = createRig({ gradePercent: -1.35 }, { highVibration: true }, seed);
    after(3 + seed / 7);
    phone.set({ vibration: 0.1 });
    after(0.5);
    phone.pickUpAndSetDown();
    phone.set({ gradePercent: -1.04 });
    expectWithin(after(30).shownPercent, -1.04, 0.035);
  }
});

test.each([-2, 0.3, 1.25, 12])('a move to %f%% ends with that grade shown', (gradePercent) => {
  const { phone, after } = createRig();
  after(3);
  phone.set({ gradePercent });
  expectWithin(after(3).shownPercent, gradePercent, 0.02);
});
