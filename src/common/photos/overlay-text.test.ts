import { measured, typedGrade } from '@test/observations';
import { english, wordsFor } from '@test/words';

import { isBandCurrent, overlayTextOf } from './overlay-text';

const reading = {
  observation: measured(-2.083),
  labelType: 'stake',
  labelText: '4',
  takenAt: Date.UTC(2027, 0, 7, 20, 5),
  utcOffsetMinutes: -360,
};

test('says the grade, label, local time and calibration', () => {
  expect(overlayTextOf(wordsFor('en-GB'), reading, 'percent')).toBe(
    '−2.1% downhill · Stake 4\n7 Jan 2027, 14:05 · True level',
  );
});

test('adds the unit in use, and owns up to a typed or unsteady reading', () => {
  expect(
    overlayTextOf(
      wordsFor('en-GB'),
      { ...reading, observation: measured(-2.083, { steady: false }) },
      'ratio',
    ),
  ).toMatch(/\n−1 in 48 · .* · Unsteady$/);
  expect(
    overlayTextOf(wordsFor('en-GB'), { ...reading, observation: typedGrade(-2) }, 'percent'),
  ).toMatch(/14:05 · Typed$/);
});

test('a band goes out of date with its grade or label, never with a setting', () => {
  const photo = { overlayText: overlayTextOf(wordsFor('de-DE'), reading, 'degree') };

  expect(isBandCurrent(english, photo, reading)).toBe(true);
  expect(isBandCurrent(english, photo, { ...reading, observation: measured(2.083) })).toBe(false);
  expect(isBandCurrent(english, photo, { ...reading, labelText: '' })).toBe(false);
});
