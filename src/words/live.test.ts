import { measured } from '@test/observations';
import { english } from '@test/words';

import { spokenSlope } from './live';

test.each([
  [-2.04, 'percent', '2.0 percent downhill'],
  [8.333, 'degree', '4.8 degrees uphill'],
  [-2.083, 'inPerFt', '0.25 inches per foot downhill'],
  [-1.25, 'ratio', '1 in 80 downhill'],
  [-0.02, 'percent', 'Level'],
])('%f%% in %s is said as "%s"', (percent, unit, said) => {
  expect(spokenSlope(english, measured(percent), { unit, precision: 0.1 })).toBe(said);
});
