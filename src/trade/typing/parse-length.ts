import { type Length, type LengthUnit, MAX_DISTANCE } from '@/records/fields/length';
import { formatTape } from '@/trade/length';
import { formatNumber, roundTo } from '@/trade/numbers';

import { type DecimalSeparator, type Parsed, refuse, settlePoint } from './parsed';
import { scan } from './scan';
import { directionTyped } from './sign';

/** Room for any elevation on Earth, in feet. */
const MAX_LENGTH = 30_000;

/** Each word's unit, and how many of it make one of that unit. */
const WORD_UNITS = new Map<string, [LengthUnit, number]>([
  ['m', ['m', 1]],
  ['cm', ['m', 100]],
  ['mm', ['m', 1000]],
  ['ft', ['ft', 1]],
  ['in', ['ft', 12]],
  ['yd', ['ft', 1 / 3]],
]);

export function lengthOf(amount: number, word: string): Length | undefined {
  const [unit, perUnit = 1] = WORD_UNITS.get(word) ?? [];
  return unit && { value: amount / perUnit, unit };
}

function readLength(text: string, unit: LengthUnit, separator: DecimalSeparator): Parsed<Length> {
  const scanned = scan(text, separator);
  if (scanned.error !== undefined) return scanned;
  const { shape, amounts } = scanned.value;
  const isNegative = directionTyped(text) === 'downhill';
  const [first = 0, inches = 0] = amounts.map((amount) => (isNegative ? 0 - amount : amount));

  if (/^# ft (- )?#( in)?$/.test(shape)) {
    if (Math.abs(inches) >= 12) return refuse('The inches after feet must be less than 12');
    return { value: { value: first + inches / 12, unit: 'ft' } };
  }
  const length = lengthOf(first, shape === '#' ? unit : shape.replace(/^# /, ''));
  if (length) return { value: length };
  const cause = amounts.length > 1 ? 'That is more than one number' : 'That is not a length unit';
  return refuse(`${cause}. Try 10 ft, 12' 6", 3 m or 250 mm`);
}

const checked =
  (objection: (length: Length) => string | false) =>
  (text: string, unit: LengthUnit, separator: DecimalSeparator) =>
    settlePoint<Length>(text, separator, (settled) => {
      const parsed = readLength(settled, unit, separator);
      const error = parsed.value && objection(parsed.value);
      return error ? refuse(error) : parsed;
    });

const tooLong = ({ value, unit }: Length, most: number) =>
  Math.abs(value) > most && `Must be at most ${most.toLocaleString('en-US')} ${unit}`;

/** A height or an elevation, which may be zero or negative. A typed unit overrides `unit`. */
export const parseLength = checked((length) => tooLong(length, MAX_LENGTH));

/** A run, a spacing or a width. A typed unit overrides `unit`. */
export const parseDistance = checked((length) =>
  length.value <= 0 ? 'Must be greater than zero' : tooLong(length, MAX_DISTANCE),
);

/** What to put in a field whose unit is `unit`, so that it reads back as the same length. */
export function lengthText(length: Length | null, unit: LengthUnit, separator: DecimalSeparator) {
  if (!length) return '';
  const isWhole = (parts: number) => Number.isInteger(roundTo(length.value * parts, 5));
  if (length.unit === 'ft' && !isWhole(1000) && isWhole(12 * 16)) {
    return (length.value < 0 ? '−' : '') + formatTape(length);
  }
  const digits = formatNumber(length.value, 6).replace('.', separator);
  return length.unit === unit ? digits : `${digits} ${length.unit}`;
}
