import { along, measured, typedGrade, typedRise } from '@test/observations';
import { ft } from '@test/surveyed-line';
import { target } from '@test/targets';

import { checksOf, verdictOf, worstOf } from './verdict';

const verdict = (observation, running) => verdictOf({ observation }, along(running));

const ramp = target('atMost', '1:12', 'neutral');
const FLAT = target('atMost', '1:48', 'neutral').rule;
const drain = target('atLeast', '1%', 'downhill');
const shower = target('between', '2%', 'uphill', '4%');

test.each([
  [8.083, 'within', ramp],
  [8.084, 'tooClose', ramp],
  [8.583, 'tooClose', ramp],
  [8.584, 'outside', ramp],
  [0, 'within', ramp],
  [-9, 'outside', ramp],
  [-1.25, 'within', drain],
  [-1, 'tooClose', drain],
  [-0.7, 'outside', drain],
  [2, 'outside', drain],
  [3, 'within', shower],
  [3.9, 'tooClose', shower],
  [-3, 'outside', shower],
  [-3, 'within', { ...shower, direction: 'neutral' }],
  [0, 'outside', { ...shower, direction: 'neutral' }],
  [20, 'outside', { ...ramp, direction: 'downhill' }],
])('a measured %d percent, ±0.05, is %s (case %#)', (gradePercent, expected, target) => {
  expect(verdict(measured(gradePercent, { plusMinus: 0.05 }), target)).toBe(expected);
});

test.each([
  [2.06, 'within'],
  [2.083, 'within'],
  [2.14, 'outside'],
])('a typed %d percent is %s 1:48, though it shows as 2.1', (gradePercent, expected) => {
  const limit = target('atMost', '1:48', 'neutral');
  expect(verdict(typedGrade(gradePercent), limit)).toBe(expected);
});

test('a typed reading that equals its minimum meets it, though stored to three decimals', () => {
  const limit = target('atLeast', '1/4 in/ft', 'downhill');
  expect(verdict(typedGrade(-2.083), limit)).toBe('within');
});

test.each([
  { calibrationKind: 'none' },
  { calibrationKind: 'referenceZero' },
  { unchecked: true },
  { steady: false },
  { target: null },
  { target: target('aim', '2%', 'uphill') },
])('there is no verdict with %j', ({ target = ramp, ...change }) => {
  expect(verdict(measured(2, change), target)).toBeNull();
});

test('a cross slope is judged whichever way it runs', () => {
  const limits = { ...along(null), cross: FLAT };
  const verdicts = [1.5, -1.5, -2, -2.5, null].map((crossSlopePercent) =>
    verdictOf({ observation: measured(0, { crossSlopePercent }) }, limits, 'cross'),
  );
  expect(verdicts).toEqual(['within', 'within', 'tooClose', 'outside', null]);
});

test.each([
  [1.7, 1.7, 'outside'],
  [-1.4, 1.4, 'tooClose'],
  [1, -1, 'within'],
  [-3, null, 'outside'],
  [2.2, null, null],
  [1, null, null],
])(
  '%d percent by %s is %s for at most 1:48 in any direction',
  (grade, crossSlopePercent, expected) => {
    const observation = measured(grade, { crossSlopePercent });
    expect(verdictOf({ observation }, { ...along(null), steepest: FLAT }, 'steepest')).toBe(
      expected,
    );
  },
);

test('a typed 2.09% cross slope meets 2.1% and not 1:48', () => {
  const observation = { ...typedGrade(7.1), crossSlope: { percent: 2.09, spelling: '2.09%' } };
  const against = (cross) => worstOf(checksOf({ observation }, { ...along(ramp), cross }));

  expect(against(target('atMost', '2.1%', 'neutral').rule)).toBe('within');
  expect(against(FLAT)).toBe('outside');
});

test('a limit that could not be judged keeps the whole from being within', () => {
  const limits = { ...along(ramp), cross: FLAT };

  expect(worstOf(checksOf({ observation: typedGrade(7) }, limits))).toBeNull();
  expect(worstOf(checksOf({ observation: typedGrade(9) }, limits))).toBe('outside');
});

test('a typed fall is judged over the distance that it has now', () => {
  const over = (distanceFromPrev) =>
    verdictOf({ observation: typedRise(ft(-0.15)), distanceFromPrev }, along(drain));

  expect([ft(10), ft(20), null].map(over)).toEqual(['within', 'outside', null]);
});
