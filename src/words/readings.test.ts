import { along, measured, typedGrade, typedRise } from '@test/observations';
import { ft, m } from '@test/surveyed-line';
import { target } from '@test/targets';
import { english, wordsFor } from '@test/words';

import { describeLabel, describeRise, describeSource, readingFigure } from './readings';

test.each([
  ['none', '', ''],
  ['gradeChange', '', 'Grade change'],
  ['stake', 'A4', 'Stake A4'],
  ['custom', 'Oak tree', 'Oak tree'],
])('a %s label with the text "%s" reads "%s"', (labelType, labelText, expected) => {
  expect(describeLabel(english, { labelType, labelText })).toBe(expected);
});

test.each([
  ['−1.46%', typedGrade(-1.46), 'percent'],
  ['−1 in 82', typedGrade(-100 / 82, '1 in 82'), 'ratio'],
  ['−1.46%', typedGrade(-1.46, null), 'percent'],
  ['−1.46%', typedRise(ft(-0.146)), 'percent'],
  ['−2.1%', measured(-2.083), 'percent'],
  ['−1 in 82', measured(-1.22), 'ratio'],
])('under at least 1.5%%, the figure is %s (case %#)', (figure, observation, unit) => {
  const limits = along(target('atLeast', '1.5%', 'downhill'));
  expect(readingFigure(english, { observation, distanceFromPrev: ft(10) }, { unit, limits })).toBe(
    figure,
  );
});

test('a typed figure takes the reader’s decimal mark', () => {
  const reading = { observation: typedGrade(-1.46) };
  expect(readingFigure(wordsFor('de-DE'), reading, { unit: 'percent' })).toBe('−1,46%');
});

test('a typed height reads as it was taken', () => {
  expect([ft(-0.5), ft(0.15), m(-0.15)].map((rise) => describeRise(english, rise))).toEqual([
    '6 in fall',
    '0.15 ft rise',
    '150 mm fall',
  ]);
});

test('a reading owns up to a calibration that was not made on the day', () => {
  expect(describeSource(english, measured(1, { unchecked: true }))).toBe('Older calibration');
});
