import { english } from '@test/words';

import { describePuddle, describeSurfaceProblem, describeSuspect, describeWall } from './surface';

it.each([
  [0.105, { distance: 17.2, isTouched: false }, 'Water stands 1 1/4 in deep, 17 ft from the house'],
  [0.105, { distance: 2, isTouched: true }, 'Water stands 1 1/4 in deep and reaches the house'],
  [0.006, null, 'Water stands 1/16 in deep'],
])('words a puddle %d ft deep (%#)', (depth, wall, text) => {
  expect(describePuddle(english, { depth, wall }, { plusMinus: 0.005 }, 'ft')).toBe(text);
});

it('says whether all of a wall drains badly, or part', () => {
  expect(describeWall(english, { drains: 'toward', stretches: [{}] })).toBe(
    'Falls toward the house',
  );
  expect(describeWall(english, { drains: 'toward', stretches: [{}, {}] })).toBe(
    'Falls toward the house here',
  );
});

it('words a problem and a suspect', () => {
  expect(describeSurfaceProblem(english, 'tooManyPoints')).toBe(
    'An area takes at most 20,000 points.',
  );
  expect(describeSuspect(english, { by: -9.8 }, 'ft')).toBe('9.80 ft below all its neighbors');
});
