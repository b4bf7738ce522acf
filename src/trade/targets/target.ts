import type { Direction, GradeRule, SpelledGrade, Target } from '@/records/fields/target';
import { formatExactGrade } from '@/trade/format-grade';

export const RULE_NAMES: Record<GradeRule['kind'], string> = {
  aim: 'Aim for',
  atLeast: 'At least',
  atMost: 'At most',
  between: 'Between',
};

export const DIRECTION_NAMES: Record<Direction, string> = {
  uphill: 'Uphill',
  neutral: 'Neutral',
  downhill: 'Downhill',
};

export const isLimit = (rule: GradeRule) => rule.kind !== 'aim';

function steepnessRange(rule: GradeRule) {
  const { percent } = rule.grade;
  if (rule.kind === 'between') {
    const ends = [percent, rule.upTo.percent];
    return { min: Math.min(...ends), max: Math.max(...ends) };
  }
  return {
    min: rule.kind === 'atMost' ? 0 : percent,
    max: rule.kind === 'atLeast' ? Infinity : percent,
  };
}

/**
 * The signed grades that meet a target; `min` equals `max` for an aim, and an open end is infinite.
 * A limit with a direction is never met by a surface that runs the other way. A neutral one has a
 * range on each side of level, and this gives the one on the side of the grade `near`.
 */
export function targetRange({ rule, direction }: Target, near = 0) {
  const { min, max } = steepnessRange(rule);
  if (direction === 'neutral' && rule.kind === 'aim') return { min: 0, max: 0 };
  if (direction === 'neutral' && min === 0) return { min: 0 - max, max };
  const rises = direction === 'neutral' ? near > 0 : direction === 'uphill';
  return rises ? { min, max } : { min: 0 - max, max: 0 - min };
}

/**
 * A maximum applies either way. Anything else needs a direction: a neutral aim would mean level,
 * and a neutral minimum would pass a drain that runs backwards.
 */
export function directionFor(kind: GradeRule['kind'], current: Direction): Direction {
  if (kind === 'atMost') return 'neutral';
  return current === 'neutral' ? 'downhill' : current;
}

/** The target after picking a rule, keeping the current direction where it makes sense. */
export function targetFor(rule: GradeRule, current: Direction): Target {
  const isLevel = rule.kind === 'aim' && rule.grade.percent === 0;
  return { rule, direction: isLevel ? 'neutral' : directionFor(rule.kind, current) };
}

/** In the user's own spelling: "1/8 in/ft", "At most 1 in 12", "1% to 2%". */
export function describeRule(rule: GradeRule) {
  const { spelling } = rule.grade;
  if (rule.kind === 'between') return `${spelling} to ${rule.upTo.spelling}`;
  return rule.kind === 'aim' ? spelling : `${RULE_NAMES[rule.kind]} ${spelling}`;
}

/** "2% downhill", "Level", "At most 1 in 12 either way". */
export function describeTarget({ rule, direction }: Target) {
  if (direction !== 'neutral') return `${describeRule(rule)} ${direction}`;
  return isLimit(rule) ? `${describeRule(rule)} either way` : 'Level';
}

/** What a spelling was taken to mean: "1.04%", or for a ratio "1 in 2 = 50%". Empty for a percent. */
export function echoGrade({ percent, spelling }: SpelledGrade) {
  if (/^[\d.]+%$/.test(spelling)) return '';
  const inPercent = formatExactGrade(percent, 'percent');
  const isRatio = /:|^1 in \d/.test(spelling);
  return isRatio ? `${formatExactGrade(percent, 'ratio')} = ${inPercent}` : inPercent;
}

function echoRule(rule: GradeRule) {
  if (rule.kind !== 'between')
    return echoGrade(rule.grade).replace(`${rule.grade.spelling} = `, '');
  const ends = [rule.grade, rule.upTo];
  if (!ends.some(echoGrade)) return '';
  return ends.map(({ percent }) => formatExactGrade(percent, 'percent')).join(' to ');
}

/** With its percent: "At most 1 in 12 (8.33%)", "2:1 (1 in 2 = 50%)". */
export function describeRuleInFull(rule: GradeRule) {
  const echo = echoRule(rule);
  return echo ? `${describeRule(rule)} (${echo})` : describeRule(rule);
}
