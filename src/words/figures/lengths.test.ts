import { riseOver } from '@/trade/length';
import { english, wordsFor } from '@test/words';

test.each([
  [80, 'ft', 100 / 96, '10 in'],
  [80, 'ft', 1, '9 5/8 in'],
  [1, 'm', -1.25, '12.5 mm'],
  [100, 'ft', 2, '2 ft'],
  [100, 'ft', 1.2, '1 ft 2 3/8 in'],
  [100, 'ft', 0.9999, '1 ft'],
] as const)('%d %s at %d percent is %s on a tape', (value, unit, percent, expected) => {
  expect(english.tape(riseOver({ value, unit }, percent))).toBe(expected);
});

test('lengths round halves away from zero and never show a negative zero', () => {
  expect(english.length({ value: 1.005, unit: 'm' }, 2)).toBe('1.01 m');
  expect(english.length({ value: -0.0125, unit: 'm' })).toBe('−0.013 m');
  expect(english.length({ value: -0.001, unit: 'ft' }, 2)).toBe('0.00 ft');
});

test.each([
  [12.5625 / 12, 'ft', 1.1 / 12, '1 ft 1/2 in ± 1 1/4 in'],
  [12.5625 / 12, 'ft', 0, '1 ft 9/16 in'],
  [-0.1234, 'm', 0.02, '125 mm ± 20 mm'],
  [0.002, 'm', 0.0001, '0 mm ± 5 mm'],
])('a total of %d %s, give or take %d, is %s', (value, unit, plusMinus, expected) => {
  expect(english.heightPlusMinus({ value, unit }, plusMinus)).toBe(expected);
});

test.each([
  [[0, 0.1, 0], 'm', true, ['0.00', '0.10', '0.00']],
  [[100, 99.7871, 98.953], 'ft', true, ['100.00', '99.79', '98.95']],
  [[112.267, 112.1436], 'm', true, ['112.267', '112.142']],
  [[100, 99.9375], 'm', false, ['100.000', '99.938']],
])('the elevations %j %s (rough: %s) are %j', (values, unit, isRough, expected) => {
  expect(values.map(english.elevations(values, unit, isRough))).toEqual(expected);
});

test('areas, volumes and weights are in the units that they are ordered in', () => {
  expect(english.area(89_975, 'ft')).toBe('89,975 ft²');
  expect(english.volume(6000, 'ft')).toBe('222.22 yd³');
  expect(english.weight(3.6624, 'ft')).toBe('3.66 tons');

  const german = wordsFor('de-DE');
  expect(german.area(12.25, 'm')).toBe('12,3 m²');
  expect(german.volume(6160.2, 'm')).toBe('6.160 m³');
  expect(german.weight(1, 'm')).toBe('1,00 t');
  expect(german.length({ value: 7.125, unit: 'm' })).toBe('7,125 m');
});
