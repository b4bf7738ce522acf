import * as fc from 'fast-check';

import { lengthText, parseDistance, parseLength } from './parse-length';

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
])('%j in a field for meters is %d %s', (text, value, unit) => {
  expect(parseLength(text, 'm', '.').value).toEqual({ value: expect.closeTo(value, 6), unit });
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
  expect(meanings.map(({ text }) => text)).toEqual(['1,250 mm', '1250 mm']);
});

test.each([
  ['0', 'greater than zero'],
  ['-5', 'greater than zero'],
  ['10001', 'at most 10,000 m'],
  ['5 km', 'not a length unit'],
  ['5%', 'not a length unit'],
  ['m 5', 'not a length unit'],
  ['12 6', 'more than one number'],
  ['3 m 20', 'more than one number'],
  [`12' 14"`, 'less than 12'],
  [`12' 61/8"`, 'Put a space'],
  ['11/2', 'Put a space'],
])('the distance %j is refused: %s', (text, cause) => {
  expect(parseDistance(text, 'm', '.').error).toContain(cause);
});

test('a stored length goes into a field and comes back the same', () => {
  const units = fc.constantFrom('m', 'ft');
  const values = fc
    .tuple(fc.integer({ min: -2_000_000, max: 2_000_000 }), fc.constantFrom(100, 192, 1000))
    .map(([parts, perUnit]) => parts / perUnit);
  fc.assert(
    fc.property(values, units, units, fc.constantFrom('.', ','), (value, unit, field, mark) => {
      const text = lengthText({ value, unit }, field, mark);
      expect(parseLength(text, field, mark).value).toEqual({
        value: expect.closeTo(value, 5),
        unit,
      });
    }),
    { seed: 3, numRuns: 2000 },
  );
});
