import { type Length, metersOf } from '@/records/fields/length';
import type { Target } from '@/records/fields/target';
import type { Bound, Condition, Criterion, Exception, Measure } from '@/records/types/checklist';
import type { AnswerValue } from '@/records/types/inspection';
import { roundWhole } from '@/trade/numbers';
import { judge, marginOf, slopesOf, type Verdict, WORST_FIRST } from '@/trade/targets/verdict';

/** A step's answers: none yet, one, or for a slope up to three. */
export type Given = (stepId: string) => readonly AnswerValue[];

export type SlopeReading = Extract<AnswerValue, { kind: 'phone' | 'grade' }>;

export const isSlope = (value: AnswerValue): value is SlopeReading =>
  value.kind === 'phone' || value.kind === 'grade';

/** Why a limit could not be judged. `waiting` is on another step. */
export type Unjudged = 'unsteady' | 'uncalibrated' | 'noCrossSlope' | 'waiting';

interface Steepness {
  kind: 'slope';
  percent: number;
  /** How it was typed, if it was. */
  spelling: string | null;
  /** How far out it may be, in percent; or why nobody can say. */
  margin: number | Unjudged;
}

/** What was found for one criterion. */
export type Found = Steepness | Extract<AnswerValue, { kind: 'length' | 'reply' }>;

function steepnessOf(observation: SlopeReading, measure: Measure): Steepness | null {
  const aspect = measure === 'cross' || measure === 'steepest' ? measure : 'running';
  const percent = slopesOf({ observation })[aspect];
  if (percent === null) return null;
  const isUnsteady = observation.kind === 'phone' && !observation.steady;
  const typed =
    observation.kind === 'grade'
      ? { running: observation.grade, cross: observation.crossSlope, steepest: null }[aspect]
      : null;
  return {
    kind: 'slope',
    percent: Math.abs(percent),
    spelling: typed?.spelling ?? null,
    margin: marginOf({ observation }) ?? (isUnsteady ? 'unsteady' : 'uncalibrated'),
  };
}

type Margin = Steepness['margin'];

function joinMargins(first: Margin, second: Margin, join: (a: number, b: number) => number) {
  if (typeof first !== 'number') return first;
  return typeof second === 'number' ? join(first, second) : second;
}

const sum = (a: number, b: number) => a + b;

/** The steepest of another step's readings, trusted no more than the least trusted of them. */
function steepestOf(values: readonly AnswerValue[], measure: Measure) {
  const [first, ...rest] = values.filter(isSlope).flatMap((one) => steepnessOf(one, measure) ?? []);
  return (
    first &&
    rest.reduce(
      (a, b) => ({
        ...(b.percent > a.percent ? b : a),
        margin: joinMargins(a.margin, b.margin, Math.max),
      }),
      first,
    )
  );
}

function foundIn(value: AnswerValue, { measure, plus }: Criterion, given: Given): Found | Unjudged {
  if (!isSlope(value)) return value.kind === 'length' || value.kind === 'reply' ? value : 'waiting';
  const own = steepnessOf(value, measure);
  if (!own) return 'noCrossSlope';
  if (!plus) return own;
  const other = steepestOf(given(plus), 'running');
  if (!other) return 'waiting';
  const margin = joinMargins(own.margin, other.margin, sum);
  return { ...own, percent: own.percent + other.percent, spelling: null, margin };
}

/** Whole, so that 36 in is exactly 3 ft and 914.4 mm. */
const micrometers = (length: Length) => roundWhole(metersOf(length) * 1e6);

/** Null until the step has an answer. A part that is not there counts as a no. */
export function holds(condition: Condition, given: Given) {
  const [value] = given(condition.stepId);
  if (!value || value.kind === 'skipped') return null;
  if ('isYes' in condition) return (value.kind === 'reply' && value.isYes) === condition.isYes;
  if (value.kind !== 'length') return false;
  return 'over' in condition
    ? micrometers(value.length) > micrometers(condition.over)
    : micrometers(value.length) >= micrometers(condition.atLeast);
}

/** A digit typed twice, or millimeters taken for inches, gives ten times the length or more. */
const UNLIKELY_TIMES = 6;

/** So far over the least allowed that it may be a slip, which would pass for Within. */
export function isUnlikelyLong({ found, against, criterion: { bound } }: Item) {
  const least = bound?.kind === 'size' ? bound.least : against?.kind === 'length' && against.length;
  if (!least || found?.kind !== 'length') return false;
  return least.value > 0 && metersOf(found.length) > UNLIKELY_TIMES * metersOf(least);
}

export const atMost = (percent: number): Target => ({
  rule: { kind: 'atMost', grade: { percent, spelling: '' } },
  direction: 'neutral',
});

interface Judgement {
  outcome: Verdict | Unjudged;
  /** What another step gave, for a bound that is set by one. */
  against?: Found;
}

const verdictFor = (isMet: boolean) => (isMet ? 'within' : 'outside');

const isBetween = (length: Length, least: Length | null, most: Length | null) =>
  micrometers(length) >= micrometers(least ?? length) &&
  micrometers(length) <= micrometers(most ?? length);

function meets(found: Found, bound: Bound | null, given: Given): Judgement {
  if (!bound) return { outcome: 'within' };
  const others = 'stepId' in bound ? given(bound.stepId) : [];
  const [other] = others;
  if (other?.kind === 'absent') return { outcome: 'outside' };

  if (found.kind === 'slope') {
    const against = bound.kind === 'noSteeperThan' ? steepestOf(others, bound.aspect) : undefined;
    const most = bound.kind === 'grade' ? bound.most.percent : against?.percent;
    const margin = joinMargins(found.margin, against?.margin ?? 0, sum);
    if (typeof margin !== 'number') return { outcome: margin, against };
    if (most !== undefined) return { outcome: judge(found.percent, margin, atMost(most)), against };
  } else if (found.kind === 'reply') {
    if (bound.kind === 'reply') return { outcome: verdictFor(found.isYes === bound.isYes) };
  } else if (bound.kind === 'size') {
    return { outcome: verdictFor(isBetween(found.length, bound.least, bound.most)) };
  } else if (other?.kind === 'length') {
    return { outcome: verdictFor(isBetween(found.length, other.length, null)), against: other };
  }
  return { outcome: 'waiting' };
}

/** It looks at no step that could not change the outcome, so that none is asked for nothing. */
function excuses(found: Found, { bound, when }: Exception, given: Given): Judgement {
  const isFixed = !bound || !('stepId' in bound);
  if (isFixed && meets(found, bound, given).outcome === 'outside') return { outcome: 'outside' };
  const applies = !when || holds(when, given);
  if (!applies) return { outcome: applies === null ? 'waiting' : 'outside' };
  return meets(found, bound, given);
}

export const verdictIn = (outcome: Verdict | Unjudged) =>
  WORST_FIRST.find((verdict) => verdict === outcome) ?? null;

/** One value against its limit. */
export interface Item extends Judgement {
  criterion: Criterion;
  found: Found | null;
  /** Under the limit itself, whatever its exceptions allow. */
  plainly: Verdict | Unjudged;
  /** The one that decided the outcome, or that it waits on. */
  exception: Exception | null;
}

/** Of several ways to meet a limit, one that cannot be judged may yet be met. */
const BEST_FIRST = ['within', null, 'tooClose', 'outside'] as const;
const hopeOf = ({ outcome }: Judgement) => -BEST_FIRST.indexOf(verdictIn(outcome));

function judgeValue(value: AnswerValue, criterion: Criterion, given: Given): Item {
  const found = foundIn(value, criterion, given);
  const blank = { criterion, exception: null };
  if (typeof found === 'string') return { ...blank, found: null, outcome: found, plainly: found };

  const plain = meets(found, criterion.bound, given);
  let item: Item = { ...blank, ...plain, found, plainly: plain.outcome };
  if (!verdictIn(plain.outcome)) return item;
  for (const exception of criterion.exceptions) {
    if (item.outcome === 'within') break;
    const excused = excuses(found, exception, given);
    if (hopeOf(excused) > hopeOf(item))
      item = { ...item, against: undefined, ...excused, exception };
  }
  return item;
}

const badnessOf = ({ outcome }: Item) => -WORST_FIRST.indexOf(verdictIn(outcome));
const percentOf = ({ found }: Item) => (found?.kind === 'slope' ? found.percent : 0);

/** The worst of a step's readings, and of those the steepest. */
export const judgeCriterion = (
  criterion: Criterion,
  values: readonly AnswerValue[],
  given: Given,
) =>
  values
    .map((value) => judgeValue(value, criterion, given))
    .reduce((a, b) => ((badnessOf(b) - badnessOf(a) || percentOf(b) - percentOf(a)) > 0 ? b : a));
