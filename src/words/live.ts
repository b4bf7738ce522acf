import { msg } from '@lingui/core/macro';

import type { GradeUnit, Limits } from '@/records/fields/target';
import { joinDetails } from '@/records/fields/text';
import { isRelative, isTooSteep, type Slope } from '@/sensor/slope';
import { checksOf, type Observed, worstOf } from '@/trade/targets/verdict';
import type { GradeFormat } from '@/trade/units';

import { readingFigure } from './readings';
import { describeVerdict } from './targets';
import type { Words } from './words';

/** What the phone shows, in the form that verdicts and figures take. */
export const observedOf = (slope: Slope): Observed => ({
  observation: { kind: 'phone', ...slope },
});

/** The large digits and their unit; both are empty when there is no grade to show. */
export function liveDigits(words: Words, slope: Slope | null, format: GradeFormat) {
  if (!slope || isTooSteep(slope.gradePercent)) return { digits: '', unit: '' };
  const { digits, unit, sign } = words.gradeParts(slope.gradePercent, format);
  // As a ratio, no slope is written as "Level".
  const hidesLevel = isRelative(slope) && format.unit === 'ratio' && sign === 0;
  return { digits: hidesLevel ? words.number(0, 0) : digits, unit };
}

/** "2.4% steepest", "1.1% cross". */
export function describeAspect(words: Words, figure: string, aspect: keyof Limits) {
  if (aspect === 'running') return words.t(msg`${figure} running`);
  return words.t(aspect === 'cross' ? msg`${figure} cross` : msg`${figure} steepest`);
}

/**
 * The verdict under all the limits, and the slope that decided it unless that is the grade itself.
 * Null with no limit in force.
 */
export function outcomeOf(words: Words, observed: Observed, limits: Limits, unit: GradeUnit) {
  const checks = checksOf(observed, limits);
  const verdict = worstOf(checks);
  const { aspect } = checks.find((check) => check.verdict === verdict) ?? {};
  if (!aspect) return null;
  const figure =
    aspect === 'running' ? '' : readingFigure(words, observed, { unit, limits, aspect });
  return { verdict, cause: figure && describeAspect(words, figure, aspect) };
}

/** "Within", "Outside · 2.4% steepest". Empty with no limit in force. */
export function describeOutcome(...judged: Parameters<typeof outcomeOf>) {
  const outcome = outcomeOf(...judged);
  return outcome ? joinDetails(describeVerdict(judged[0], outcome.verdict), outcome.cause) : '';
}

/** A voice would spell out "in/ft". */
export function spokenSlope(words: Words, slope: Slope, format: GradeFormat) {
  const { digits, sign } = words.gradeParts(Math.abs(slope.gradePercent), format);
  if (sign === 0) return words.t(isRelative(slope) ? msg`Same as the zeroed surface` : msg`Level`);
  const grade = {
    percent: words.t(msg`${digits} percent`),
    degree: words.t(msg`${digits} degrees`),
    inPerFt: words.t(msg`${digits} inches per foot`),
    ratio: digits,
    mmPerM: words.t(msg`${digits} millimeters per meter`),
    pitch: words.t(msg`${digits} in 12`),
  }[format.unit];
  return words.t(slope.gradePercent > 0 ? msg`${grade} uphill` : msg`${grade} downhill`);
}
