/* eslint-disable lingui/no-unlocalized-strings -- Shapes and stored spellings are not wording. */
import { type Length, type LengthUnit, MAX_DISTANCE, metersOf } from '@/records/fields/length';
import { lengthUnitOf, type RodReading, type RodUnit } from '@/records/fields/rod';
import { lengthIn } from '@/trade/length';
import { roundTo } from '@/trade/numbers';

import { type DecimalSeparator, type Parsed, type Problem, refuse } from './parsed';
import { readTyped, type Scanned } from './scan';

/** What a number with no unit is in. With `ftIn`, as on a rod, `4 10` is 4 ft 10 in. */
export type BareUnit = RodUnit;

/** Room for any elevation on Earth, in feet. */
const MAX_LENGTH = 30_000;

/** In meters. The longest rods in common use reach 25 ft. */
export const MAX_ROD = 8;

/** No trench is deeper. */
const MAX_SIZE = { ft: 60, m: 20 };

/** Each word's unit, and how many of it make one of that unit. */
const WORD_UNITS = new Map<string, [LengthUnit, number]>([
  ['m', ['m', 1]],
  ['cm', ['m', 100]],
  ['mm', ['m', 1000]],
  ['ft', ['ft', 1]],
  ['in', ['ft', 12]],
  ['yd', ['ft', 1 / 3]],
]);

const feetAndInches = (feet: number, inches: number): Parsed<Length> =>
  inches < 12 ? { value: { value: feet + inches / 12, unit: 'ft' } } : refuse('tooManyInches');

/** A length that names its units, such as "# ft # in". Undefined if the shape is not one. */
export function lengthOf(
  shape: string,
  [first = 1, second = 0]: number[],
): Parsed<Length> | undefined {
  if (/^# ft (- )?#( in)?$|^# - # in$/.test(shape)) return feetAndInches(first, second);

  const [, meters, word = ''] = /^(# m )?(?:# )?(\w+)$/.exec(shape) ?? [];
  const [unit, perUnit = 1] = WORD_UNITS.get(word) ?? [];
  if (!unit || (meters && !/^# m # [cm]m$/.test(shape))) return undefined;
  if (meters && second >= perUnit) return refuse('overAMeter');
  return { value: { value: meters ? first + second / perUnit : first / perUnit, unit } };
}

/** In a field of feet and inches `4 3/8` is 4 ft 3/8 in, and `4.10` could be either rod's. */
function onInchRod({ amounts: [amount = 0], tidy }: Scanned): Parsed<Length> {
  const [feet = '', decimals] = tidy.split('.');
  if (!Number(decimals)) return feetAndInches(Math.floor(amount), amount % 1);
  return refuse('severalLengths', [`${feet} ft ${decimals ?? ''} in`, `${tidy} ft`]);
}

function sizeOf(scanned: Scanned, unit: BareUnit): Parsed<Length> | undefined {
  const { shape, amounts, figures } = scanned;
  const [first = 0, second = 0] = amounts;
  const [large = '', small = ''] = figures;
  const wholeDigits = /^\d+(?![\d /-])/.exec(small)?.[0].length ?? 0;

  if (shape === '#') return unit === 'ftIn' ? onInchRod(scanned) : lengthOf(`# ${unit}`, amounts);

  // A station counts hundreds of feet or thousands of meters.
  if (/^# \+ #( ft| m)?$/.test(shape)) {
    const usual = { 2: 'ft', 3: 'm' }[wholeDigits];
    if (!usual || !/^\d+$/.test(large)) return refuse('notAStation');
    return lengthOf(shape.split(' ')[3] ?? usual, [first * 10 ** wholeDigits + second]);
  }

  if (shape === '# m #') {
    if (wholeDigits > 1) return lengthOf(wholeDigits === 2 ? '# m # cm' : '# m # mm', amounts);
    return refuse('severalLengths', [`${large} m ${small} cm`, `${large}.${small} m`]);
  }

  if (/^# ft #/.test(shape) && wholeDigits > 2) return refuse('tooManyInches');
  if (unit.startsWith('ft') && /^# (- )?#( in)?$/.test(shape) && /^\d+$/.test(large)) {
    // With nothing to mark inches, `12 6` may have lost its decimal mark.
    const isPlain = unit === 'ftIn' || shape !== '# #' || small.includes('/');
    if (isPlain) return feetAndInches(first, second);
    return refuse('severalLengths', [`${large} ft ${small} in`, `${large}.${small} ft`]);
  }
  return shape.startsWith('#') ? lengthOf(shape, amounts) : undefined;
}

function readLength(scanned: Scanned, unit: BareUnit): Parsed<Length> {
  const { sign, amounts } = scanned;
  const size = sizeOf(scanned, unit);
  if (!size) return refuse(amounts.length > 1 ? 'twoNumbers' : 'notALength');
  if (size.value) {
    return sign === '-' ? { value: { ...size.value, value: 0 - size.value.value } } : size;
  }
  const meanings = size.meanings
    ?.filter((text) => parseLength(text, unit, '.').value)
    .map((text) => sign + text);
  return meanings?.length === 0 ? refuse('twoNumbers') : refuse(size.error, meanings);
}

const checked =
  (objection: (length: Length, unit: BareUnit) => Problem | false) =>
  (text: string, unit: BareUnit, separator: DecimalSeparator) =>
    readTyped<Length>(text, { separator, isInFeet: !unit.endsWith('m') }, (scanned) => {
      const parsed = readLength(scanned, unit);
      const error = parsed.value && objection(parsed.value, unit);
      return error ? refuse(error) : parsed;
    });

const tooFar = ({ value, unit }: Length, most: number) =>
  Math.abs(value) > most && (`tooFar:${most}:${unit}` as const);

/** A height or an elevation, which may be zero or negative. */
export const parseLength = checked((length) => tooFar(length, MAX_LENGTH));

/** A run, a spacing or a width. */
export const parseDistance = checked((length) =>
  length.value <= 0 ? 'notPositive' : tooFar(length, MAX_DISTANCE),
);

/** From one point to the next, where a vertical step is allowed. */
export const parseAdvance = checked((length) =>
  length.value < 0 ? 'notPositive' : tooFar(length, MAX_DISTANCE),
);

const parseOnRod = checked((length, unit) => {
  const meters = Math.abs(metersOf(length));
  if (meters > MAX_ROD) return 'longerThanRod';
  const millimeters = roundTo(meters * 1000, 6);
  const looksLikeMeters = millimeters < MAX_ROD && !Number.isInteger(millimeters);
  return unit === 'mm' && looksLikeMeters && 'notMillimeters';
});

/** Negative for a rod held upside down. */
export function parseRod(
  text: string,
  rodUnit: RodUnit,
  separator: DecimalSeparator,
): Parsed<RodReading> {
  const parsed = parseOnRod(text, rodUnit, separator);
  const unit = lengthUnitOf(rodUnit);
  return parsed.value ? { value: { value: lengthIn(parsed.value, unit), unit, rodUnit } } : parsed;
}

const parseAnySize = checked((length) =>
  length.value < 0 ? 'negative' : tooFar(length, MAX_SIZE[length.unit]),
);

/** A depth or a thickness. Bare millimeters with decimals may well be meant as meters. */
export function parseSize(
  text: string,
  unit: BareUnit,
  separator: DecimalSeparator,
): Parsed<Length> {
  const [, figure] = (unit === 'mm' && /^\s*(\d?[.,]\d+)\s*$/.exec(text)) || [];
  if (!figure) return parseAnySize(text, unit, separator);
  const amount = figure.replace(',', '.');
  return refuse(
    'metersOrMillimeters',
    ['m', 'mm'].map((symbol) => `${amount} ${symbol}`),
  );
}
