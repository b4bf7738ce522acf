import { english } from '@test/words';

import { describeSurfaceProblem, describeSuspect } from './surface';

it('words a problem and a suspect', () => {
  expect(describeSurfaceProblem(english, 'tooManyPoints')).toBe(
    'An area takes at most 20,000 points.',
  );
  expect(describeSuspect(english, { by: -9.8 }, 'ft')).toBe('9.80 ft below all its neighbors');
});
