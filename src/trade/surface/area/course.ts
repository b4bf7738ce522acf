import type { LengthUnit } from '@/records/fields/length';
import type { PlanLine } from '@/records/types/on-plan';
import type { Pipe } from '@/records/types/pipe';
import { courseOf, type Ground } from '@/trade/pipe/ground';

import { plusMinusOver } from '../accuracy';
import { distanceBetween, edgesOf, ON_LINE, partWay, type Place } from '../place';
import { groundAlong } from '../probe';
import type { Surface } from '../surface';
import type { Resolution } from './ground';

export interface LineGround extends Ground {
  /** Between its ends. Its points have a ± only if a phone measured them, as a line's have. */
  plusMinus: number;
}

/** The ground under a drawn line, as a profile or a pipe takes it. It has gaps where the line leaves the area. */
export function groundUnder(
  surface: Surface | undefined,
  precision: Resolution,
  line: readonly Place[],
): LineGround {
  const { unit, rodUnit, source, accuracy } = precision;
  const spots = surface ? groundAlong(surface, line).spots : [];
  return {
    unit,
    rodUnit,
    hasDatum: source !== 'phone',
    isStaked: false,
    plusMinus: plusMinusOver(accuracy, spots.at(-1)?.station ?? 0),
    points: spots.map(({ station, elevation, isAfterGap }, index) => ({
      station,
      elevation,
      plusMinus: source === 'phone' ? plusMinusOver(accuracy, station) : 0,
      followsGap: isAfterGap && index > 0,
    })),
  };
}

/** The part of a drawn line from the first of some stations to the last, with each of them and each bend. */
function placesOn(line: readonly Place[], stations: readonly number[]): Place[] {
  let length = 0;
  const legs = edgesOf(line)
    .slice(0, -1)
    .map(({ from, to }) => ({
      from,
      to,
      start: length,
      end: (length += distanceBetween(from, to)),
    }));
  const [first = 0, last = 0] = [stations[0], stations.at(-1)];
  const bends = legs
    .slice(1)
    .map(({ start }) => start)
    .filter(
      (bend) =>
        (bend - first) * (bend - last) < 0 && stations.every((at) => Math.abs(at - bend) > ON_LINE),
    );

  return [...stations, ...bends]
    .sort((a, b) => (a - b) * (last - first))
    .flatMap((station) => {
      const leg = legs.find(({ end }) => station <= end) ?? legs.at(-1);
      return leg ? partWay(leg.from, leg.to, (station - leg.start) / (leg.end - leg.start)) : [];
    });
}

export interface PipeRun {
  name: string;
  line: PlanLine;
  /** With the flow: its start, each bend and chamber, and its end. */
  places: Place[];
}

/** Where the pipes that were planned along drawn lines lie on the plan. */
export const runsOf = (pipes: readonly Pipe[], lines: readonly PlanLine[], unit: LengthUnit) =>
  pipes.flatMap(({ name, layout, planLineId }): PipeRun | [] => {
    const line = lines.find(({ id }) => id === planLineId);
    const { ends, stationAt } = courseOf(layout, unit);
    return line ? { name, line, places: placesOn(line.places, ends.map(stationAt)) } : [];
  });
