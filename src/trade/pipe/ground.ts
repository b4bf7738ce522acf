import type { LengthUnit } from '@/records/fields/length';
import type { RodUnit } from '@/records/fields/rod';
import type { Layout, PipeFields } from '@/records/types/pipe';
import type { GroundPoint } from '@/trade/ground/points';
import { lengthIn } from '@/trade/length';

export type Planned = Pick<PipeFields, 'unit' | 'layout' | 'trench' | 'leastFall'>;

type Surveyed = Pick<GroundPoint, 'station' | 'elevation' | 'plusMinus'> &
  Partial<Pick<GroundPoint, 'followsGap' | 'isPastGap' | 'label'>>;

/** All that a pipe sees of a survey, whether that is a line or a path across an area. */
export interface Ground {
  unit: LengthUnit;
  rodUnit: RodUnit | null;
  /** Its elevations are levels that a laser can be set to, and not only heights above its start. */
  hasDatum: boolean;
  /** Some of it was read from a set-up that failed its check. */
  isInDoubt?: boolean;
  /** Its points were paced out on site, so the crew can find them again. */
  isStaked: boolean;
  /** In order of station. */
  points: readonly Surveyed[];
}

/** The ground at a distance `along` the pipe from its start. */
export interface PipeGroundPoint {
  along: number;
  elevation: number;
  plusMinus: number;
  /** Nothing is known between the spot before and this one. */
  followsGap: boolean;
}

/** Sheds binary noise, so that one place is one number however it was reached. */
export const snapDistance = (distance: number) => Math.round(distance * 1e5) / 1e5 + 0;

/** Between the ground's stations and distances along a pipe. `ends` has 0, then the end of each leg. */
export function courseOf({ station, isReversed, legs }: Layout, unit: LengthUnit) {
  const [origin, way] = [lengthIn(station, unit), isReversed ? -1 : 1];
  let sum = 0;
  const ends = [0, ...legs.map((leg) => snapDistance((sum += lengthIn(leg.length, unit))))];
  return {
    ends,
    length: snapDistance(sum),
    stationAt: (along: number) => snapDistance(origin + way * along),
    alongAt: (at: number) => snapDistance(way * (at - origin)),
  };
}

/** With no survey, no level and only depths to go by, a trench's ground is taken to be level. */
export const assumesLevel = ({ from, start, end, legs }: Layout) =>
  [from, ...legs.map(({ to }) => to)].every(({ ground }) => !ground) &&
  [start, end].every((given) => !given || given.kind === 'depth');

/** The known ground in the order of flow. With no survey it runs straight between the typed levels. */
export function spotsOf(
  { layout, unit, trench }: Planned,
  ground: Ground | null,
): PipeGroundPoint[] {
  const { ends, alongAt } = courseOf(layout, unit);
  if (!ground) {
    const level = assumesLevel(layout) ? { value: 0, unit } : null;
    return ends.flatMap((along, index) => {
      const typed =
        (layout.legs[index - 1]?.to ?? layout.from).ground ??
        (trench || index === 0 ? level : null);
      return typed
        ? { along, elevation: lengthIn(typed, unit), plusMinus: 0, followsGap: false }
        : [];
    });
  }

  const scale = lengthIn({ value: 1, unit: ground.unit }, unit);
  const points = layout.isReversed ? [...ground.points].reverse() : ground.points;
  return points.flatMap((point, index) => {
    const before = points[index - 1];
    if (point.isPastGap) return [];
    return {
      along: alongAt(point.station * scale),
      elevation: point.elevation * scale,
      plusMinus: point.plusMinus * scale,
      followsGap: !!before?.isPastGap || !!(layout.isReversed ? before : point)?.followsGap,
    };
  });
}

/** Which side of a drop or a vertical step is meant. */
export type FlowSide = 'upstream' | 'downstream';

/** How many of the places, which are in order, come before that side of a distance. */
function countBefore(places: readonly { along: number }[], along: number, side: FlowSide) {
  let [low, high] = [0, places.length];
  while (low < high) {
    const middle = (low + high) >> 1;
    const at = places[middle]?.along ?? Infinity;
    if (side === 'upstream' ? at < along : at <= along) low = middle + 1;
    else high = middle;
  }
  return low;
}

/** The two places that a distance lies between, which are the same if it is at one. */
export function around<Place extends { along: number }>(
  places: readonly Place[],
  along: number,
  side: FlowSide,
) {
  const next = countBefore(places, along, side);
  const from = places[next - 1];
  const to = places[next];
  const exact = side === 'upstream' ? to : from;
  if (exact?.along === along) return { from: exact, to: exact, share: 0 };
  return from && to ? { from, to, share: (along - from.along) / (to.along - from.along) } : null;
}

export const between = (from: number, to: number, share: number) => from + (to - from) * share;

/** Null in a gap and beyond the survey: ground is never guessed. */
export function groundAt(spots: readonly PipeGroundPoint[], along: number, side: FlowSide) {
  const found = around(spots, along, side);
  if (!found || (found.from !== found.to && found.to.followsGap)) return null;
  return between(found.from.elevation, found.to.elevation, found.share);
}

/** The ground at each end of a stretch and at each spot on it. The middle of a gap has null. */
export function groundOver(spots: readonly PipeGroundPoint[], from: number, to: number) {
  const found = [{ along: from, ground: groundAt(spots, from, 'downstream') }];
  let last = from;
  const [first, end] = [countBefore(spots, from, 'downstream'), countBefore(spots, to, 'upstream')];
  for (const { along, elevation, followsGap } of spots.slice(first, end + 1)) {
    if (followsGap) found.push({ along: (last + Math.min(along, to)) / 2, ground: null });
    if (along >= to) break;
    found.push({ along, ground: elevation });
    last = along;
  }
  found.push({ along: to, ground: groundAt(spots, to, 'upstream') });
  return found;
}
