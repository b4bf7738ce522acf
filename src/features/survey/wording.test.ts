import { gradeUnitSchema, NO_LIMITS } from '@/records/fields/target';
import { measured } from '@test/observations';
import { target } from '@test/targets';
import { english } from '@test/words';

import { describeCheck, describeSlope } from './wording';

const VIEW = { format: { unit: 'percent', precision: 0.1 }, runUnit: 'ft', limits: NO_LIMITS };
const slopeOf = (percent, crossSlopePercent, rest = {}) =>
  measured(percent, { crossSlopePercent, plusMinus: 0.04, calibrationKind: 'trueLevel', ...rest });

test.each([
  ['the camera end', -2, 0, 0, 'Falls to 12 o’clock'],
  ['the right edge', 0, -2, 90, 'Falls to 3 o’clock'],
  ['the charging end', 2, 0, 180, 'Falls to 6 o’clock'],
  ['the left edge', 0, 2, 270, 'Falls to 9 o’clock'],
  ['the top left corner', -2, 2, 315, 'Falls to 11 o’clock'],
  ['nowhere, on what reads as level', 0.02, -0.03, null, ''],
])('water runs to %s', (_, along, across, bearing, detail) => {
  expect(describeCheck(english, slopeOf(along, across), 'steepest', VIEW)).toMatchObject({
    bearing,
    detail,
  });
});

test.each([
  [null, 'Waiting for the sensor'],
  [{ gradePercent: -669, steady: true }, 'Too steep'],
  [{ gradePercent: Infinity, steady: true }, 'Too steep'],
  [{ gradePercent: 300, steady: false }, 'Unsteady'],
])('%j has no digits and says "%s"', (slope, headline) => {
  expect(describeSlope(english, slope, VIEW)).toMatchObject({ digits: '', headline });
});

test.each([
  [slopeOf(1.7, 1.7), 'Outside', '2.4% steepest'],
  [slopeOf(1, 1), 'Within', '1.4% steepest'],
  [slopeOf(1, null), 'Lay it on its back', 'Rises to the camera end'],
  [slopeOf(1, 1, { unchecked: true }), 'Needs true level', '1.4% steepest'],
])(
  'under at most 1:48 in any direction, the headline is the verdict (%#)',
  (slope, headline, detail) => {
    const limits = { ...NO_LIMITS, steepest: target('atMost', '1:48', 'neutral').rule };
    expect(describeSlope(english, slope, { ...VIEW, limits })).toMatchObject({ headline, detail });
  },
);

test.each(gradeUnitSchema.options)('in %s, a zeroed surface is never called level', (unit) => {
  const slope = slopeOf(0, 0, { calibrationKind: 'referenceZero' });
  const view = { ...VIEW, format: { unit, precision: 0.1 } };
  const said = [describeSlope(english, slope, view), describeCheck(english, slope, 'cross', view)];
  expect(said[0].headline).toBe('Same as the zeroed surface');
  expect(JSON.stringify(said)).not.toMatch(/level/i);
});
