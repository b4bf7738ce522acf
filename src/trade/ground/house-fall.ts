import type { LengthUnit } from '@/records/fields/length';
import type { Line } from '@/records/types/line';
import { thousandths } from '@/trade/numbers';
import { judge, marginOf, type Verdict } from '@/trade/targets/verdict';

import type { Profile } from './profile';

/** The published limits for soil and for paving beside a foundation. */
export const HOUSE_LIMITS = ['ircGround', 'ircPaving'] as const;
export type HouseLimit = (typeof HOUSE_LIMITS)[number];

/** How far out from the wall those limits hold, and in how many stretches that is measured. */
export const HOUSE_REACH: Record<LengthUnit, number> = { ft: 10, m: 3 };
const STRETCHES: Record<LengthUnit, number> = { ft: 4, m: 3 };

/** A line that must fall under one of those limits is one that runs out from a house. */
export const runsFromHouse = ({ limits: { running } }: Pick<Line, 'limits'>) =>
  running?.direction === 'downhill' && HOUSE_LIMITS.some((id) => id === running.rule.origin?.id);

/** The stretch to measure next on a line of this length. Null once it is long enough. */
export function nextStretch({ unit, length }: Pick<Profile, 'unit' | 'length'>) {
  const count = STRETCHES[unit];
  const stations = Array.from({ length: count + 1 }, (_, at) => (at * HOUSE_REACH[unit]) / count);
  const to = stations.find((station) => thousandths(station - length) > 0);
  return to ? { unit, stations, index: stations.indexOf(to) - 1, from: length, to } : null;
}

export type HouseStretch = NonNullable<ReturnType<typeof nextStretch>>;

/** Lengths are in the profile's unit. */
export interface HouseFall {
  /** Negative where the ground falls toward the house. */
  fall: number;
  plusMinus: number;
  needed: number;
  /** `uneven` is enough in all, with a stretch that is outside the limit. */
  verdict: Verdict | 'uneven' | null;
}

/** What the ground does within reach of the house. Null for any other line, or one that stops short. */
export function houseFallOf({ line, design, unit, points, stretches }: Profile): HouseFall | null {
  if (!design || !runsFromHouse(line)) return null;
  const reach = HOUSE_REACH[unit];
  const last = points.findIndex(({ station }) => thousandths(station - reach) >= 0);
  const [wall, from, to] = [points[0], points[last - 1], points[last]];
  if (wall?.station !== 0 || !from || !to) return null;

  const share = (reach - from.station) / (to.station - from.station);
  const fall = wall.elevation - from.elevation - share * (to.elevation - from.elevation);
  const plusMinus = from.plusMinus + share * (to.plusMinus - from.plusMinus);
  const isKnown = points
    .slice(1, last + 1)
    .every(({ reading, followsGap }) => reading && !followsGap && marginOf(reading) !== null);
  const inAll = isKnown ? judge((-100 * fall) / reach, (100 * plusMinus) / reach, design) : null;
  const hasFault = stretches.some((stretch) => stretch.from.station < to.station);

  return {
    fall,
    plusMinus,
    needed: (reach * design.rule.grade.percent) / 100,
    verdict: inAll === 'within' && hasFault ? 'uneven' : inAll,
  };
}
