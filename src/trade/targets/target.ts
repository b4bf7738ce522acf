import type { Direction, GradeRule, Limits, Target } from '@/records/fields/target';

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

export const nearestIn = ({ min, max }: { min: number; max: number }, value: number) =>
  Math.min(Math.max(value, min), max);

/** The limits in force: a reading's own, or else those that its line has now. */
export const limitsOf = (reading: { limits: Limits | null }, line: { limits: Limits }) =>
  reading.limits ?? line.limits;

/** Each limit of `first`, or where it has none, that of `second`. */
export const limitsOver = (first?: Limits | null, second?: Limits): Limits => ({
  running: first?.running ?? second?.running ?? null,
  cross: first?.cross ?? second?.cross ?? null,
  steepest: first?.steepest ?? second?.steepest ?? null,
});
