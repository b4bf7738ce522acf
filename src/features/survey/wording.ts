import { msg } from '@lingui/core/macro';

import type { LengthUnit } from '@/records/fields/length';
import type { Limits } from '@/records/fields/target';
import { joinDetails } from '@/records/fields/text';
import { bearingOfFall, isRelative, isTooSteep, type Slope } from '@/sensor/slope';
import { isLimit } from '@/trade/targets/target';
import {
  type Aspect,
  isAtTrueLevel,
  targetOn,
  type Verdict,
  verdictOf,
} from '@/trade/targets/verdict';
import type { GradeFormat } from '@/trade/units';
import { describeAspect, liveDigits, observedOf, outcomeOf } from '@/words/live';
import { readingFigure } from '@/words/readings';
import {
  ASPECT_NAMES,
  describeCrossSlope,
  describeRule,
  describeTarget,
  describeTilt,
  describeVerdict,
} from '@/words/targets';
import type { Words } from '@/words/words';

export interface SurveyView {
  format: GradeFormat;
  runUnit: LengthUnit;
  limits: Limits;
}

/** Null when there is no grade to show. */
export const readable = (slope: Slope | null) =>
  slope && !isTooSteep(slope.gradePercent) ? slope : null;

/** Words and drawings follow the digits: what reads as 0 does not fall. */
export const asShown = (words: Words, percent: number, format: GradeFormat) =>
  words.gradeParts(percent, format).sign === 0 ? 0 : percent;

function describeLie(words: Words, slope: Slope, format: GradeFormat) {
  if (!isRelative(slope)) return describeTilt(words, slope.gradePercent, format);
  const percent = asShown(words, slope.gradePercent, format);
  if (percent === 0) return words.t(msg`Same as the zeroed surface`);
  return words.t(
    percent < 0 ? msg`Falls more than the zeroed surface` : msg`Rises more than the zeroed surface`,
  );
}

/** A verdict, or what it would take to get one. */
function explain(words: Words, verdict: Verdict | null, slope: Slope) {
  if (verdict) return describeVerdict(words, verdict);
  if (!isAtTrueLevel(slope)) return words.t(msg`Needs true level`);
  return slope.steady ? words.t(msg`Lay it on its back`) : describeVerdict(words, null);
}

/** Under a limit the headline is the verdict, which is then in view however small the screen. */
export function describeSlope(
  words: Words,
  slope: Slope | null,
  { format, runUnit, limits }: SurveyView,
) {
  const lines = (headline: string, detail: string, verdict: Verdict | null = null) => ({
    ...liveDigits(words, slope, format),
    headline,
    detail,
    verdict,
  });
  if (!slope) return lines(words.t(msg`Waiting for the sensor`), '');
  if (!readable(slope)) {
    return slope.steady
      ? lines(words.t(msg`Too steep`), words.t(msg`Lay the phone on the work`))
      : lines(words.t(msg`Unsteady`), words.t(msg`Hold the phone still`));
  }

  const lie = describeLie(words, slope, format);
  const outcome = outcomeOf(words, observedOf(slope), limits, format.unit);
  return outcome
    ? lines(explain(words, outcome.verdict, slope), outcome.cause || lie, outcome.verdict)
    : lines(lie, words.inOtherUnits(slope.gradePercent, format.unit, runUnit));
}

const FINEST: GradeFormat = { unit: 'percent', precision: 0.1 };

/** `bearing` is the way water runs, in degrees clockwise from the camera end; null if it stands. */
function describeFall(words: Words, slope: Slope, aspect: Aspect) {
  const along = aspect === 'cross' ? 0 : asShown(words, slope.gradePercent, FINEST);
  const across = aspect === 'running' ? 0 : asShown(words, slope.crossSlopePercent ?? 0, FINEST);
  // Where water runs cannot be told from a surface of unknown slope.
  if (isRelative(slope) || (!along && !across)) return { bearing: null, way: '' };

  const bearing = (5 * Math.round(bearingOfFall(along, across) / 5)) % 360;
  const hour = Math.round(bearing / 30) || 12;
  if (aspect === 'steepest') return { bearing, way: words.t(msg`Falls to ${hour} o’clock`) };
  return { bearing, way: aspect === 'cross' ? describeCrossSlope(words, across) : '' };
}

/** Empty for an aim, which gives no verdict. */
export function describeLimit(words: Words, limits: Limits, aspect: Aspect) {
  const target = targetOn(limits, aspect);
  if (!target || !isLimit(target.rule)) return '';
  return aspect === 'running' ? describeTarget(words, target) : describeRule(words, target.rule);
}

/** One slope's row: its figure, the way it falls, and its limit and verdict if it has a limit. */
export function describeCheck(
  words: Words,
  shown: Slope | null,
  aspect: Aspect,
  { format, limits }: SurveyView,
) {
  const slope = readable(shown);
  const limit = describeLimit(words, limits, aspect);
  const figure =
    slope &&
    readingFigure(words, observedOf(slope), {
      unit: isRelative(slope) ? 'percent' : format.unit,
      limits,
      aspect,
    });
  if (!slope || !figure) {
    const detail = joinDetails(slope && words.t(msg`Lay it on its back`), limit);
    return { title: words.t(ASPECT_NAMES[aspect]), detail, bearing: null, verdict: null };
  }

  const { bearing, way } = describeFall(words, slope, aspect);
  return {
    title: describeAspect(words, figure, aspect),
    detail: joinDetails(way, limit),
    bearing,
    verdict: verdictOf(observedOf(slope), limits, aspect),
  };
}
