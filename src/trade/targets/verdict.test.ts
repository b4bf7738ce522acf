import { target } from '@test/targets';

import { crossSlopeVerdictOf, verdictOf } from './verdict';

const measured = {
  source: 'measured',
  plusMinus: 0.05,
  steady: true,
  calibrationKind: 'trueLevel',
};
const typed = { source: 'typed', plusMinus: null, steady: true, calibrationKind: 'none' };

const ramp = target('atMost', '1:12', 'neutral');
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
  expect(verdictOf({ ...measured, gradePercent, target })).toBe(expected);
});

test.each([
  [2.06, 'within'],
  [2.083, 'within'],
  [2.14, 'outside'],
])('a typed %d percent is %s 1:48, though it shows as 2.1', (gradePercent, expected) => {
  const limit = target('atMost', '1:48', 'neutral');
  expect(verdictOf({ ...typed, gradePercent, target: limit })).toBe(expected);
});

test('a typed reading that equals its minimum meets it, though stored to three decimals', () => {
  const limit = target('atLeast', '1/4 in/ft', 'downhill');
  expect(verdictOf({ ...typed, gradePercent: -2.083, target: limit })).toBe('within');
});

test.each([
  { calibrationKind: 'none' },
  { calibrationKind: 'referenceZero' },
  { steady: false },
  { target: null },
  { target: target('aim', '2%', 'uphill') },
])('there is no verdict with %j', (change) => {
  expect(verdictOf({ ...measured, gradePercent: 2, target: ramp, ...change })).toBeNull();
});

test('a cross slope is judged whichever way it runs', () => {
  const crossSlopeLimit = target('atMost', '1:48', 'neutral').rule;
  const verdicts = [1.5, -1.5, -2, -2.5, null].map((crossSlopePercent) =>
    crossSlopeVerdictOf({ ...measured, crossSlopePercent, crossSlopeLimit }),
  );
  expect(verdicts).toEqual(['within', 'within', 'tooClose', 'outside', null]);
});
