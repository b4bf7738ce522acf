import * as fc from 'fast-check';

import { describeProblem } from '@/words/problems';
import { english, wordsFor } from '@test/words';

import { parseDistance, parseLength } from './parse-length';

test.each([
  ['10', 10, 'm'],
  ['1,5', 1.5, 'm'],
  ['1/2', 0.5, 'm'],
  ['250 mm', 0.25, 'm'],
  ['30CM', 0.3, 'm'],
  ['3 metres', 3, 'm'],
  ['10ft', 10, 'ft'],
  ['10 Ft.', 10, 'ft'],
  ['2 yd', 6, 'ft'],
  ['18"', 1.5, 'ft'],
  ["18''", 1.5, 'ft'],
  [`12' 6 1/8"`, 12.510417, 'ft'],
  ['12’ 6⅛”', 12.510417, 'ft'],
  [`12'-6-1/8"`, 12.510417, 'ft'],
  ['12′6″', 12.5, 'ft'],
  ["12'6", 12.5, 'ft'],
  ['12 feet 6 inches', 12.5, 'ft'],
  [`1' 3/4"`, 1.0625, 'ft'],
  [`−1' 6"`, -1.5, 'ft'],
  ['١٢', 12, 'm'],
  ['१२', 12, 'm'],
  ['۱٫۵', 1.5, 'm'],
  ['\u200e−\u200e٣ m\u200f', -3, 'm'],
  ['4 ft, 2 in', 4.166667, 'ft'],
  ['3 m 20', 3.2, 'm'],
  ['3m05', 3.05, 'm'],
  ['3 m 20 cm', 3.2, 'm'],
  ['3 m 20 mm', 3.02, 'm'],
  ['1+25.50', 125.5, 'ft'],
  ['1+025.50', 1025.5, 'm'],
  ['1+25.50 m', 125.5, 'm'],
  ['1 250', 1250, 'm'],
  ['1\u202f250,5 mm', 1.2505, 'm'],
  ["1'000", 1000, 'm'],
  ['3 metros', 3, 'm'],
  ['4 pies y 2 pulgadas', 4.166667, 'ft'],
  ['6 pulg.', 0.5, 'ft'],
])('%j in a field for meters is %d %s', (text, value, unit) => {
  expect(parseLength(text, 'm', '.').value).toEqual({ value: expect.closeTo(value, 6), unit });
});

test.each([
  ['12-6 1/2', 'ft', 12.541667, 'ft'],
  ['12-6', 'ft', 12.5, 'ft'],
  ['12 1/2', 'ft', 12.5, 'ft'],
  ['4 10 3/8', 'ft', 4.864583, 'ft'],
  ['1+025.50', 'ft', 1025.5, 'm'],
  ['1 250', 'ft', 1250, 'ft'],
  ['1’000 mm', 'ft', 1, 'm'],
  ['4 10 3/8', 'ftIn', 4.864583, 'ft'],
  [`4' 10 3/8"`, 'ftIn', 4.864583, 'ft'],
  ['−4 10', 'ftIn', -4.833333, 'ft'],
  ['4 3/8', 'ftIn', 4.03125, 'ft'],
  ['4', 'ftIn', 4, 'ft'],
  ['58 3/8', 'in', 4.864583, 'ft'],
  ['1 505', 'mm', 1.505, 'm'],
])('%j in a field for %s is %d %s', (text, field, value, unit) => {
  expect(parseLength(text, field, '.').value).toEqual({ value: expect.closeTo(value, 6), unit });
});

test.each([
  ['3 m 5', 'm', ['3 m 5 cm', '3.5 m']],
  ['12 6', 'ft', ['12 ft 6 in', '12.6 ft']],
  ['-4.10', 'ftIn', ['-4 ft 10 in', '-4.10 ft']],
])('%j in a field for %s offers its meanings', (text, field, meanings) => {
  expect(parseLength(text, field, '.')).toEqual({ error: 'severalLengths', meanings });
});

test.each(["1'000", "4'105", '12-14'])('%s is refused in feet', (text) => {
  expect(parseLength(text, 'ft', '.').error).toBe('tooManyInches');
});

test.each([
  ['1,250', '.', 1250],
  ['1,250', ',', 1.25],
  ['0,250', '.', 0.25],
  ['1,25', '.', 1.25],
  ['1.25', ',', 1.25],
  ['1,250.5', ',', 1250.5],
  ['1.250,5', '.', 1250.5],
  ['100.250', ',', 100.25],
] as const)('%s where decimals are marked by "%s" is %d', (text, separator, value) => {
  expect(parseLength(text, 'm', separator).value).toEqual({ value, unit: 'm' });
});

test('1.250 is asked about where the comma marks decimals', () => {
  const { meanings } = parseLength('1.250 mm', 'm', ',');
  expect(meanings).toEqual(['1,250 mm', '1250 mm']);
});

test.each([
  ['0', 'greater than zero'],
  ['-5', 'greater than zero'],
  ['10001', 'at most 10,000 m'],
  ['5 km', 'not a length unit'],
  ['5%', 'not a length unit'],
  ['m 5', 'not a length unit'],
  ['12 6', 'more than one number'],
  ['12-6', 'more than one number'],
  ['3 m 120 cm', 'less than a meter'],
  ['1+5', 'Write a station'],
  [`12' 14"`, 'less than 12'],
  [`12' 61/8"`, 'Put a space'],
  ['11/2', 'Put a space'],
])('the distance %j is refused: %s', (text, cause) => {
  expect(describeProblem(english, parseDistance(text, 'm', '.').error)).toContain(cause);
});

test('a stored length goes into a field and comes back the same', async () => {
  const readers = fc.constantFrom(english, wordsFor('de-DE'));
  const units = fc.constantFrom('m', 'ft');
  const values = fc
    .tuple(fc.integer({ min: -2_000_000, max: 2_000_000 }), fc.constantFrom(100, 192, 1000))
    .map(([parts, perUnit]) => parts / perUnit);
  await fc.assert(
    fc.property(values, units, units, readers, (value, unit, field, words) => {
      const text = words.lengthText({ value, unit }, field);
      expect(parseLength(text, field, words.locale.decimalSeparator).value).toEqual({
        value: expect.closeTo(value, 5),
        unit,
      });
    }),
    { seed: 3, numRuns: 2000 },
  );
});
