import * as fc from 'fast-check';

import { gradeUnitSchema } from '@/records/fields/target';
import { parseGrade, signedPercent } from '@/trade/typing/parse-grade';
import { GRADE_UNITS } from '@/trade/units';
import { loadWords } from '@/words/words';
import { english, wordsFor } from '@test/words';

test.each([
  [100 / 12, 'degree', 4.7636],
  [100 / 12, 'inPerFt', 1],
  [100 / 12, 'mmPerM', 83.3333],
  [100 / 48, 'degree', 1.1935],
  [100 / 48, 'inPerFt', 0.25],
  [1.25, 'degree', 0.7162],
  [1.25, 'mmPerM', 12.5],
  [1.25, 'ratio', 80],
  [2, 'degree', 1.1458],
  [100 / 3, 'pitch', 4],
])('%d percent in %s is %d, and converts back', (percent, unit, expected) => {
  expect(GRADE_UNITS[unit].fromPercent(percent)).toBeCloseTo(expected, 4);
  expect(GRADE_UNITS[unit].toPercent(expected)).toBeCloseTo(percent, 3);
});

test.each([
  [-2, 'percent', 0.1, '−2.0%'],
  [2.06, 'percent', 0.1, '2.1%'],
  [2.14, 'percent', 0.1, '2.1%'],
  [1.15, 'percent', 0.1, '1.2%'],
  [-1.15, 'percent', 0.1, '−1.2%'],
  [0.25, 'percent', 0.5, '0.5%'],
  [-2.5, 'percent', 1, '−3%'],
  [-0.04, 'percent', 0.1, '0.0%'],
  [-0.4, 'percent', 1, '0%'],
  [4, 'degree', 0.5, '2.5°'],
  [100, 'degree', 0.1, '45.0°'],
  [2, 'inPerFt', 0.1, '0.24 in/ft'],
  [-1.042, 'inPerFt', 0.5, '−1/8 in/ft'],
  [10, 'inPerFt', 1, '1 1/4 in/ft'],
  [33.333, 'pitch', 1, '4 in 12'],
  [1.25, 'mmPerM', 0.1, '12.5 mm/m'],
  [-1.247, 'mmPerM', 0.1, '−12.5 mm/m'],
  [1.2, 'mmPerM', 0.5, '10 mm/m'],
  [1.9, 'ratio', 0.1, '1 in 53'],
  [-1.27, 'ratio', 0.1, '−1 in 80'],
  [0.667, 'ratio', 1, '1 in 150'],
  [8.2, 'ratio', 0.1, '1 in 12.2'],
  [-0.04, 'ratio', 0.1, 'Level'],
  [0, 'ratio', 0.1, 'Level'],
] as const)('%d percent in %s to %d shows as %s', (percent, unit, precision, expected) => {
  expect(english.grade(percent, { unit, precision })).toBe(expected);
});

test('the big readout gets its digits and unit apart', () => {
  const parts = english.gradeParts(-2, { unit: 'inPerFt', precision: 0.1 });
  expect(parts).toMatchObject({ digits: '−0.24', unit: 'in/ft' });
});

test.each([
  [2, 'percent', '2%'],
  [100 / 96, 'percent', '1.04%'],
  [100 / 96, 'inPerFt', '1/8 in/ft'],
  [100 / 96, 'ratio', '1 in 96'],
  [2, 'inPerFt', '0.24 in/ft'],
  [1.25, 'mmPerM', '12.5 mm/m'],
  [0, 'ratio', 'Level'],
] as const)('a worked-out %d percent in %s is %s', (percent, unit, expected) => {
  expect(english.exactGrade(percent, unit)).toBe(expected);
});

test('a grade in a report reads back to within 0.05 percent, in every unit', async () => {
  const grades = fc.integer({ min: -30_000, max: 30_000 }).map((value) => value / 1000);
  await fc.assert(
    fc.property(grades, fc.constantFrom(...gradeUnitSchema.options), (percent, unit) => {
      const text = english.reportGrade(percent, unit).replace('Level', '0');
      const read = signedPercent(parseGrade(text, 'percent', '.').value, 'uphill');
      expect(Math.abs(read - percent)).toBeLessThan(0.0501);
      expect(text).not.toMatch(/^−[0.]+(\D*| in 12)$/);
    }),
    { seed: 1, numRuns: 3000 },
  );
});

test('a ± is rounded up and is never zero', () => {
  expect([0, 0.031, 0.07].map(english.plusMinus)).toEqual(['±0.01%', '±0.04%', '±0.07%']);
});

test('the other units leave out the one on show', () => {
  expect(english.inOtherUnits(-1.9, 'percent', 'ft')).toBe('1.1° · 1 in 53 · 0.23 in/ft');
  expect(english.inOtherUnits(2.5, 'ratio', 'm')).toBe('2.5% · 1.4° · 25.0 mm/m');
});

describe('a saved grade', () => {
  const atLeast = (least) => (percent) => Math.abs(percent) >= least;

  test.each([
    [-1.46, 'percent', 1.5, '−1.46%'],
    [-1.496, 'percent', 1.5, '−1.496%'],
    [-1.54, 'percent', 1.5, '−1.5%'],
    [2.06, 'percent', 100 / 48, '2.06%'],
    [1.247, 'ratio', 1.25, '1 in 80.2'],
    [1.043, 'degree', 100 / 96, '0.60°'],
    [1.04, 'degree', 100 / 96, '0.596°'],
  ])('of %d percent in %s, beside a verdict on %d, is %s', (percent, unit, least, expected) => {
    expect(english.savedGrade({ percent }, unit, atLeast(least))).toBe(expected);
  });

  test('tells 1 in 82 from 1 in 80', () => {
    const texts = [-1.22, -1.25, 0].map((percent) => english.savedGrade({ percent }, 'ratio'));
    expect(texts).toEqual(['−1 in 82', '−1 in 80', 'Level']);
  });

  test('is as typed, with the mark of its reader', () => {
    const typed = { percent: -1.46, spelling: '1.46%' };
    expect(english.savedGrade(typed, 'degree')).toBe('−1.46%');
    expect(wordsFor('de-DE').savedGrade(typed, 'degree')).toBe('−1,46%');
  });

  test.each([
    ['1 in 80', '1 en 80'],
    ['1/8 in/ft', '1/8 pulg/pie'],
    ['1/4" per foot', '1/4" por pie'],
    ['6 in per 10 ft', '6 pulg por 10 pies'],
    ['12.5 mm/m', '12,5 mm/m'],
  ])('typed as %s is %s in Bogotá', async (stored, expected) => {
    const spanish = await loadWords(wordsFor('es-CO').locale, 'es');
    expect(spanish.spelling(stored)).toBe(expected);
    expect(english.spelling(stored)).toBe(stored);
  });
});
