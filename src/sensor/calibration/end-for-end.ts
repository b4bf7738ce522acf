import { shareOf } from '@/sensor/estimator/smoothing';
import { TUNING } from '@/sensor/estimator/tuning';
import { follows, isLate, isUsable, type Sample, type Vector } from '@/sensor/sample';
import { add, distance, dot, magnitudeOf, squareTo, subtract, ZERO } from '@/sensor/vector';
import { PHONE_ALLOWANCE } from '@/trade/targets/verdict';

import { carry, degreesTurned, headingOf, type Pose, strayFromPlane } from './heading';
import { phoneErrorOf, type Rest, restOf, type RestProblem } from './rest';

/** The hand that starts a reading rocks the phone, so the reading begins this much later. */
const AFTER_TOUCH_SECONDS = 0.4;
const AVERAGE_SECONDS = 2;
/** Degrees. Short of this, some of the cross slope would pass for the phone's own error. */
const FULL_TURN = 170;
const BEGUN_TURN = 30;
/** rad/s. Slower than this, the turn has paused or ended. */
const TURNING = 0.15;
/** rad. A phone that tilts by 1% more than its turn explains has left the surface. */
const MOST_STRAY = 0.01;
/** rad. Half of any tipping passes for the phone's own error, which must stay within its allowance. */
const MOST_TIPPED = (2 * PHONE_ALLOWANCE) / 100;
/** A phone that seems this much heavier or lighter over this long is rising or sinking at 0.1 m/s. */
const LIFT = { g: 0.05, seconds: 0.2 };
/** Degrees. A poor sensor and a camera bump together, unless the turn was seen to be clean. */
const LIKELY_ERROR = 3.5;
/** Many times the poses of a turn. A phone that has been through more was not simply spun. */
const MOST_POSES = 1000;

export type TurnProblem =
  RestProblem | 'interrupted' | 'flipped' | 'partlyTurned' | 'lifted' | 'otherSlope';

/** What the sensors have seen since the first reading. */
interface Turn {
  /** Where the camera end pointed then. */
  heading: Vector;
  poses: readonly Pose[];
  /** All that it tipped while it was not being spun. A hand that leans on it and lets go adds nothing. */
  tipped: Vector;
  /** In g: the size of its acceleration of late, less that of the first reading. */
  heave: number;
  wasLifted: boolean;
}

/** Two readings on one spot, with the phone turned end for end between them. */
export interface EndForEnd {
  first: Rest | null;
  second: Rest | null;
  /** The samples so far of a reading that is under way. */
  reading: readonly Sample[] | null;
  /** Why the last reading was refused. */
  problem: TurnProblem | null;
  /** While there is one, the second reading starts by itself. Without, the user must vouch. */
  turn: Turn | null;
  last: Sample | null;
}

export const NOT_BEGUN: EndForEnd = {
  first: null,
  second: null,
  reading: null,
  problem: null,
  turn: null,
  last: null,
};

/** Only the user can say that the phone lies turned on the same spot: ask before the next reading. */
export const mustAskAboutTurn = ({ first, second, turn }: EndForEnd) =>
  first !== null && !second && !turn;

export const beginReading = (state: EndForEnd): EndForEnd => ({
  ...(state.second ? NOT_BEGUN : state),
  reading: [],
  problem: null,
});

export const cancelReading = (state: EndForEnd, problem: TurnProblem | null = null): EndForEnd => ({
  ...state,
  reading: null,
  problem,
});

/** From 0 to 1. Null unless the gyroscope is following a turn. */
export const shareTurned = ({ first, turn }: EndForEnd) =>
  first && turn && Math.min(1, degreesTurned(turn.heading, first.down) / FULL_TURN);

const isMidTurn = (state: EndForEnd) => (shareTurned(state) ?? 1) < 1;

function shareRead(reading: readonly Sample[]) {
  const seconds = (reading.at(-1)?.time ?? 0) - (reading[0]?.time ?? 0);
  return seconds / (AFTER_TOUCH_SECONDS + AVERAGE_SECONDS);
}

/** From 0 to 1. Null between readings, and for a pause before the turn is complete. */
export const progressOf = (state: EndForEnd) =>
  state.reading && !isMidTurn(state) ? shareRead(state.reading) : null;

/** Fused gravity also moves by itself after handling, which the gyroscope does not feel. */
function tipBetween(before: Sample, { gravity, rotation }: Sample) {
  if (!before.gravity || !gravity || !rotation) return ZERO;
  const spin = Math.max(TUNING.restRate, Math.abs(dot(rotation, gravity)));
  return magnitudeOf(squareTo(rotation, gravity)) > spin ? subtract(gravity, before.gravity) : ZERO;
}

function follow({ first, turn, last: before }: EndForEnd, now: Sample): Turn | null {
  if (!first || !turn || !before) return null;
  const heading = carry(turn.heading, before, now);
  if (!heading || !now.gravity || turn.poses.length > MOST_POSES) return null;
  const last = turn.poses.at(-1);
  const isAsBefore =
    last &&
    distance(last.down, now.gravity) < MOST_STRAY / 5 &&
    distance(last.heading, heading) < MOST_STRAY;
  const extra = magnitudeOf(now.acceleration) - magnitudeOf(first.down);
  const heave = turn.heave + (extra - turn.heave) * shareOf(now.time - before.time, LIFT.seconds);
  return {
    heading,
    poses: isAsBefore ? turn.poses : [...turn.poses, { down: now.gravity, heading }],
    tipped: add(turn.tipped, tipBetween(before, now)),
    heave,
    wasLifted: turn.wasLifted || Math.abs(heave) > LIFT.g,
  };
}

const wasOnlySpun = ({ poses, tipped, wasLifted }: Turn) =>
  !wasLifted && magnitudeOf(tipped) <= MOST_TIPPED && strayFromPlane(poses) <= MOST_STRAY;

function secondOutcome(first: Rest, second: Rest, turn: Turn | null): Partial<EndForEnd> {
  if (second.face !== first.face) return { problem: 'flipped' };
  const turned = turn ? degreesTurned(turn.heading, second.down) : FULL_TURN;
  if (turned < FULL_TURN) return { problem: turned < BEGUN_TURN ? null : 'partlyTurned' };
  if (turn && wasOnlySpun(turn)) return { second, turn: null };

  const { pitch, roll } = phoneErrorOf(first, second);
  const error = Math.hypot(pitch, first.face === 'back' ? roll : 0);
  if (error > LIKELY_ERROR) return { problem: 'otherSlope', turn: null };
  return turn ? { problem: 'lifted', turn: null } : { second };
}

function outcomeOf(state: EndForEnd, rest: Rest | RestProblem): Partial<EndForEnd> {
  const { first, turn, last } = state;
  // A hand may well be on a phone that has yet to be turned.
  if (rest === 'moved' && isMidTurn(state)) return {};
  if (first && rest === 'screenDown') return { problem: 'flipped' };
  if (typeof rest === 'string') return { problem: rest };
  if (first) return secondOutcome(first, rest, turn);
  const unturned = { poses: [], tipped: ZERO, heave: 0, wasLifted: false };
  return {
    first: rest,
    turn: last?.rotation ? { ...unturned, heading: headingOf(rest.down) } : null,
  };
}

export function takeSample(state: EndForEnd, sample: Sample): EndForEnd {
  const { last } = state;
  if (!isUsable(sample) || (last && isLate(last, sample))) return state;
  const next = { ...state, last: sample, turn: follow(state, sample) };

  if (state.turn && (!next.turn || magnitudeOf(sample.rotation ?? ZERO) > TURNING)) {
    return cancelReading(next);
  }
  const begun = state.reading ?? (state.turn && []);
  if (!begun) return next;
  if (last && begun.length > 0 && !follows(last, sample)) return cancelReading(next, 'interrupted');

  const reading = [...begun, sample];
  if (shareRead(reading) < 1) return { ...next, reading };
  const averaged = reading.filter(({ time }) => sample.time - time < AVERAGE_SECONDS);
  return { ...cancelReading(next), ...outcomeOf(next, restOf(averaged)) };
}
