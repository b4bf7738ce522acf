import type { MessageDescriptor } from '@lingui/core';
import { msg } from '@lingui/core/macro';

import type {
  Direction,
  GradeRule,
  GradeUnit,
  SpelledGrade,
  Target,
} from '@/records/fields/target';
import { joinDetails } from '@/records/fields/text';
import { isLimit } from '@/trade/targets/target';
import type { Aspect, Verdict } from '@/trade/targets/verdict';
import type { GradeFormat } from '@/trade/units';

import { originName } from './published-limits';
import type { Words } from './words';

export const RULE_NAMES: Record<GradeRule['kind'], MessageDescriptor> = {
  aim: msg`Aim for`,
  atLeast: msg`At least`,
  atMost: msg`At most`,
  between: msg`Between`,
};

export const DIRECTION_NAMES: Record<Direction, MessageDescriptor> = {
  uphill: msg`Uphill`,
  neutral: msg`Neutral`,
  downhill: msg`Downhill`,
};

export const ASPECT_NAMES: Record<Aspect, MessageDescriptor> = {
  running: msg`Running slope`,
  cross: msg`Cross slope`,
  steepest: msg`Steepest slope`,
};

const VERDICT_NAMES: Record<Verdict, MessageDescriptor> = {
  within: msg`Within`,
  outside: msg`Outside`,
  tooClose: msg`Too close to call`,
};

export const describeVerdict = (words: Words, verdict: Verdict | null) =>
  words.t(verdict ? VERDICT_NAMES[verdict] : msg`No verdict`);

/** In the user's own spelling: "1/8 in/ft", "At most 1 in 12", "1% to 2%". */
export function describeRule(words: Words, rule: GradeRule) {
  const grade = words.spelling(rule.grade.spelling);
  if (rule.kind === 'between') {
    const upTo = words.spelling(rule.upTo.spelling);
    return words.t(msg`${grade} to ${upTo}`);
  }
  if (rule.kind === 'aim') return grade;
  return words.t(rule.kind === 'atLeast' ? msg`At least ${grade}` : msg`At most ${grade}`);
}

/** "2% downhill", "Level", "At most 1 in 12 either way". */
export function describeTarget(words: Words, target: Target) {
  const rule = describeRule(words, target.rule);
  if (target.direction === 'uphill') return words.t(msg`${rule} uphill`);
  if (target.direction === 'downhill') return words.t(msg`${rule} downhill`);
  return words.t(isLimit(target.rule) ? msg`${rule} either way` : msg`Level`);
}

/** "Ramp or curb ramp · ADA 2010, 405.2". Empty for a rule that was typed. */
export const describeOrigin = (words: Words, { origin }: GradeRule) =>
  joinDetails(origin && originName(words, origin), origin?.source);

/**
 * What a spelling was taken to mean, in the reader's unit and in percent: "1.04%", "1 in 96 = 1.04%".
 * A ratio is always written out, since it can be typed either way round.
 */
export function echoGrade(
  words: Words,
  { percent, spelling }: SpelledGrade,
  unit: GradeUnit = 'percent',
) {
  const isRatio = /:|^1 (in|to) \d/.test(spelling);
  const isAsTyped = (other: GradeUnit) =>
    other === 'percent'
      ? /^[\d.]+%$/.test(spelling)
      : words.exactGrade(percent, other) === words.spelling(spelling);
  return [...new Set<GradeUnit>([isRatio ? 'ratio' : unit, unit, 'percent'])]
    .filter((other) => other === 'ratio' || !isAsTyped(other))
    .map((other) => words.exactGrade(percent, other))
    .join(' = ');
}

function echoRule(words: Words, rule: GradeRule) {
  if (rule.kind !== 'between') {
    return echoGrade(words, rule.grade).replace(`${words.spelling(rule.grade.spelling)} = `, '');
  }
  if (!echoGrade(words, rule.grade) && !echoGrade(words, rule.upTo)) return '';
  const grade = words.exactGrade(rule.grade.percent, 'percent');
  const upTo = words.exactGrade(rule.upTo.percent, 'percent');
  return words.t(msg`${grade} to ${upTo}`);
}

/** With its percent: "At most 1 in 12 (8.33%)", "2:1 (1 in 2 = 50%)". */
export function describeRuleInFull(words: Words, rule: GradeRule) {
  const echo = echoRule(words, rule);
  return echo ? `${describeRule(words, rule)} (${echo})` : describeRule(words, rule);
}

/** A saved grade is always shown at least this finely. */
const FINEST: GradeFormat = { unit: 'percent', precision: 0.1 };

/** The words follow the digits, so that "0.0%" is never said to fall. */
export const bySign =
  (falling: MessageDescriptor, rising: MessageDescriptor) =>
  (words: Words, percent: number, format = FINEST) => {
    const { sign } = words.gradeParts(percent, format);
    if (sign === 0) return words.t(msg`Level`);
    return words.t(sign < 0 ? falling : rising);
  };

/** For the phone as it lies. */
export const describeTilt = bySign(msg`Falls to the camera end`, msg`Rises to the camera end`);

/** For a saved reading or a segment, going along its line. */
export const describeDirection = bySign(DIRECTION_NAMES.downhill, DIRECTION_NAMES.uphill);

/** The way water runs. A cross slope is positive when the right edge is higher. */
export const describeCrossSlope = bySign(msg`Falls to the right`, msg`Falls to the left`);
