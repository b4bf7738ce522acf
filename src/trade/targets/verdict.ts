import type { Length } from '@/records/fields/length';
import {
  isHeight,
  type Observation,
  type PhoneObservation,
  runningSlopeOf,
} from '@/records/fields/observation';
import type { Limits, Target } from '@/records/fields/target';
import type { Reduced } from '@/trade/level-book/level-book';
import { thousandths } from '@/trade/numbers';

import { isLimit, targetRange } from './target';

/** In percent: what a phone at true level may still be off by, beyond its repeatability. */
export const PHONE_ALLOWANCE = 0.2;

export type Verdict = 'within' | 'outside' | 'tooClose';

export type Calibrated = Pick<PhoneObservation, 'calibrationKind' | 'unchecked'>;
type Trust = Calibrated & Pick<PhoneObservation, 'plusMinus' | 'steady'>;

/** What the level book and its neighbours add to a reading. None of it is stored. */
export interface Derived {
  /** Of a rod reading or a known level. */
  reduced?: Reduced;
  /** From the point before to that elevation. A vertical step has no grade. */
  segment?: { rise: Length; gradePercent: number | null };
  /** In percent: how far out the elevations at its two ends say that its grade may be. */
  doubt?: number;
}

/** A saved reading, an inspection's answer, or what the phone shows right now. */
export interface Observed extends Derived {
  observation:
    | Exclude<Observation, PhoneObservation>
    | (Trust & Pick<PhoneObservation, 'kind' | 'gradePercent' | 'crossSlopePercent'>);
  distanceFromPrev?: Length | null;
}

/** Along the line, across it, or whichever way the surface falls most. */
export type Aspect = keyof Limits;
export const ASPECTS = ['running', 'cross', 'steepest'] as const satisfies Aspect[];

function crossSlopeOf(observation: Observed['observation']) {
  if (observation.kind === 'phone') return observation.crossSlopePercent;
  return observation.kind === 'grade' ? (observation.crossSlope?.percent ?? null) : null;
}

/** In percent. Null for a slope that the observation does not give. */
export function slopesOf({ observation, distanceFromPrev, segment }: Observed) {
  const running = segment ? segment.gradePercent : runningSlopeOf(observation, distanceFromPrev);
  const cross = crossSlopeOf(observation);
  const steepest = running === null || cross === null ? null : Math.hypot(running, cross);
  return { running, cross, steepest };
}

/** In percent. Steeper than any limit can be. */
const VERTICAL = 1000;

/** The grade that a vertical step is judged as. Null for anything else. */
export const stepGradeOf = ({ segment }: Derived) =>
  (segment?.gradePercent === null && Math.sign(segment.rise.value) * VERTICAL) || null;

/** The phone's own error was taken out on the day. */
export const isAtTrueLevel = ({ calibrationKind, unchecked }: Calibrated) =>
  calibrationKind === 'trueLevel' && !unchecked;

/** In percent: how far the truth may be from what a phone at true level shows. */
export const phoneMargin = (plusMinus: number) => plusMinus + PHONE_ALLOWANCE;

/** What was typed owes nothing to the phone. Null when nobody can say how far out a grade is. */
export function marginOf({ observation, doubt = 0 }: Observed) {
  if (doubt === Infinity) return null;
  if (observation.kind !== 'phone') return doubt;
  return observation.steady && isAtTrueLevel(observation)
    ? Math.max(phoneMargin(observation.plusMinus), doubt)
    : null;
}

/** Within or outside only if every grade within `margin` of this one is. */
export function judge(percent: number, margin: number, target: Target): Verdict {
  const range = targetRange(target, percent);
  const [min, max] = [thousandths(range.min), thousandths(range.max)];
  const low = thousandths(percent) - thousandths(margin);
  const high = thousandths(percent) + thousandths(margin);
  if (low >= min && high <= max) return 'within';
  return high < min || low > max ? 'outside' : 'tooClose';
}

/** Only the running slope has a direction. */
export function targetOn(limits: Limits, aspect: Aspect): Target | null {
  if (aspect === 'running') return limits.running;
  const rule = limits[aspect];
  return rule && { rule, direction: 'neutral' };
}

/**
 * The one verdict. Null without a limit (an aim is none), without the slope that it applies to, and
 * for a phone that was unsteady or not at true level.
 */
export function verdictOf(observed: Observed, limits: Limits, aspect: Aspect = 'running') {
  const target = targetOn(limits, aspect);
  if (!target || !isLimit(target.rule)) return null;
  const margin = marginOf(observed);
  if (margin === null) return null;
  const slopes = slopesOf(observed);
  const running = stepGradeOf(observed) ?? slopes.running;
  const percent = aspect === 'running' ? running : slopes[aspect];
  if (percent !== null) return judge(percent, margin, target);

  // With no cross slope, the steepest is still known to be no less than the running slope.
  const isSteeper =
    aspect === 'steepest' && running && Math.abs(running) > targetRange(target, 1).max;
  return isSteeper && judge(running, margin, target) === 'outside' ? 'outside' : null;
}

export interface Check {
  aspect: Aspect;
  target: Target;
  /** Null when the limit could not be judged, which must be said, lest silence be read as a pass. */
  verdict: Verdict | null;
}

/** An elevation that ends no slope and no step, such as that of a line's start. */
export const isSpotHeight = ({ observation, distanceFromPrev, segment }: Observed) =>
  isHeight(observation) && !distanceFromPrev?.value && !segment?.rise.value;

/** One for each limit in force. */
export const checksOf = (observed: Observed, limits: Limits) =>
  ASPECTS.flatMap((aspect): Check | [] => {
    const target = targetOn(limits, aspect);
    if (!target || !isLimit(target.rule) || isSpotHeight(observed)) return [];
    return { aspect, target, verdict: verdictOf(observed, limits, aspect) };
  });

export const WORST_FIRST = ['outside', null, 'tooClose', 'within'] as const;

/** Within only if every check is. Null with no checks, or if none is outside and one is unjudged. */
export const worstOf = (checks: readonly Pick<Check, 'verdict'>[]) =>
  WORST_FIRST.find((worst) => checks.some(({ verdict }) => verdict === worst)) ?? null;
