import * as fc from 'fast-check';

import { gradeUnitSchema } from '@/records/fields/target';
import { PUBLISHED_LIMITS } from '@/trade/targets/published-limits';
import { describeProblem } from '@/words/problems';
import { echoGrade } from '@/words/targets';
import { english } from '@test/words';

import { parseGrade } from './parse-grade';

const read = (text, unit = 'percent', separator = '.') => parseGrade(text, unit, separator);

test.each([
  ['2', 2, '2%'],
  ['1,5', 1.5, '1.5%'],
  ['.5', 0.5, '0.5%'],
  ['2.', 2, '2%'],
  [' 2 % ', 2, '2%'],
  ['２％', 2, '2%'],
  ['2 percent', 2, '2 percent'],
  ['1 1/2', 1.5, '1 1/2%'],
  ['2½', 2.5, '2 1/2%'],
  ['1/2%', 0.5, '1/2%'],
  ['45°', 100, '45°'],
  ['1.1935º', 2.0833, '1.1935°'],
  ['4.7636 Deg.', 8.3333, '4.7636 Deg'],
  ['1/8 in/ft', 1.0417, '1/8 in/ft'],
  ['⅛”/ft', 1.0417, '1/8"/ft'],
  ['1/4" per foot', 2.0833, '1/4" per foot'],
  ['1/4 in. / ft.', 2.0833, '1/4 in/ft'],
  [`6" in 10'`, 5, `6" in 10'`],
  ['1 inch over 8 feet', 1.0417, '1 inch over 8 feet'],
  ['1:80', 1.25, '1:80'],
  ['1 in 80', 1.25, '1 in 80'],
  ['1in80', 1.25, '1in80'],
  ['1:1,000', 0.1, '1:1000'],
  ['2:1', 50, '2:1'],
  ['3H:1V', 33.3333, '3H:1V'],
  ['12.5 mm/m', 1.25, '12.5 mm/m'],
  ['2 cm per metre', 2, '2 cm per metre'],
  ['4 in 12', 33.3333, '4 in 12'],
  ['4:12', 33.3333, '4:12'],
  ['1/4 in 12', 2.0833, '1/4 in 12'],
  ['١٢', 12, '12%'],
  ['१२', 12, '12%'],
  ['١٫٥٪', 1.5, '1.5%'],
  ['\u200f2\u200e%\u2069', 2, '2%'],
  ['1/8 per ft', 1.0417, '1/8 per ft'],
  ['1/8" ft', 1.0417, '1/8" ft'],
  [`1/4" : 1'-0"`, 2.0833, `1/4" : 1'-0"`],
  [`1/4" = 1'`, 2.0833, `1/4" = 1'`],
  ['1 ft 3 in over 50 ft', 2.5, '1 ft 3 in over 50 ft'],
  ['1 to 80', 1.25, '1 to 80'],
  ['2 to 1', 50, '2 to 1'],
  ['1 in 1 250', 0.08, '1 in 1250'],
  ['5‰', 0.5, '5‰'],
  ["1°30'", 2.6186, "1°30'"],
  [`4°45'49"`, 8.3333, `4°45'49"`],
  ['3/16"', 1.5625, '3/16"/ft'],
  ['1 en 80', 1.25, '1 in 80'],
  ['2 por ciento', 2, '2%'],
  ['45 grados', 100, '45°'],
  ['1/8 pulg/pie', 1.0417, '1/8 in/ft'],
  ['1/4 pulg. por pie', 2.0833, '1/4 in per ft'],
  ['6 pulgadas en 10 pies', 5, '6 in in 10 ft'],
  ['2 centímetros por cada metro', 2, '2 cm per m'],
])('%j is %d percent, spelt %s', (text, percent, spelling) => {
  expect(read(text).value).toEqual({
    grade: { percent: expect.closeTo(percent, 3), spelling },
    direction: null,
  });
});

test.each([
  ['80', 'ratio', 1.25, '1 in 80'],
  ['10', 'mmPerM', 1, '10 mm/m'],
  ['1/8', 'inPerFt', 100 / 96, '1/8 in/ft'],
  ['3', 'pitch', 25, '3 in 12'],
  ['2%', 'degree', 2, '2%'],
])('%s in a field for %s is %d percent', (text, unit, percent, spelling) => {
  expect(read(text, unit).value.grade).toEqual({ percent: expect.closeTo(percent, 9), spelling });
});

test.each([
  ['−2', 'downhill'],
  ['- 2', 'downhill'],
  ['+2', 'uphill'],
])('the sign of %s means %s', (text, direction) => {
  expect(read(text).value).toEqual({ grade: { percent: 2, spelling: '2%' }, direction });
});

test.each([
  ['1/8', 'percent', ['1/8%', '1/8 in/ft', '1 in 8']],
  ['1/80', 'inPerFt', ['1/80%', '1/80 in/ft', '1 in 80']],
  ['3/2', 'ratio', ['3/2%', '3/2 in/ft']],
  ['.02 per ft', 'percent', ['0.02 in/ft', '0.02 ft/ft']],
  ['1 250', 'ratio', ['1 in 250', '1 in 1250']],
])('%s in a field for %s offers its meanings', (text, unit, meanings) => {
  expect(read(text, unit)).toEqual({ error: expect.stringMatching(/^severalGrades/), meanings });
});

test.each([
  ['0.5', 'ratio', 'Too steep: the most is 1 in 1 (45°)'],
  ['13', 'inPerFt', 'Too steep: the most is 12 in/ft (45°)'],
  ['46', 'degree', 'Too steep: the most is 100% (45°)'],
])('%s in a field for %s is refused in that unit', (text, unit, message) => {
  expect(describeProblem(english, read(text, unit).error)).toBe(message);
});

test('a chosen meaning keeps the typed sign', () => {
  expect(read('-1/8').meanings[1]).toBe('-1/8 in/ft');
});

test.each([
  ['', 'Enter a number'],
  ['2..5', 'more than one decimal mark'],
  ['1,2,3', 'more than one decimal mark'],
  ['1e9', 'exponent'],
  ['abc', '“abc” is not a number'],
  ['Infinity', 'is not a number'],
  ['2x', 'not a grade unit'],
  ['2 ft', 'not a grade unit'],
  ['1:#', 'not a grade unit'],
  ['--2', 'not a grade unit'],
  ['0x10', 'not one grade'],
  ['1 5', 'not one grade'],
  ['1" 10', 'not one grade'],
  ['1 pulg 10', 'not one grade'],
  ['1 in', 'not a grade unit'],
  ["1°75'", 'less than 60'],
  ['1-2', 'not one grade'],
  ['1/0', 'divide by zero'],
  ['11/2%', 'Put a space'],
  ['11/4 in/ft', 'Put a space'],
  ['1 3/2', 'less than 1'],
  ['1:0', 'run must be greater than zero'],
  ['0:0', 'run must be greater than zero'],
  ['101', 'Too steep'],
  ['179°', 'Too steep'],
  ['14:12', 'Too steep'],
  ['3/4:1', 'Too steep'],
  ['1'.repeat(41), 'at most 40 characters'],
])('%j is refused: %s', (text, cause) => {
  expect(describeProblem(english, read(text).error)).toContain(cause);
});

test.each([
  ['2:1', '1 in 2 = 50%'],
  ['1:80', '1 in 80 = 1.25%'],
  ['1/8 in/ft', '1.04%'],
  ['2', ''],
])('%s is echoed as %j', (text, echo) => {
  expect(echoGrade(english, read(text).value.grade)).toBe(echo);
});

test('any text is refused or has a spelling that reads back the same, in any field', async () => {
  const pieces = [
    ...'0118925.,/: -%°"\'½e#',
    'in',
    'ft',
    ' in ',
    'mm',
    'm',
    '250',
    ' en ',
    'pulg',
    ' to ',
    '‰',
  ];
  const texts = fc.array(fc.constantFrom(...pieces), { maxLength: 6 }).map((all) => all.join(''));
  const units = fc.constantFrom(...gradeUnitSchema.options);
  await fc.assert(
    fc.property(texts, units, units, fc.constantFrom('.', ','), (text, unit, other, separator) => {
      const { value, error } = read(text, unit, separator);
      if (error) return;
      expect(value.grade.percent).toBeGreaterThanOrEqual(0);
      expect(value.grade.percent).toBeLessThanOrEqual(100);
      expect(read(value.grade.spelling, other).value.grade.percent).toBeCloseTo(
        value.grade.percent,
        9,
      );
    }),
    { seed: 2, numRuns: 20_000 },
  );
});

test('each published limit is the grade that its spelling says', () => {
  const grades = Object.values(PUBLISHED_LIMITS).flatMap(({ rule }) =>
    rule.kind === 'between' ? [rule.grade, rule.upTo] : [rule.grade],
  );
  expect(grades).toHaveLength(18);
  for (const { spelling, percent } of grades) {
    expect(read(spelling).value.grade.percent).toBeCloseTo(percent, 9);
  }
});

test.each([
  ['2%', 'ratio', '1 in 50'],
  ['1/8 in/ft', 'ratio', '1 in 96 = 1.04%'],
  ['2%', 'inPerFt', '0.24 in/ft'],
  ['1:48', 'inPerFt', '1 in 48 = 1/4 in/ft = 2.08%'],
  ['1/8', 'inPerFt', '1.04%'],
])('%s is echoed to a reader of %s as %s', (text, unit, echo) => {
  expect(echoGrade(english, parseGrade(text, unit, '.').value.grade, unit)).toBe(echo);
});
