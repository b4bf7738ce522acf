import { type Length, type LengthUnit, METERS } from '@/records/fields/length';

import { thousandths } from './numbers';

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

/** The United States, its territories, Liberia and Myanmar. */
const REGIONS_IN_FEET = /^(US|PR|GU|VI|AS|MP|LR|MM)$/;

export const runUnitOf = (region: string | null): LengthUnit =>
  REGIONS_IN_FEET.test(region ?? '') ? 'ft' : 'm';
