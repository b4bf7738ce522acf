import { elevationDecimals, gradeOf, runUnitOf } from './length';

test('a rise in one unit over a run in another gives the grade', () => {
  expect(gradeOf({ value: 0.3048, unit: 'm' }, { value: 50, unit: 'ft' })).toBeCloseTo(2, 9);
});

test('elevations get a third decimal only when one needs it', () => {
  expect(elevationDecimals([0, 0.1, 0.1 + 0.2])).toBe(2);
  expect(elevationDecimals([0, -0.125])).toBe(3);
});

test('the run unit follows the region', () => {
  expect(['US', 'GB', 'CA', null].map(runUnitOf)).toEqual(['ft', 'm', 'm', 'm']);
});
