import { guide } from '@/trade/targets/guidance';
import { measured } from '@test/observations';
import { target } from '@test/targets';
import { english } from '@test/words';

import { adviceOn, describeGreen, spokenAdvice } from './advice';

const slopeOf = (percent, rest = {}) =>
  measured(percent, { plusMinus: 0.05, calibrationKind: 'trueLevel', ...rest });

function chosen(changes = {}) {
  const settings = {
    target: target('aim', '2%', 'downhill'),
    unit: 'percent',
    precision: 0.1,
    runUnit: 'ft',
    arrowSensitivity: 5,
    ...changes,
  };
  return { ...settings, guidanceOf: (slope) => guide(slope, settings) };
}

const feet = (value) => ({ boardLength: { value, unit: 'ft' } });
const metres = (value) => ({ boardLength: { value, unit: 'm' } });

test.each([
  [-3.2, {}, 'Raise the camera end', 'Off grade · 1.2% too steep'],
  [-1.8, {}, 'Raise the charging end', 'Close · 0.2% too flat'],
  [1, {}, 'Raise the charging end', 'Off grade · Runs the wrong way'],
  [-2.3125, feet(10), 'Raise the camera end 3/8 in', 'Close · 0.3% too steep'],
  [-1.5, metres(3), 'Raise the charging end 15 mm', 'Close · 0.5% too flat'],
  [-2.1, feet(2), 'Raise the camera end a hair', 'Close · 0.1% too steep'],
  [
    -1.5,
    { ...metres(3), fixedEnd: 'charging' },
    'Lower the far end 15 mm',
    'Close · 0.5% too flat',
  ],
  [-2.5, { unit: 'ratio' }, 'Raise the camera end', 'Close · Too steep by 1 in 200'],
  [-1, { unit: 'inPerFt' }, 'Raise the charging end', 'Off grade · 0.12 in/ft too flat'],
  [-2, {}, 'On grade', '1.1° · 1 in 50 · 0.24 in/ft'],
  [
    -1,
    { ...metres(4), target: target('atLeast', '1%', 'downhill') },
    'Raise the charging end 10 mm',
    'Too close to call',
  ],
])('at %d with %j it says "%s"', (percent, changes, headline, detail) => {
  expect(adviceOn(english, slopeOf(percent), chosen(changes))).toMatchObject({ headline, detail });
});

test('a green from an uncalibrated phone says that the phone is unchecked', () => {
  const slope = slopeOf(-2, { calibrationKind: 'none', unchecked: true });
  expect(adviceOn(english, slope, chosen({ waived: true }))).toMatchObject({
    band: 'green',
    detail: expect.stringContaining('unchecked'),
  });
});

test.each([
  [-1.6875, { ...feet(10), fixedEnd: 'charging' }, 'Lower the far end 3/8 inch'],
  [-3.25, feet(10), 'Raise the camera end 1 1/2 inches'],
  [-1.5, metres(3), 'Raise the charging end 15 millimeters'],
  [-2, feet(10), 'On grade'],
  [-669, {}, ''],
])('at %d with %j it speaks "%s"', (percent, changes, spoken) => {
  expect(spokenAdvice(english, slopeOf(percent), chosen(changes))).toBe(spoken);
});

test.each([
  [target('atLeast', '1/8 in/ft', 'downhill'), 'Green from 1.3%'],
  [target('atMost', '1 in 12', 'neutral'), 'Green up to 8.0%'],
  [target('between', '2%', 'uphill', '4%'), 'Green from 2.3% to 3.7%'],
  [target('between', '2%', 'uphill', '2.2%'), 'Too fine for a phone to confirm'],
])('with a margin of 0.25%% a limit says where green starts (%#)', (limit, expected) => {
  expect(describeGreen(english, slopeOf(0), limit, 'percent')).toBe(expected);
});

test.each([
  [1.7, 'red', 'Outside', '2.4% steepest, by this line’s limit'],
  [1, 'amber', 'Too close to call', '2.0% steepest, by this line’s limit'],
  [null, 'grey', 'Lay it on its back', 'On its edge it cannot sense the cross slope'],
  [0.3, 'green', 'Within', expect.any(String)],
])(
  '1.7%% by %s%% under the line’s 1:48 in any direction is %s',
  (cross, band, headline, detail) => {
    const limit = target('atMost', '1:48', 'uphill');
    const settings = chosen({ target: limit, limits: { steepest: limit.rule } });
    const advice = adviceOn(english, slopeOf(1.7, { crossSlopePercent: cross }), settings);
    expect(advice).toMatchObject({ band, headline, detail });
  },
);
