import type { PhoneObservation } from '@/records/fields/observation';
import { type Limits, MAX_GRADE_PERCENT, type Target } from '@/records/fields/target';
import { roundTo, thousandths } from '@/trade/numbers';
import { degreesToPercent, type GradeFormat, percentToDegrees } from '@/trade/units';

import { isLimit, nearestIn, targetRange } from './target';
import { checksOf, isAtTrueLevel, judge, phoneMargin, type Verdict, worstOf } from './verdict';

/** In percent, either side of an aim. */
const NARROWEST_GREEN = 0.05;
const AMBER_REACH = 0.5;

export type Signal = 'green' | 'amber' | 'red' | 'grey';
export type End = 'camera' | 'charging';

/** Beeps say which way to go, and quicken from 1 to 4 as the error falls. */
export type Tone = 'steady' | `${Move['way']}-${1 | 2 | 3 | 4}`;

export interface Move {
  edge: End | 'left' | 'right';
  way: 'raise' | 'lower';
}

/** Why there is no color. */
export type Obstacle =
  | 'noSamples'
  | 'unsteady'
  | 'tooSteep'
  | 'faceDown'
  | 'needsBack'
  | 'needsLevel'
  | 'needsTrueLevel';

export type Status = 'onGrade' | 'close' | 'offGrade' | Verdict | 'tooNarrow' | Obstacle;

export interface GuidanceSettings extends GradeFormat {
  target: Target;
  /** Uphill is the right edge higher. */
  crossTarget: Target | null;
  /** What a save would be judged by, which may be more than the target. */
  limits: Limits;
  /** An end that cannot move, such as the one in the last pipe's socket. */
  fixedEnd: End | null;
  /** 1 to 10. */
  arrowSensitivity: number;
  /** The user has chosen to go on today with no calibration, or with an older one. */
  waived: boolean;
}

export interface Guidance {
  band: Signal;
  status: Status;
  move: Move | null;
  /** The slope that `move` corrects, and the nearest that would meet its target. */
  miss: { percent: number; wanted: number; target: Target } | null;
  /** In percent: positive when the camera end is too high. It turns the bar. */
  error: number;
  /** In percent: positive when the right edge is too high. */
  crossError: number;
  /** 0 to 1; 0 when there is nothing to move. */
  arrowSize: number;
  /** Null is silence. */
  tone: Tone | null;
}

type Sensed = Omit<PhoneObservation, 'kind' | 'calibrationOffset' | 'calibratedAt'>;

interface Standing {
  band: Exclude<Signal, 'grey'>;
  status: Status;
  /** The grade to move to. */
  goal: number;
}

const difference = (a: number, b: number) => Math.abs(thousandths(a) - thousandths(b));

/** Half a display step, but never so far that a level pipe would pass for a fall. */
function greenReach(goal: number, { unit, precision }: GradeFormat) {
  const steepness = Math.abs(goal);
  const at = (offset: number) => degreesToPercent(percentToDegrees(steepness) + offset);
  const step = unit === 'degree' ? at(precision / 2) - at(-precision / 2) : precision;
  return Math.max(NARROWEST_GREEN, Math.min(step, steepness || Infinity) / 2);
}

function againstAim(percent: number, target: Target, format: GradeFormat): Standing {
  const goal = targetRange(target).min;
  const error = difference(percent, goal);
  if (error <= thousandths(greenReach(goal, format)))
    return { band: 'green', status: 'onGrade', goal };
  return error <= thousandths(AMBER_REACH)
    ? { band: 'amber', status: 'close', goal }
    : { band: 'red', status: 'offGrade', goal };
}

/** The grades, on the side of `near`, that surely meet a limit. `min` passes `max` if none do. */
export function greenRange(target: Target, plusMinus: number, near: number) {
  const { min, max } = targetRange(target, near);
  return { min: min + phoneMargin(plusMinus), max: max - phoneMargin(plusMinus) };
}

const VERDICT_BANDS = { within: 'green', tooClose: 'amber', outside: 'red' } as const;

function againstLimit(percent: number, target: Target, plusMinus: number): Standing {
  const verdict = judge(percent, phoneMargin(plusMinus), target);
  const sure = greenRange(target, plusMinus, percent);
  const isTooNarrow = sure.min > sure.max;
  const goal = isTooNarrow ? (sure.min + sure.max) / 2 : nearestIn(sure, percent);
  const isAtBest = isTooNarrow && difference(percent, goal) <= thousandths(NARROWEST_GREEN);
  const status = isAtBest && verdict === 'tooClose' ? 'tooNarrow' : verdict;
  return { band: VERDICT_BANDS[verdict], status, goal };
}

function obstacleTo(sensed: Sensed, { target, crossTarget, waived }: GuidanceSettings) {
  if (!(roundTo(Math.abs(sensed.gradePercent), 3) <= MAX_GRADE_PERCENT)) {
    return sensed.steady ? 'tooSteep' : 'unsteady';
  }
  if (!sensed.face) return 'faceDown';
  if (crossTarget && sensed.crossSlopePercent === null) return 'needsBack';
  if (sensed.calibrationKind === 'referenceZero' || (sensed.unchecked && !waived))
    return 'needsLevel';
  const hasLimit = isLimit(target.rule) || (crossTarget && isLimit(crossTarget.rule));
  return hasLimit && !isAtTrueLevel(sensed) ? 'needsTrueLevel' : null;
}

const atRest = (band: Signal, status: Status): Guidance => ({
  band,
  status,
  move: null,
  miss: null,
  error: 0,
  crossError: 0,
  arrowSize: 0,
  tone: band === 'green' ? 'steady' : null,
});

/** With neither end fixed it always says raise: packing is easier than digging. */
function moveAlong(error: number, fixedEnd: End | null): Move {
  const low = error < 0 ? 'camera' : 'charging';
  if (low !== fixedEnd) return { edge: low, way: 'raise' };
  return { edge: low === 'camera' ? 'charging' : 'camera', way: 'lower' };
}

const beepRate = (error: number) => (error > 2 ? 1 : error > 1 ? 2 : error > 0.3 ? 3 : 4);

const BADNESS = { green: 0, amber: 1, red: 2 };

/** Nothing says Within that would be saved as anything else. */
function asSaved(sensed: Sensed, limits: Limits) {
  const verdict = worstOf(checksOf({ observation: { kind: 'phone', ...sensed } }, limits));
  return verdict ? atRest(VERDICT_BANDS[verdict], verdict) : atRest('grey', 'needsBack');
}

/** Color, advice, arrow and tone, all from one value so that they can never disagree. */
export function guide(sensed: Sensed | null, settings: GuidanceSettings): Guidance {
  if (!sensed) return atRest('grey', 'noSamples');
  const obstacle = obstacleTo(sensed, settings);
  if (obstacle) return atRest('grey', obstacle);

  function standingOf(percent: number, target: Target) {
    const standing = isLimit(target.rule)
      ? againstLimit(percent, target, sensed?.plusMinus ?? 0)
      : againstAim(percent, target, settings);
    const error = standing.band === 'green' ? 0 : roundTo(percent, 3) - standing.goal;
    const wanted = nearestIn(targetRange(target, percent), percent);
    return { ...standing, error, miss: { percent, wanted, target } };
  }

  const { target, crossTarget, limits, fixedEnd, arrowSensitivity } = settings;
  const along = standingOf(sensed.gradePercent, target);
  const across = crossTarget && standingOf(sensed.crossSlopePercent ?? 0, crossTarget);
  // The grade comes first, so that the advice does not hop between two errors of a size.
  const worse = across && BADNESS[across.band] > BADNESS[along.band] ? across : along;
  const size = roundTo(Math.abs(worse.error), 3);

  // A shaking phone still points the way while the miss is larger than its doubt.
  if (!sensed.steady && !(worse.band === 'red' && size > sensed.plusMinus)) {
    return atRest('grey', 'unsteady');
  }
  if (worse.status === 'within') return asSaved(sensed, { ...limits, running: target });
  if (worse.band === 'green' || worse.status === 'tooNarrow')
    return atRest(worse.band, worse.status);

  const move: Move =
    worse === along
      ? moveAlong(along.error, fixedEnd)
      : { edge: worse.error < 0 ? 'right' : 'left', way: 'raise' };
  // The tone speaks of the end that moves if only one does, else of the camera end or the right edge.
  const way = worse === along && fixedEnd ? move.way : worse.error < 0 ? 'raise' : 'lower';
  const scaled = (size * arrowSensitivity) / 5;
  return {
    band: worse.band,
    status: sensed.steady ? worse.status : 'unsteady',
    move,
    miss: worse.miss,
    error: roundTo(along.error, 3),
    crossError: roundTo(across?.error ?? 0, 3),
    arrowSize: scaled / (1 + scaled),
    tone: `${way}-${beepRate(size)}`,
  };
}

/** A limit as a grade to aim for: its end nearest to `percent`, running the way the work does. */
export function aimAtLimit({ rule, direction }: Target, percent: number): Target {
  const isNearerTop =
    rule.kind === 'between' && 2 * Math.abs(percent) > rule.grade.percent + rule.upTo.percent;
  const way = percent > 0 ? 'uphill' : 'downhill';
  return {
    rule: { kind: 'aim', grade: isNearerTop ? rule.upTo : rule.grade },
    direction: direction === 'neutral' ? way : direction,
  };
}
