import type { Length } from '@/records/fields/length';
import { MAX_GRADE_PERCENT } from '@/records/fields/target';
import type { Layout } from '@/records/types/pipe';
import { lengthIn } from '@/trade/length';

import {
  around,
  assumesLevel,
  between,
  courseOf,
  type FlowSide,
  type Ground,
  groundAt,
  groundOver,
  type Planned,
  spotsOf,
} from './ground';

/** Why a pipe cannot be worked out, or none can be suggested. Figures are in the pipe's unit. */
export type PipeObstacle =
  | { kind: 'tooFewGiven' | 'tooManyGiven' | 'tooSteep' }
  | { kind: 'noGround'; station: number }
  /** Even at the least grade, a pipe that reaches the outlet is `by` so much too high there. */
  | { kind: 'noCover' | 'startTooLow'; station: number; by: number };

export type Solved<Value> =
  { value: Value; obstacle?: undefined } | { value?: undefined; obstacle: PipeObstacle };

export interface PipePoint {
  /** From the start of the pipe, with the flow. */
  along: number;
  /** Null where it was not surveyed. */
  ground: number | null;
  invert: number;
}

/** What is given of a pipe, as plain numbers in its unit. */
export function givensOf(planned: Planned, ground: Ground | null, lift = 0) {
  const { unit, layout, trench } = planned;
  const size = (length?: Length | null) => (length ? lengthIn(length, unit) : 0);
  const course = courseOf(layout, unit);
  const spots = spotsOf(planned, ground);
  for (const spot of spots) spot.elevation += lift;

  function invertOf(given: Layout['end'], along: number): Solved<number | null> {
    if (!given) return { value: null };
    if (given.kind === 'invert') return { value: size(given.at) + lift };
    // An outlet in a wall or a bank is at the foot of the step.
    const side = given.kind === 'daylight' || along === 0 ? 'downstream' : 'upstream';
    const surface = groundAt(spots, along, side);
    if (surface === null)
      return { obstacle: { kind: 'noGround', station: course.stationAt(along) } };
    return { value: given.kind === 'daylight' ? surface : surface - size(given.at) };
  }

  return {
    ...course,
    spots,
    start: invertOf(layout.start, 0),
    end: invertOf(layout.end, course.length),
    legs: layout.legs.map((leg, index) => ({
      given: leg,
      from: course.ends[index] ?? 0,
      to: course.ends[index + 1] ?? 0,
      run: size(leg.length),
      drop: index < layout.legs.length - 1 ? size(leg.drop) : 0,
    })),
    /** The height of each part above the invert. */
    heights: {
      top: size(trench?.bore) + size(trench?.wall),
      invert: 0,
      trench: 0 - size(trench?.wall) - size(trench?.bedding),
    },
    leastCover: size(trench?.leastCover),
  };
}

type Givens = ReturnType<typeof givensOf>;
export type GivenPart = keyof Givens['heights'];

export const sumOf = <Item>(items: readonly Item[], valueOf: (item: Item) => number) =>
  items.reduce((sum, item) => sum + valueOf(item), 0);

/** The start's invert, and the fall in percent of the legs that were given none. */
function solve({ start, end, legs }: Givens): Solved<{ invert: number; fall: number }> {
  if (start.obstacle) return start;
  if (end.obstacle) return end;
  const open = sumOf(legs, ({ given, run }) => (given.fall ? 0 : run));
  const fallen = sumOf(legs, (leg) => (leg.run * (leg.given.fall?.percent ?? 0)) / 100 + leg.drop);

  if (start.value !== null && end.value !== null) {
    if (open === 0) return { obstacle: { kind: 'tooManyGiven' } };
    const fall = ((start.value - end.value - fallen) / open) * 100;
    if (Math.abs(fall) > MAX_GRADE_PERCENT) return { obstacle: { kind: 'tooSteep' } };
    return { value: { invert: start.value, fall } };
  }
  const invert = start.value ?? (end.value === null ? null : end.value + fallen);
  if (invert === null || open > 0) return { obstacle: { kind: 'tooFewGiven' } };
  return { value: { invert, fall: 0 } };
}

function layOut(planned: Planned, givens: Givens, solved: { invert: number; fall: number }) {
  let next = solved.invert;
  const legs = givens.legs.map((leg) => {
    const fall = leg.given.fall?.percent ?? solved.fall;
    const [startInvert, endInvert] = [next, next - (leg.run * fall) / 100];
    next = endInvert - leg.drop;
    return { ...leg, fall, startInvert, endInvert };
  });
  const points = legs.flatMap(({ from, to, startInvert, fall }) =>
    groundOver(givens.spots, from, to).map(({ along, ground }): PipePoint => ({
      along,
      ground,
      invert: startInvert - ((along - from) * fall) / 100,
    })),
  );
  const chambers = givens.ends.map((along, index) => ({
    along,
    name: (legs[index - 1]?.given.to ?? planned.layout.from).name,
    ground: groundAt(givens.spots, along, index > 0 ? 'upstream' : 'downstream'),
    inlet: legs[index - 1],
    outlet: legs[index],
  }));
  return { legs, points, chambers, startInvert: solved.invert, endInvert: next };
}

/** Every figure is in `unit`. Between its `points`, both the ground and the pipe run straight. */
export interface Design
  extends Planned, Omit<Givens, 'legs' | 'start' | 'end'>, ReturnType<typeof layOut> {
  /** Its elevations are levels, and not only heights above its start. */
  hasDatum: boolean;
  isGroundInDoubt: boolean;
  /** The most that the ground over it may be out. */
  plusMinus: number;
  groundFrom: 'survey' | 'typedLevels' | 'assumption';
}

/** `lift` raises a design with no datum of its own onto that of the level book. */
export function designOf(planned: Planned, ground: Ground | null, lift?: number): Solved<Design> {
  const { unit, layout, trench, leastFall } = planned;
  const givens = givensOf(planned, ground, lift);
  const solved = solve(givens);
  if (solved.obstacle) return solved;

  const isAssumed = !ground && assumesLevel(layout);
  return {
    value: {
      ...{ unit, layout, trench, leastFall },
      ...givens,
      ...layOut(planned, givens, solved.value),
      hasDatum: lift !== undefined || (ground?.hasDatum ?? !isAssumed),
      isGroundInDoubt: ground?.isInDoubt ?? false,
      plusMinus: givens.spots.reduce((most, { plusMinus }) => Math.max(most, plusMinus), 0),
      groundFrom: ground ? 'survey' : isAssumed ? 'assumption' : 'typedLevels',
    },
  };
}

/** Null beyond either end of the pipe. */
export function invertAt({ points }: Design, along: number, side: FlowSide) {
  const found = around(points, along, side);
  return found && between(found.from.invert, found.to.invert, found.share);
}

/** From the ground down to a part of the work. Null where the ground is not known. */
export const depthOf = ({ heights }: Design, { ground, invert }: PipePoint, part: GivenPart) =>
  ground === null ? null : ground - invert - heights[part];
