import { english } from '@test/words';

import { spokenGrade } from './spoken-grade';

test.each([
  [-2.04, 'percent', '2.0 percent downhill'],
  [8.333, 'degree', '4.8 degrees uphill'],
  [-2.083, 'inPerFt', '0.25 inches per foot downhill'],
  [-1.25, 'ratio', '1 in 80 downhill'],
  [-0.02, 'percent', 'level'],
])('%f%% in %s is said as "%s"', (percent, unit, said) => {
  expect(spokenGrade(english, percent, { unit, precision: 0.1 })).toBe(said);
});
