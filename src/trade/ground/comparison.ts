import { scaleLinear } from 'd3-scale';

import { lengthIn } from '@/trade/length';
import { thousandths } from '@/trade/numbers';

import type { GroundPoint } from './points';
import type { Profile } from './profile';

export interface Comparison {
  /** Measured when both visits have a datum; otherwise they are taken to start level. */
  datum: 'measured' | 'assumed';
  /** The earlier visit, in the later one's unit and on its datum. */
  before: GroundPoint[];
  /** For each point of the later visit, how far the ground has risen. Null where that is unknown. */
  changes: (number | null)[];
}

/** Null until both visits have something to draw. */
export function compareVisits(earlier: Profile, later: Profile): Comparison | null {
  const [earlierStart] = earlier.points;
  const [laterStart] = later.points;
  if (!earlierStart || !laterStart) return null;

  const isMeasured = earlier.hasDatum && later.hasDatum;
  const convert = (value: number) => lengthIn({ value, unit: earlier.unit }, later.unit);
  const lift = isMeasured ? 0 : laterStart.elevation - convert(earlierStart.elevation);
  const before = earlier.points.map((point) => ({
    ...point,
    station: convert(point.station),
    elevation: convert(point.elevation) + lift,
  }));

  const known = before.filter((point) => !point.isPastGap);
  const [first = 0, reach = 0] = [0, -1].map((end) => thousandths(known.at(end)?.station ?? 0));
  const groundBefore = scaleLinear(
    known.map((point) => point.station),
    known.map((point) => point.elevation),
  );
  // A vertical step has two elevations at one station, and each is compared with its like.
  const arrivals = new Map(
    [...known].reverse().map((point) => [thousandths(point.station), point]),
  );
  const departures = new Map(known.map((point) => [thousandths(point.station), point]));
  const changes = later.points.map(({ station, elevation, isPastGap }, index) => {
    const at = thousandths(station);
    if (isPastGap || reach === 0 || at < first || at > reach) return null;
    const side = later.points[index - 1]?.station === station ? departures : arrivals;
    return elevation - (side.get(at)?.elevation ?? groundBefore(station));
  });

  return { datum: isMeasured ? 'measured' : 'assumed', before, changes };
}
