import * as fc from 'fast-check';

import { gradeUnitSchema } from '@/records/fields/target';
import { along } from '@test/observations';
import { target } from '@test/targets';

import { aimAtLimit, guide } from './guidance';
import { verdictOf } from './verdict';

function at(gradePercent, changes = {}) {
  const all = {
    gradePercent,
    crossSlopePercent: 0,
    plusMinus: 0.05,
    steady: true,
    face: 'back',
    calibrationKind: 'trueLevel',
    target: target('aim', '2%', 'downhill'),
    crossTarget: null,
    fixedEnd: null,
    unit: 'percent',
    precision: 0.1,
    arrowSensitivity: 5,
    waived: false,
    ...changes,
  };
  return guide({ unchecked: all.calibrationKind === 'none', ...all }, all);
}

const bands = (grades, changes) => grades.map((grade) => at(grade, changes).band).join(' ');

describe('an aim', () => {
  test('is green within half a step and amber within 0.5', () => {
    expect(bands([-1.95, -2.05, -2.051, -2.5, -2.501, 2])).toBe('green green amber amber red red');
    expect(at(-2)).toMatchObject({ status: 'onGrade', tone: 'steady' });
  });

  test('of 0.5% is never met by a level pipe, however coarse the display', () => {
    const changes = { target: target('aim', '0.5%', 'downhill'), precision: 1 };
    expect(bands([0, -0.249, -0.25, -0.75, -0.751], changes)).toBe('amber amber green green amber');
  });

  test('converts a degree step at the target, where half a degree at 30° is 1.164%', () => {
    const changes = { target: target('aim', '30°', 'uphill'), unit: 'degree', precision: 1 };
    expect(bands([58.89, 58.91], changes)).toBe('green red');
  });

  test('is not rounded', () => {
    const changes = { target: target('aim', '1/8 in/ft', 'downhill') };
    expect(bands([-0.98, -1.09], changes)).toBe('amber green');
  });

  test('that is neutral means level', () => {
    expect(bands([0, 2], { target: target('aim', '2%', 'neutral') })).toBe('green red');
  });

  test.each([
    [-3.2, null, 'raise', 'camera', 'raise-2'],
    [-1.8, null, 'raise', 'charging', 'lower-4'],
    [1, null, 'raise', 'charging', 'lower-1'],
    [-3.2, 'charging', 'raise', 'camera', 'raise-2'],
    [-1.8, 'charging', 'lower', 'camera', 'lower-4'],
    [-3.2, 'camera', 'lower', 'charging', 'lower-2'],
    [-1.8, 'camera', 'raise', 'charging', 'raise-4'],
  ])('at %d, with the %s end fixed, says to %s the %s end', (grade, fixedEnd, way, edge, tone) => {
    expect(at(grade, { fixedEnd })).toMatchObject({ move: { way, edge }, tone });
  });

  test.each([
    [{ calibrationKind: 'none' }, 'grey', 'green'],
    [{ unchecked: true }, 'grey', 'green'],
    [{ calibrationKind: 'referenceZero' }, 'grey', 'grey'],
    [{ calibrationKind: 'knownLevel' }, 'green', 'green'],
    [{ face: null }, 'grey', 'grey'],
  ])('with %j is %s, and once calibration is waived %s', (sensed, unasked, waived) => {
    expect([at(-2, sensed).band, at(-2, { ...sensed, waived: true }).band]).toEqual([
      unasked,
      waived,
    ]);
  });

  test.each([
    [-2, -1, { band: 'green', tone: 'steady' }],
    [-2, -0.7, { band: 'amber', move: { edge: 'left' }, crossError: 0.3 }],
    [-2.2, -3, { band: 'red', move: { edge: 'right' }, error: -0.2, crossError: -2 }],
    [-3, -1, { band: 'red', move: { edge: 'camera' }, crossError: 0 }],
    [-2, null, { band: 'grey', status: 'needsBack' }],
  ])(
    'with a cross target of 1%% to the right, %d by %s gives %j',
    (grade, crossSlopePercent, guidance) => {
      const crossTarget = target('aim', '1%', 'downhill');
      expect(at(grade, { crossSlopePercent, crossTarget })).toMatchObject(guidance);
    },
  );

  test('has an arrow that grows with the error and with its sensitivity', () => {
    expect(at(-4).arrowSize).toBeGreaterThan(at(-3).arrowSize);
    expect(at(-3, { arrowSensitivity: 9 }).arrowSize).toBeGreaterThan(at(-3).arrowSize);
  });
});

describe('a limit', () => {
  const drain = target('atLeast', '1%', 'downhill');

  test('guides past the limit, to where the phone can be sure', () => {
    expect(at(-1, { target: drain })).toMatchObject({
      band: 'amber',
      status: 'tooClose',
      error: 0.25,
    });
  });

  test.each([{ calibrationKind: 'none' }, { calibrationKind: 'knownLevel' }, { unchecked: true }])(
    'gives no verdict either way with %j, even once calibration is waived',
    (sensed) => {
      for (const grade of [-2, 2]) {
        expect(at(grade, { target: drain, waived: true, ...sensed })).toMatchObject({
          band: 'grey',
          status: 'needsTrueLevel',
          tone: null,
        });
      }
    },
  );

  test('says when it is too narrow for a phone', () => {
    expect(at(2.1, { target: target('between', '2%', 'uphill', '2.2%') })).toMatchObject({
      band: 'amber',
      status: 'tooNarrow',
    });
  });

  test.each([
    [drain, 3, target('aim', '1%', 'downhill')],
    [target('atMost', '1 in 12', 'neutral'), 7, target('aim', '1 in 12', 'uphill')],
    [target('between', '2%', 'downhill', '4%'), -3.5, target('aim', '4%', 'downhill')],
  ])('can be aimed for itself (%#)', (limit, grade, aim) => {
    expect(aimAtLimit(limit, grade)).toEqual(aim);
  });
});

test.each([100.001, -669, Infinity, NaN])('%d is too steep', (grade) => {
  const changes = { target: target('atLeast', '1%', 'neutral') };
  expect(at(grade, changes)).toMatchObject({ status: 'tooSteep', tone: null });
});

test('green is only ever shown for a trusted grade that meets its target', async () => {
  const percents = (min, max) => fc.integer({ min, max }).map((value) => value / 1000);
  const targets = fc
    .tuple(
      fc.constantFrom('aim', 'atLeast', 'atMost', 'between'),
      percents(200, 2000).map(String),
      fc.constantFrom('uphill', 'neutral', 'downhill'),
      percents(2001, 3000).map(String),
    )
    .map((typed) => target(...typed));
  const inputs = fc.record({
    gradePercent: percents(-4000, 4000),
    plusMinus: percents(0, 400),
    steady: fc.boolean(),
    unchecked: fc.boolean(),
    waived: fc.boolean(),
    calibrationKind: fc.constantFrom('none', 'referenceZero', 'knownLevel', 'trueLevel'),
    target: targets,
    unit: fc.constantFrom(...gradeUnitSchema.options),
    precision: fc.constantFrom(0.1, 0.5, 1),
  });

  await fc.assert(
    fc.asyncProperty(inputs, async (input) => {
      const { band, tone } = at(input.gradePercent, input);
      const { rule, direction } = input.target;
      const verdict = verdictOf({ observation: { ...input, kind: 'phone' } }, along(input.target));

      expect(tone === 'steady').toBe(band === 'green');
      if (rule.kind !== 'aim') expect(band === 'green').toBe(verdict === 'within');
      if (verdict === 'tooClose') expect(band).toBe('amber');
      if (band !== 'green') return;
      expect(input.steady).toBe(true);
      expect(input.calibrationKind).not.toBe('referenceZero');
      expect(input.waived || !input.unchecked).toBe(true);
      if (direction === 'uphill') expect(input.gradePercent).toBeGreaterThan(0);
      if (direction === 'downhill') expect(input.gradePercent).toBeLessThan(0);
    }),
    { seed: 4, numRuns: 5000 },
  );
});
