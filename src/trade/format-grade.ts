import type { LengthUnit } from '@/records/fields/length';
import type { GradeUnit } from '@/records/fields/target';
import type { Precision } from '@/records/local/settings';

import { formatFixed, formatFraction, formatNumber, roundTo, roundWhole } from './numbers';
import { GRADE_UNITS, type GradeFormat } from './units';

export type { GradeFormat };

/** No ratio describes a level surface. */
const LEVEL = 'Level';

const toStep = (value: number, step: number) => roundWhole(value / step) * step;

const decimal = (value: number, precision: Precision) =>
  formatFixed(toStep(value, precision), precision === 1 ? 0 : 1);

const inches = (value: number, precision: Precision) =>
  precision === 0.1 ? formatFixed(value, 2) : formatFraction(value, 8 / precision);

/** Near level a tiny tilt moves the N of "1 in N" by hundreds, so its step grows with it. */
function ratioRun(run: number, precision: Precision) {
  const widest = Math.min((run * run * precision) / 100, run / 5);
  const step = [100, 50, 10, 5, 1, 0.5, 0.1].find((size) => size <= widest) ?? 0.01;
  return formatNumber(toStep(run, step), 2);
}

/** Each trade unit moves in the step of its own that is nearest to the precision in percent. */
const DIGITS: Record<GradeUnit, (size: number, precision: Precision) => string> = {
  percent: decimal,
  degree: decimal,
  inPerFt: inches,
  pitch: inches,
  // Halves, since 1 in 80 is 12.5 mm/m.
  mmPerM: (size, precision) =>
    precision === 0.1 ? decimal(size, 0.5) : formatNumber(toStep(size, precision * 10), 0),
  ratio: (run, precision) => (toStep(100 / run, precision) ? ratioRun(run, precision) : LEVEL),
};

const isZero = (digits: string) => !/[1-9]/.test(digits);

function partsOf(percent: number, unit: GradeUnit, write: (size: number) => string) {
  const { prefix, suffix, fromPercent } = GRADE_UNITS[unit];
  const size = write(fromPercent(Math.abs(percent)));
  const sign = isZero(size) ? 0 : Math.sign(percent);
  const digits = size === LEVEL ? LEVEL : (sign < 0 ? '−' : '') + prefix + size;
  return { digits, unit: suffix.trim(), text: digits + suffix, sign };
}

/**
 * A grade as displayed: `digits` "−2.0", `unit` "%", both as `text`, and the `sign` of what is
 * shown. It starts from the three decimals that are stored, so saving never changes the digits.
 */
export const gradeParts = (percent: number, { unit, precision }: GradeFormat) =>
  partsOf(roundTo(percent, 3), unit, (size) => DIGITS[unit](size, precision));

/** "−2.0%", "0.24 in/ft", "1 in 80". */
export const formatGrade = (percent: number, format: GradeFormat) =>
  gradeParts(percent, format).text;

const exactInches = (size: number) =>
  Number.isInteger(roundTo(size * 16, 6)) ? formatFraction(size, 16) : formatNumber(size, 3);

const EXACT_DIGITS: Record<GradeUnit, (size: number) => string> = {
  percent: (size) => formatNumber(size, size < 1 ? 3 : 2),
  degree: (size) => formatNumber(size, size < 1 ? 3 : 2),
  inPerFt: exactInches,
  pitch: exactInches,
  mmPerM: (size) => formatNumber(size, size < 1 ? 2 : 1),
  ratio: (run) => (run > 200_000 ? LEVEL : formatNumber(run, run < 10 ? 2 : run < 100 ? 1 : 0)),
};

/** For a grade that was worked out, not measured: "2%", "8.33%", "1/8 in/ft", "1 in 96". */
export const formatExactGrade = (percent: number, unit: GradeUnit) =>
  partsOf(percent, unit, EXACT_DIGITS[unit]).text;

/** To 0.1% or finer, whatever the display precision. */
export function formatReportGrade(percent: number, unit: GradeUnit) {
  if (unit === 'degree') return partsOf(percent, unit, (size) => formatFixed(size, 2)).text;
  const { text, sign } = gradeParts(percent, { unit, precision: 0.1 });
  const isGentleRatio = unit === 'ratio' && sign !== 0 && Math.abs(percent) < 2;
  return isGentleRatio ? partsOf(percent, unit, (run) => formatNumber(run, 0)).text : text;
}

/** "±0.04%". Always in percent, and rounded up so that it never claims too much. */
export const formatPlusMinus = (percent: number) =>
  `±${formatFixed(Math.max(1, Math.ceil(roundTo(percent * 100, 1))) / 100, 2)}%`;

/** The common units other than the one on show. */
export function otherUnits(shown: GradeUnit, runUnit: LengthUnit) {
  const units: GradeUnit[] = ['percent', 'degree', 'ratio', runUnit === 'm' ? 'mmPerM' : 'inPerFt'];
  return units.filter((unit) => unit !== shown);
}

/** "1.1° · 1 in 53 · 0.23 in/ft" */
export const formatOtherUnits = (percent: number, shown: GradeUnit, runUnit: LengthUnit) =>
  otherUnits(shown, runUnit)
    .map((unit) => formatGrade(Math.abs(percent), { unit, precision: 0.1 }))
    .filter((text) => text !== LEVEL)
    .join(' · ');
