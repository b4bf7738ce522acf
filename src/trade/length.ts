import { type Length, type LengthUnit, METERS } from '@/records/fields/length';

import { formatFixed, formatFraction, formatNumber, roundWhole, thousandths } from './numbers';

export const lengthIn = ({ value, unit }: Length, wanted: LengthUnit) =>
  unit === wanted ? value : (value * METERS[unit]) / METERS[wanted];

/** Negative for a fall. The run is horizontal. */
export const riseOver = (run: Length, percent: number): Length => ({
  value: (run.value * percent) / 100,
  unit: run.unit,
});

/** In percent. */
export const gradeOf = (rise: Length, run: Length) => (lengthIn(rise, run.unit) / run.value) * 100;

/** Two decimals for a set of elevations, with a third only where one of them needs it. */
export const elevationDecimals = (values: readonly number[]) =>
  values.some((value) => thousandths(value) % 10 !== 0) ? 3 : 2;

/** "10 ft", "3.125 m"; with `decimals`, exactly that many: "0.20 m". */
export const formatLength = ({ value, unit }: Length, decimals?: number) =>
  `${decimals === undefined ? formatNumber(value, 3) : formatFixed(value, decimals)} ${unit}`;

/** A length's size as read off a tape, with no sign: "12.5 mm", "3/8 in", "1 ft 2 1/16 in". */
export function formatTape({ value, unit }: Length) {
  const size = Math.abs(value);
  if (unit === 'm') return `${formatNumber(size * 1000, 1)} mm`;

  const inches = roundWhole(size * 12 * 16) / 16;
  const rest = `${formatFraction(inches % 12, 16)} in`;
  if (inches < 12) return rest;
  const feet = `${Math.floor(inches / 12)} ft`;
  return inches % 12 === 0 ? feet : `${feet} ${rest}`;
}

/** The United States, its territories, Liberia and Myanmar. */
const REGIONS_IN_FEET = /^(US|PR|GU|VI|AS|MP|LR|MM)$/;

export const runUnitOf = (region: string | null): LengthUnit =>
  REGIONS_IN_FEET.test(region ?? '') ? 'ft' : 'm';
