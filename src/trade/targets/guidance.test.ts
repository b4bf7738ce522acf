import * as fc from 'fast-check';

import { gradeUnitSchema } from '@/records/fields/target';
import { along } from '@test/observations';
import { target } from '@test/targets';

import { guide } from './guidance';
import { verdictOf } from './verdict';

const at = (gradePercent, changes = {}) =>
  guide({
    gradePercent,
    plusMinus: 0.05,
    trusted: true,
    calibrationKind: 'trueLevel',
    target: target('aim', '2%', 'downhill'),
    unit: 'percent',
    precision: 0.1,
    arrowSensitivity: 5,
    ...changes,
  });

const bands = (grades, changes) => grades.map((grade) => at(grade, changes).band).join(' ');

describe('an aim', () => {
  test('is green within half a step and amber within 0.5', () => {
    expect(bands([-1.95, -2.05, -2.051, -2.5, -2.501, 2])).toBe('green green amber amber red red');
    expect(at(-2)).toMatchObject({ digits: '−2.0', headline: 'On grade', tone: 'steady' });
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
    [-3.2, 'Raise the camera end', '1.2% too steep', 'raise-2'],
    [-1.8, 'Raise the port end', '0.2% too flat', 'lower-4'],
    [1, 'Raise the port end', 'Runs the wrong way', 'lower-1'],
  ])('at %d says "%s"', (grade, headline, detail, tone) => {
    expect(at(grade)).toMatchObject({ headline, detail, tone });
  });

  test.each([
    [-2.3125, 10, 'ft', 'Raise the camera end 3/8 in'],
    [-1.5, 3, 'm', 'Raise the port end 15 mm'],
    [-2.1, 2, 'ft', 'Raise the camera end a hair'],
  ])('at %d on a board of %d %s says "%s"', (grade, value, unit, headline) => {
    expect(at(grade, { boardLength: { value, unit } }).headline).toBe(headline);
  });

  test('has an arrow that grows with the error and with its sensitivity', () => {
    expect(at(-4).arrowSize).toBeGreaterThan(at(-3).arrowSize);
    expect(at(-3, { arrowSensitivity: 9 }).arrowSize).toBeGreaterThan(at(-3).arrowSize);
  });
});

describe('a limit', () => {
  const drain = target('atLeast', '1%', 'downhill');

  test('guides past the limit, to where the phone can be sure', () => {
    const boardLength = { value: 4, unit: 'm' };
    expect(at(-1, { target: drain, boardLength })).toMatchObject({
      band: 'amber',
      status: 'Too close to call',
      headline: 'Raise the port end 10 mm',
    });
  });

  test.each(['none', 'referenceZero'])('says why %s gives no green', (calibrationKind) => {
    expect(at(-2, { target: drain, calibrationKind })).toMatchObject({
      band: 'amber',
      headline: 'Needs true level',
      tone: null,
    });
  });

  test('says when it is too narrow for a phone', () => {
    expect(at(2.1, { target: target('between', '2%', 'uphill', '2.2%') })).toMatchObject({
      band: 'amber',
      detail: 'This range is too narrow to confirm',
    });
  });
});

test.each([100.001, -669, Infinity, NaN])('%d is too steep', (grade) => {
  const changes = { target: target('atLeast', '1%', 'neutral') };
  expect(at(grade, changes)).toMatchObject({ digits: '', status: 'Too steep', tone: null });
});

test('green is only ever shown for a trusted grade that meets its target', () => {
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
    trusted: fc.boolean(),
    calibrationKind: fc.constantFrom('none', 'referenceZero', 'trueLevel'),
    target: targets,
    unit: fc.constantFrom(...gradeUnitSchema.options),
    precision: fc.constantFrom(0.1, 0.5, 1),
  });

  fc.assert(
    fc.property(inputs, (input) => {
      const { band, tone } = at(input.gradePercent, input);
      const { rule, direction } = input.target;
      const verdict = verdictOf(
        { observation: { ...input, kind: 'phone', steady: input.trusted } },
        along(input.target),
      );

      expect(tone === 'steady').toBe(band === 'green');
      if (rule.kind !== 'aim') expect(band === 'green').toBe(verdict === 'within');
      if (verdict === 'tooClose') expect(band).toBe('amber');
      if (band !== 'green') return;
      expect(input.trusted).toBe(true);
      if (direction === 'uphill') expect(input.gradePercent).toBeGreaterThan(0);
      if (direction === 'downhill') expect(input.gradePercent).toBeLessThan(0);
    }),
    { seed: 4, numRuns: 5000 },
  );
});
