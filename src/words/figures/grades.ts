import type { MessageDescriptor } from '@lingui/core';
import { msg } from '@lingui/core/macro';

import { memoize } from '@/lib/memoize';
import type { LengthUnit } from '@/records/fields/length';
import type { GradeUnit } from '@/records/fields/target';
import type { Precision } from '@/records/local/settings';
import { roundTo, roundToStep } from '@/trade/numbers';
import { replaceTerms, type Term } from '@/trade/typing/vocabulary';
import { GRADE_UNITS, type GradeFormat } from '@/trade/units';

import { SYMBOLS } from './lengths';
import { MINUS, type NumberWords, type Translate } from './numbers';

export const GRADE_UNIT_NAMES: Record<GradeUnit, MessageDescriptor> = {
  percent: msg`Percent`,
  degree: msg`Degrees`,
  inPerFt: msg`in/ft`,
  ratio: msg`Ratio`,
  mmPerM: msg`mm/m`,
  pitch: msg`Roof pitch`,
};

/** Stands for the number while a unit's pattern is cut into what goes before it and after it. */
const size = '#';

const PATTERNS: Record<GradeUnit, MessageDescriptor> = {
  percent: msg`${size}%`,
  degree: msg`${size}°`,
  inPerFt: msg`${size} in/ft`,
  ratio: msg`1 in ${size}`,
  mmPerM: msg`${size} mm/m`,
  pitch: msg`${size} in 12`,
};

/** The words that a spelling may hold, beside those that have a sign in every language. */
const TERMS: Partial<Record<Term, MessageDescriptor>> = {
  ...SYMBOLS,
  per: msg({ message: 'per', context: '6 in per 10 ft' }),
  to: msg({ message: 'to', context: 'a ratio, 1 to 80' }),
  within: msg({ message: 'in', context: 'a ratio, 1 in 80' }),
};

const ONE_FOOT = msg({ message: 'ft', context: 'one foot, as in 1/8 in/ft' });

/** A signed grade as it was saved, with its spelling if it was typed. */
interface SavedGrade {
  percent: number;
  spelling?: string | null;
}

/** The digits of a steepness in some unit. Null for a level surface, which no ratio describes. */
type Digits = (size: number) => string | null;

/** Near level a tiny tilt moves the N of "1 in N" by hundreds, so its step grows with it. */
function ratioStep(run: number, precision: Precision) {
  const widest = Math.min((run * run * precision) / 100, run / 5);
  return [100, 50, 10, 5, 1, 0.5, 0.1].find((step) => step <= widest) ?? 0.01;
}

/** Each trade unit moves in the step of its own that is nearest to the precision in percent. */
function displayDigits({ number, fixed, fraction }: NumberWords, precision: Precision) {
  const decimal: Digits = (value) => fixed(roundToStep(value, precision), precision === 1 ? 0 : 1);
  const inches: Digits = (value) =>
    precision === 0.1 ? fixed(value, 2) : fraction(value, 8 / precision);
  return {
    percent: decimal,
    degree: decimal,
    inPerFt: inches,
    pitch: inches,
    // Halves, since 1 in 80 is 12.5 mm/m.
    mmPerM: (value) =>
      precision === 0.1
        ? fixed(roundToStep(value, 0.5), 1)
        : number(roundToStep(value, precision * 10), 0),
    ratio: (run) =>
      roundToStep(100 / run, precision)
        ? number(roundToStep(run, ratioStep(run, precision)), 2)
        : null,
  } satisfies Record<GradeUnit, Digits>;
}

function exactDigits({ number, fraction }: NumberWords): Record<GradeUnit, Digits> {
  const decimal: Digits = (value) => number(value, value < 1 ? 3 : 2);
  const inches: Digits = (value) =>
    Number.isInteger(roundTo(value * 16, 6)) ? fraction(value, 16) : number(value, 3);
  return {
    percent: decimal,
    degree: decimal,
    inPerFt: inches,
    pitch: inches,
    mmPerM: (value) => number(value, value < 1 ? 2 : 1),
    ratio: (run) => (run > 200_000 ? null : number(run, run < 10 ? 2 : run < 100 ? 1 : 0)),
  };
}

const MOST_DECIMALS = 4;

/** 1 in 2,000 is 0.05%, the least that shows as a slope. */
const GENTLEST_RUN = 2000;

/** The fewest that give 0.1% or finer. */
function savedDecimals(percent: number, unit: GradeUnit) {
  if (unit === 'percent' || unit === 'mmPerM') return 1;
  if (unit !== 'ratio') return 2;
  return Math.abs(percent) > 10 ? 2 : Math.abs(percent) > 3 ? 1 : 0;
}

/** The common units other than the one on show. */
export function otherUnits(shown: GradeUnit, runUnit: LengthUnit) {
  const units: GradeUnit[] = ['percent', 'degree', 'ratio', runUnit === 'm' ? 'mmPerM' : 'inPerFt'];
  return units.filter((unit) => unit !== shown);
}

export function gradeWords(t: Translate, numbers: NumberWords, isEnglish: boolean) {
  const { number, fixed, typed } = numbers;
  const affixes = memoize((unit: GradeUnit) => {
    const [prefix = '', suffix = ''] = t(PATTERNS[unit]).split(size);
    return { prefix, suffix };
  });
  const display = memoize((precision: Precision) => displayDigits(numbers, precision));
  const exact = exactDigits(numbers);

  function partsOf(percent: number, unit: GradeUnit, write: Digits) {
    const { prefix, suffix } = affixes(unit);
    const written = write(GRADE_UNITS[unit].fromPercent(Math.abs(percent)));
    const sign = written !== null && /[1-9]/.test(written) ? Math.sign(percent) : 0;
    const digits = written === null ? t(msg`Level`) : (sign < 0 ? MINUS : '') + prefix + written;
    return { digits, unit: suffix.trim(), text: digits + suffix, sign };
  }

  /**
   * A grade as displayed: `digits` "−2.0", `unit` "%", both as `text`, and the `sign` of what is
   * shown. It starts from the three decimals that are stored, so saving never changes the digits.
   */
  const gradeParts = (percent: number, { unit, precision }: GradeFormat) =>
    partsOf(roundTo(percent, 3), unit, display(precision)[unit]);

  /** "−2.0%", "0.24 in/ft", "1 in 80". */
  const grade = (percent: number, format: GradeFormat) => gradeParts(percent, format).text;

  /** For a grade that was worked out, not measured: "2%", "8.33%", "1/8 in/ft", "1 in 96". */
  const exactGrade = (percent: number, unit: GradeUnit) => partsOf(percent, unit, exact[unit]).text;

  /** With the `percent` that the rounded figure stands for. */
  function toDecimals(percent: number, unit: GradeUnit, decimals: number) {
    const { fromPercent, toPercent } = GRADE_UNITS[unit];
    const write: Digits =
      unit === 'ratio'
        ? (run) => (run > GENTLEST_RUN * 10 ** decimals ? null : number(run, decimals))
        : (value) => fixed(value, decimals);
    const { text, sign } = partsOf(percent, unit, write);
    const value = roundTo(fromPercent(Math.abs(percent)), decimals);
    return { text, decimals, percent: sign * toPercent(value) };
  }

  /** A spelling, which is stored in English with a point, as this reader would have typed it. */
  function spelling(stored: string) {
    if (isEnglish) return typed(stored);
    const isPerFoot = /(\/|per |")\s?f\w+$/i.test(stored);
    return replaceTerms(typed(stored), ({ term }) => {
      const word = term === 'ft' && isPerFoot ? ONE_FOOT : TERMS[term];
      return word ? t(word) : term;
    });
  }

  /**
   * The one way to print a saved grade, on a screen, a photo or a report. A typed one is as typed.
   * Any other is to 0.1% or finer, and gains decimals until the figure shown would itself get the
   * verdict beside it: 1.46% under at least 1.5% is not "1.5%".
   */
  function savedGrade(
    { percent, spelling: stored }: SavedGrade,
    unit: GradeUnit,
    verdictAt?: (percent: number) => unknown,
  ) {
    if (stored) return (percent < 0 ? MINUS : '') + spelling(stored);
    let shown = toDecimals(percent, unit, savedDecimals(percent, unit));
    const misleads = () => verdictAt && verdictAt(shown.percent) !== verdictAt(percent);
    while (shown.decimals < MOST_DECIMALS && misleads()) {
      shown = toDecimals(percent, unit, shown.decimals + 1);
    }
    return shown.text;
  }

  /** For an average or another measured figure with no verdict. */
  const reportGrade = (percent: number, unit: GradeUnit) => savedGrade({ percent }, unit);

  /** "±0.04%". Always in percent, and rounded up so that it never claims too much. */
  const plusMinus = (percent: number) =>
    `±${fixed(Math.max(1, Math.ceil(roundTo(percent * 100, 1))) / 100, 2)}%`;

  /** "1.1° · 1 in 53 · 0.23 in/ft" */
  const inOtherUnits = (percent: number, shown: GradeUnit, runUnit: LengthUnit) =>
    otherUnits(shown, runUnit)
      .flatMap((unit) => {
        const { text, sign } = gradeParts(Math.abs(percent), { unit, precision: 0.1 });
        return unit === 'ratio' && sign === 0 ? [] : text;
      })
      .join(' · ');

  return {
    affixes,
    gradeParts,
    grade,
    exactGrade,
    spelling,
    savedGrade,
    reportGrade,
    plusMinus,
    inOtherUnits,
  };
}
