import { isBandCurrent, overlayTextOf } from './overlay-text';

const reading = {
  gradePercent: -2.083,
  labelType: 'stake',
  labelText: '4',
  takenAt: Date.UTC(2027, 0, 7, 20, 5),
  utcOffsetMinutes: -360,
  source: 'measured',
  calibrationKind: 'trueLevel',
  steady: true,
};

test('says the grade, label, local time and calibration', () => {
  expect(overlayTextOf(reading, 'percent', 'en-GB')).toBe(
    '−2.1% downhill · Stake 4\n7 Jan 2027, 14:05 · True level',
  );
});

test('adds the unit in use, and owns up to a typed or unsteady reading', () => {
  expect(overlayTextOf({ ...reading, steady: false }, 'ratio', 'en-GB')).toMatch(
    /\n−1 in 48 · .* · Unsteady$/,
  );
  expect(overlayTextOf({ ...reading, source: 'typed' }, 'percent', 'en-GB')).toMatch(
    /14:05 · Typed$/,
  );
});

test('a band goes out of date with its grade or label, never with a setting', () => {
  const photo = { overlayText: overlayTextOf(reading, 'degree', 'de-DE') };

  expect(isBandCurrent(photo, reading)).toBe(true);
  expect(isBandCurrent(photo, { ...reading, gradePercent: 2.083 })).toBe(false);
  expect(isBandCurrent(photo, { ...reading, labelText: '' })).toBe(false);
});
