import { limitGroups } from '@/trade/targets/published-limits';
import { english, wordsFor } from '@test/words';

import { builtInPresets, originName, publishedRule } from './published-limits';

const names = (tag, unit) => builtInPresets(wordsFor(tag), unit).map(({ name }) => name);

test('the falls of the region come first, each with its pipe', () => {
  expect(names('en-GB', 'percent').slice(0, 4)).toEqual([
    '1 in 40\n100 mm, no WC',
    '1 in 80\n100 mm, WC',
    '1 in 150\n150 mm, 5 WCs',
    '0.5%',
  ]);
  expect(names('en-AU', 'percent').slice(0, 2)).toEqual(['1.65%\nDN100', '0.5%']);
});

test.each([
  ['de-DE', 'degree', ['0,5%', '1%', '1,5%', '2%', '4%']],
  ['en-US', 'ratio', ['1 in 200', '1 in 100', '1 in 66.7', '1 in 50', '1 in 25']],
  ['en-US', 'inPerFt', ['0.06 in/ft', '0.12 in/ft', '0.18 in/ft', '0.24 in/ft', '0.48 in/ft']],
])('in %s with %s on show, the presets are %j', (tag, unit, expected) => {
  expect(names(tag, unit)).toEqual(expected);
});

test.each([
  ['GB', ['ukLowFlow', 'uk100', 'uk150']],
  ['NZ', ['auDn100', 'adaWalk', 'adaCrossSlope']],
  [null, ['adaWalk', 'adaCrossSlope', 'adaRamp']],
])('the published limits for %s start with %j, and none is left out', (region, first) => {
  const ids = limitGroups(region).flatMap((group) => group.ids);
  expect(ids.slice(0, 3)).toEqual(first);
  expect(ids).toHaveLength(17);
});

test('a stored limit is named by its id, or as it was stored if the id is unknown', () => {
  const { origin } = publishedRule('adaRamp');
  expect(origin.source).toBe('ADA 2010, 405.2, 406.1');
  expect(originName(english, { ...origin, name: 'Rampa' })).toBe('Ramp or curb ramp');
  expect(originName(english, { id: 'newer', name: 'Swale' })).toBe('Swale');
});
