import { follows, isUsable, type Sample, type Vector } from '@/sensor/sample';

import { carry, degreesTurned, headingOf } from './heading';
import { type Rest, restOf, type RestProblem } from './rest';

/** The tap that starts a reading rocks the phone, so the reading begins this much later. */
const AFTER_TAP_SECONDS = 0.4;
const AVERAGE_SECONDS = 2;
/** Degrees. Short of this, some of the cross slope would pass for the phone's own error. */
const FULL_TURN = 170;
const BEGUN_TURN = 30;

export type Problem = RestProblem | 'interrupted' | 'flipped' | 'notTurned' | 'partlyTurned';

/** Two readings on one spot, with the phone turned end for end between them. */
export interface EndForEnd {
  first: Rest | null;
  second: Rest | null;
  /** The samples so far of a reading that is under way. */
  reading: readonly Sample[] | null;
  /** Why the last reading was refused. */
  problem: Problem | null;
  /** Where the camera end pointed at the first reading; null when the gyroscope cannot tell. */
  heading: Vector | null;
  last: Sample | null;
}

export const NOT_BEGUN: EndForEnd = {
  first: null,
  second: null,
  reading: null,
  problem: null,
  heading: null,
  last: null,
};

/** When this is true, only the user can say that the phone was turned: ask before the second reading. */
export const mustAskAboutTurn = ({ first, second, heading }: EndForEnd) =>
  first !== null && !second && !heading;

export const beginReading = (state: EndForEnd): EndForEnd => ({
  ...(state.second ? NOT_BEGUN : state),
  reading: [],
  problem: null,
});

export const cancelReading = (state: EndForEnd, problem: Problem | null = null): EndForEnd => ({
  ...state,
  reading: null,
  problem,
});

/** From 0 to 1. */
export function progressOf(reading: readonly Sample[]) {
  const seconds = (reading.at(-1)?.time ?? 0) - (reading[0]?.time ?? 0);
  return seconds / (AFTER_TAP_SECONDS + AVERAGE_SECONDS);
}

function turnProblem(first: Rest, second: Rest, heading: Vector | null): Problem | null {
  if (second.face !== first.face) return 'flipped';
  const turned = heading ? degreesTurned(heading, second.down) : FULL_TURN;
  if (turned >= FULL_TURN) return null;
  return turned < BEGUN_TURN ? 'notTurned' : 'partlyTurned';
}

function outcomeOf({ first, heading }: EndForEnd, rest: Rest | RestProblem): Partial<EndForEnd> {
  if (first && rest === 'screenDown') return { problem: 'flipped' };
  if (typeof rest === 'string') return { problem: rest };
  if (!first) return { first: rest, heading: headingOf(rest.down) };
  const problem = turnProblem(first, rest, heading);
  return problem ? { problem } : { second: rest };
}

export function takeSample(state: EndForEnd, sample: Sample): EndForEnd {
  const { last } = state;
  if (!isUsable(sample) || sample.time === last?.time) return state;
  const carried = last && carry(state.heading, last, sample);
  if (!state.reading) return { ...state, last: sample, heading: carried };

  if (last && state.reading.length > 0 && !follows(last, sample)) {
    return cancelReading({ ...state, last: sample, heading: null }, 'interrupted');
  }
  // A late sample must not lose the heading now, when it is too late to ask about the turn.
  const next = { ...state, last: sample, heading: carried ?? state.heading };
  const reading = [...state.reading, sample];
  if (progressOf(reading) < 1) return { ...next, reading };

  const averaged = reading.filter(({ time }) => sample.time - time < AVERAGE_SECONDS);
  return { ...next, reading: null, ...outcomeOf(next, restOf(averaged)) };
}
