import type { LengthUnit } from '@/records/fields/length';
import type { Line } from '@/records/types/line';
import { labelOf, type Reading } from '@/records/types/reading';
import { lengthIn } from '@/trade/length';

export interface SurveyedLine {
  line: Line;
  /** In order along the line. */
  readings: Reading[];
  /** The places of the readings that are deleted or left out. */
  gaps: Pick<Reading, 'position' | 'distanceFromPrev'>[];
}

export interface Point {
  /** Horizontal distance from the start of the line. */
  station: number;
  elevation: number;
  label: string;
  /** The segment that ends here. Null at the start, and at the far side of a gap. */
  reading: Reading | null;
  /** The elevation leaves out whatever the ground did in a gap before this point. */
  isPastGap: boolean;
}

const stepsOf = ({ readings, gaps }: SurveyedLine) =>
  [
    ...readings.map((reading) => ({ place: reading, reading })),
    ...gaps.map((place) => ({ place, reading: null })),
  ]
    .sort((a, b) => a.place.position - b.place.position)
    .map(({ place, reading }) => ({
      distance: place.distanceFromPrev,
      label: reading ? labelOf(reading) : '',
      segment: place.distanceFromPrev && reading,
    }));

/**
 * Sums distance × grade along a line. Before the first distance, a reading without one can at most
 * name the start. After the last segment, neither such a reading nor a gap changes anything.
 */
export function walk(surveyed: SurveyedLine, unit: LengthUnit): Point[] {
  const { startElevation } = surveyed.line;
  const steps = stepsOf(surveyed);
  const first = steps.findIndex((step) => step.distance);
  const last = steps.findLastIndex((step) => step.segment);
  if (last < 0) return [];

  let point: Point = {
    station: 0,
    elevation: startElevation ? lengthIn(startElevation, unit) : 0,
    label: steps[first - 1]?.label ?? '',
    reading: null,
    isPastGap: false,
  };
  const points = [point];
  for (const { distance, label, segment } of steps.slice(first, last + 1)) {
    const run = distance ? lengthIn(distance, unit) : 0;
    point = {
      station: point.station + run,
      elevation: point.elevation + (run * (segment?.gradePercent ?? 0)) / 100,
      label,
      reading: segment,
      isPastGap: point.isPastGap || !segment,
    };
    points.push(point);
  }
  return points;
}

/** Each item with the one after it. */
export function pairsOf<Item>(items: readonly Item[]) {
  return items.slice(1).map((to, index) => ({ from: items[index] as Item, to }));
}
