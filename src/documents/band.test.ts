import { bandFromText } from '@/records/fields/band';
import { NO_LABEL } from '@/trade/ground/points';
import { measured, typedGrade, typedRise } from '@test/observations';
import { ft } from '@test/surveyed-line';
import { wordsFor } from '@test/words';

import { bandOf, bandText, isBandCurrent } from './band';

const british = wordsFor('en-GB');
const reading = {
  observation: measured(-2.083),
  labelType: 'stake',
  labelText: '4',
  takenAt: Date.UTC(2027, 0, 7, 20, 5),
  utcOffsetMinutes: -360,
};
const nextWeek = { source: 'camera', takenAt: Date.UTC(2027, 0, 14, 15), utcOffsetMinutes: 0 };

test('says the grade, label and calibration, and when the photo was taken', () => {
  expect(bandText(british, reading, nextWeek, 'percent')).toEqual({
    headline: '−2.1% Downhill · Stake 4',
    details: '14 Jan 2027, 15:00 · True level',
  });
  expect(bandText(wordsFor('de-DE'), reading, nextWeek, 'percent').headline).toMatch(/^−2,1%/);
  expect(bandText(british, NO_LABEL, nextWeek, 'percent')).toEqual({
    headline: '',
    details: '14 Jan 2027, 15:00',
  });
});

test('a photo from the library says so, and claims no date', () => {
  expect(bandText(british, reading, { source: 'library' }, 'percent').details).toBe(
    'From the photo library · True level',
  );
});

test('a version 1 photo keeps its reading’s time when it is redrawn', () => {
  expect(bandText(british, reading, null, 'percent').details).toBe(
    '7 Jan 2027, 14:05 · True level',
  );
});

test('is in the unit in use or as typed, and owns up to a typed or unsteady reading', () => {
  const textOf = (observation) =>
    Object.values(bandText(british, { ...reading, observation }, nextWeek, 'ratio')).join(' ');

  expect(textOf(measured(-2.083, { steady: false }))).toMatch(/^−1 in 48 .* · Unsteady$/);
  expect(textOf(typedGrade(-1.46))).toMatch(/^−1\.46% .*15:00 · Typed$/);
});

test.each([
  ['a new', bandOf(reading)],
  ['a version 1', bandFromText('−2.1% downhill · Stake 4\n7. Jan. 2027, 14:05 · True level')],
])('%s band goes out of date with its grade or label alone', (_, band) => {
  const holdsAfter = (edit) => isBandCurrent({ band }, { ...reading, ...edit });

  expect(holdsAfter({ note: 'Soft ground' })).toBe(true);
  expect(holdsAfter({ observation: measured(2.083) })).toBe(false);
  expect(holdsAfter({ labelText: '' })).toBe(false);
  expect(holdsAfter({ labelType: 'drain' })).toBe(false);
});

test('a typed digit, or the distance under a typed fall, outdates a band', () => {
  const typed = { ...reading, observation: typedGrade(-1.46) };
  const fall = { ...reading, observation: typedRise(ft(-0.5)), distanceFromPrev: ft(10) };

  expect(isBandCurrent({ band: bandOf(typed) }, { ...typed, observation: typedGrade(-1.48) })).toBe(
    false,
  );
  expect(isBandCurrent({ band: bandOf(fall) }, { ...fall, distanceFromPrev: ft(20) })).toBe(false);
});
