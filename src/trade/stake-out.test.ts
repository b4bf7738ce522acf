import { english } from '@test/words';

import { stakeOut } from './stake-out';

const m = (value) => ({ value, unit: 'm' }) as const;
const ft = (value) => ({ value, unit: 'ft' }) as const;

const table = (layout) =>
  stakeOut(layout).value.map(({ station, elevation, change }) => [
    english.fixed(station, 2),
    english.fixed(elevation, 3),
    english.tape(change),
  ]);

test('1 in 80 falls 62.5 mm at each 5 m, and the last stake is at the end of the run', () => {
  expect(table({ percent: -1.25, run: m(12), spacing: m(5), start: m(100) })).toEqual([
    ['0.00', '100.000', '0 mm'],
    ['5.00', '99.938', '62.5 mm'],
    ['10.00', '99.875', '125 mm'],
    ['12.00', '99.850', '150 mm'],
  ]);
});

test('spacing and start are converted to the unit of the run', () => {
  expect(table({ percent: 1, run: ft(20), spacing: m(3.048), start: m(30.48) })).toEqual([
    ['0.00', '100.000', '0 in'],
    ['10.00', '100.100', '1 3/16 in'],
    ['20.00', '100.200', '2 3/8 in'],
  ]);
});

test('a run that is a whole number of spacings gets no extra stake from binary arithmetic', () => {
  expect(table({ percent: 1, run: m(2.1), spacing: m(0.3), start: m(0) })).toHaveLength(8);
});

test('a spacing that would make millions of stakes is refused', () => {
  const { error } = stakeOut({ percent: 1, run: m(10_000), spacing: m(0.001), start: m(0) });
  expect(error).toBe('tooManyStakes:1000');
});
