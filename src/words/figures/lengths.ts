import { msg } from '@lingui/core/macro';

import { memoize } from '@/lib/memoize';
import type { Length, LengthUnit } from '@/records/fields/length';
import { elevationDecimals } from '@/trade/length';
import { roundTo, roundToStep } from '@/trade/numbers';

import { MINUS, type NumberWords, type Translate } from './numbers';

export const SYMBOLS = {
  m: msg({ message: 'm', context: 'unit' }),
  cm: msg({ message: 'cm', context: 'unit' }),
  mm: msg({ message: 'mm', context: 'unit' }),
  yd: msg({ message: 'yd', context: 'unit' }),
  ft: msg({ message: 'ft', context: 'unit' }),
  in: msg({ message: 'in', context: 'unit' }),
};

/** 5 mm and 1/4 in: the finest that a height from a phone's readings is known. */
export const ROUGH_STEP: Record<LengthUnit, number> = { m: 0.005, ft: 1 / 48 };

/** The nearest to that in decimals. */
export const ROUGH_ELEVATION_STEP: Record<LengthUnit, number> = { m: 0.005, ft: 0.01 };

const CUBIC_FEET_IN_A_YARD = 27;

export function lengthWords(t: Translate, { number, fixed, fraction, count }: NumberWords) {
  const symbol = memoize((unit: keyof typeof SYMBOLS) => t(SYMBOLS[unit]));

  /** "10 ft", "3.125 m"; with `decimals`, exactly that many: "0.20 m". */
  const length = ({ value, unit }: Length, decimals?: number) =>
    `${decimals === undefined ? number(value, 3) : fixed(value, decimals)} ${symbol(unit)}`;

  /** A length's size as read off a tape, with no sign: "12.5 mm", "3/8 in", "1 ft 2 1/16 in". */
  function tape({ value, unit }: Length) {
    const size = Math.abs(value);
    if (unit === 'm') return `${number(size * 1000, 1)} ${symbol('mm')}`;

    const inches = roundToStep(size * 12, 1 / 16);
    const rest = `${fraction(inches % 12, 16)} ${symbol('in')}`;
    if (inches < 12) return rest;
    const feet = `${Math.floor(inches / 12)} ${symbol('ft')}`;
    return inches % 12 === 0 ? feet : `${feet} ${rest}`;
  }

  /** What to put in a field whose unit is `unit`, so that it reads back as the same length. */
  function lengthText(stored: Length | null, unit: LengthUnit) {
    if (!stored) return '';
    const isWhole = (parts: number) => Number.isInteger(roundTo(stored.value * parts, 5));
    if (stored.unit === 'ft' && !isWhole(1000) && isWhole(12 * 16)) {
      return (stored.value < 0 ? MINUS : '') + tape(stored);
    }
    const digits = number(stored.value, 6);
    return stored.unit === unit ? digits : `${digits} ${symbol(stored.unit)}`;
  }

  /** As `tape`, but to 1/4 in or 5 mm if it has a ±, which is in the same unit. */
  const height = ({ value, unit }: Length, plusMinus: number) =>
    tape({ value: plusMinus > 0 ? roundToStep(value, ROUGH_STEP[unit]) : value, unit });

  /** For a total: "1 ft 1/2 in ± 1 1/4 in". The ± is rounded up, and left out if it is zero. */
  function heightPlusMinus(total: Length, plusMinus: number) {
    if (plusMinus <= 0) return tape(total);
    const { unit } = total;
    const steps = Math.max(1, Math.ceil(roundTo(plusMinus / ROUGH_STEP[unit], 3)));
    return `${height(total, plusMinus)} ± ${tape({ value: steps * ROUGH_STEP[unit], unit })}`;
  }

  /**
   * Gives the writer of a column of elevations, which all get the same decimals. Rough ones move
   * in steps from the first, so that a typed start stays as typed.
   */
  function elevations(values: readonly number[], unit: LengthUnit, isRough: boolean) {
    const [start = 0] = values;
    const known = (value: number) =>
      isRough ? start + roundToStep(value - start, ROUGH_ELEVATION_STEP[unit]) : value;
    const decimals = elevationDecimals(values.map(known));
    return (value: number) => fixed(known(value), decimals);
  }

  const quantity = (value: number) => count(value, Math.abs(value) < 1000 ? 2 : 0);

  /** From square feet or meters: "1,700 m²". */
  const area = (value: number, unit: LengthUnit) =>
    `${count(value, value < 100 ? 1 : 0)} ${symbol(unit)}²`;

  /** From cubic feet or meters: "3.29 yd³", "6,160 m³". */
  const volume = (value: number, unit: LengthUnit) =>
    unit === 'm'
      ? `${quantity(value)} ${symbol('m')}³`
      : `${quantity(value / CUBIC_FEET_IN_A_YARD)} ${symbol('yd')}³`;

  /** From US tons on a job in feet, and from tonnes on one in meters: "3.66 tons", "3.32 t". */
  function weight(value: number, unit: LengthUnit) {
    const amount = value < 1000 ? fixed(value, 2) : count(value);
    return t(unit === 'm' ? msg`${amount} t` : msg`${amount} tons`);
  }

  return {
    symbol,
    length,
    tape,
    lengthText,
    height,
    heightPlusMinus,
    elevations,
    area,
    volume,
    weight,
  };
}
