import {
  elevationDecimals,
  formatLength,
  formatTape,
  gradeOf,
  riseOver,
  runUnitOf,
} from './length';

test.each([
  [80, 'ft', 100 / 96, '10 in'],
  [80, 'ft', 1, '9 5/8 in'],
  [1, 'm', -1.25, '12.5 mm'],
  [100, 'ft', 2, '2 ft'],
  [100, 'ft', 1.2, '1 ft 2 3/8 in'],
  [100, 'ft', 0.9999, '1 ft'],
] as const)('%d %s at %d percent is %s on a tape', (value, unit, percent, expected) => {
  expect(formatTape(riseOver({ value, unit }, percent))).toBe(expected);
});

test('a rise in one unit over a run in another gives the grade', () => {
  expect(gradeOf({ value: 0.3048, unit: 'm' }, { value: 50, unit: 'ft' })).toBeCloseTo(2, 9);
});

test('lengths round halves away from zero and never show a negative zero', () => {
  expect(formatLength({ value: 1.005, unit: 'm' }, 2)).toBe('1.01 m');
  expect(formatLength({ value: -0.0125, unit: 'm' })).toBe('−0.013 m');
  expect(formatLength({ value: -0.001, unit: 'ft' }, 2)).toBe('0.00 ft');
});

test('elevations get a third decimal only when one needs it', () => {
  expect(elevationDecimals([0, 0.1, 0.1 + 0.2])).toBe(2);
  expect(elevationDecimals([0, -0.125])).toBe(3);
});

test('the run unit follows the region', () => {
  expect(['US', 'GB', 'CA', null].map(runUnitOf)).toEqual(['ft', 'm', 'm', 'm']);
});
