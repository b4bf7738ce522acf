import { english } from '@test/words';

import { describeCross, describeSlope } from './wording';

const FORMAT = { unit: 'percent', precision: 0.1 };

test.each([
  ['the camera end', -2, 0, 0],
  ['the right edge', 0, -2, 90],
  ['the port end', 2, 0, 180],
  ['the left edge', 0, 2, 270],
  ['the top left corner', -2, 2, 315],
  ['nowhere, on what reads as level', 0.02, -0.03, null],
])('water runs to %s', (_, gradePercent, crossSlopePercent, bearing) => {
  expect(describeCross(english, { gradePercent, crossSlopePercent }, FORMAT).bearing).toBe(bearing);
});

test.each([
  [null, 'Waiting for the sensor'],
  [{ gradePercent: -669, steady: true }, 'Too steep'],
  [{ gradePercent: Infinity, steady: true }, 'Too steep'],
  [{ gradePercent: 300, steady: false }, 'Unsteady'],
])('%j has no digits and says "%s"', (slope, headline) => {
  expect(describeSlope(english, slope, FORMAT, 'ft')).toMatchObject({ digits: '', headline });
});
