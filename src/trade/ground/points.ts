import type { Length, LengthUnit } from '@/records/fields/length';
import type { Line } from '@/records/types/line';
import type { Label, Reading } from '@/records/types/reading';
import { lengthIn } from '@/trade/length';
import { isAtTrueLevel, PHONE_ALLOWANCE, slopesOf } from '@/trade/targets/verdict';

/** In percent: how far out a phone may be with no true level. A camera bump alone gives half this. */
const UNCALIBRATED_ALLOWANCE = 2;

export const NO_LABEL: Label = { labelType: 'none', labelText: '' };

/** The place of a reading that is deleted, or that only a newer app can read. */
export type Gap = Pick<Reading, 'id' | 'position' | 'distanceFromPrev' | 'deleted'>;

export interface SurveyedLine {
  line: Line;
  /** In order along the line. */
  readings: Reading[];
  gaps: Gap[];
  /** The readings at which the line goes back, to be continued a second time from one point. */
  forkIds?: string[];
}

/** All that profiles, designs, faults and volumes see of a survey. */
export interface GroundPoint {
  /** Horizontal distance from the start of the line. */
  station: number;
  elevation: number;
  /** How far the elevation may be out, measured from the start. Zero if no phone had a part in it. */
  plusMinus: number;
  /** Of the segment that ends here. Null at the start, and at the far side of a gap. */
  gradePercent: number | null;
  /** The reading that gave this point. Null at the start, and at the far side of a gap. */
  reading: Reading | null;
  label: Label;
  /** The elevation leaves out whatever the ground did in a gap before this point. */
  isPastGap: boolean;
}

export const byPosition = (a: Pick<Gap, 'id' | 'position'>, b: typeof a) =>
  a.position - b.position || (a.id < b.id ? -1 : 1);

interface Place {
  distanceFromPrev: Length | null;
  deleted: boolean;
}

/**
 * The one stationing: of a line's places in order, those that stand for ground, each with its run
 * and station. A spot check has no distance and is not among them; nor is what was deleted from the
 * end of the line.
 */
export function stationsOf<At extends Place>(places: readonly At[], unit: LengthUnit) {
  const end = places.findLastIndex((place) => place.distanceFromPrev && !place.deleted);
  const stations: { place: At; run: number; station: number }[] = [];
  let station = 0;
  for (const place of places.slice(0, end + 1)) {
    if (!place.distanceFromPrev) continue;
    const run = lengthIn(place.distanceFromPrev, unit);
    station += run;
    stations.push({ place, run, station });
  }
  return stations;
}

/** A line is in the unit of its first distance. Null until it has one. */
export const unitOf = (places: readonly Place[]) =>
  places.find((place) => place.distanceFromPrev && !place.deleted)?.distanceFromPrev?.unit ?? null;

/**
 * What a reading adds to the doubt in every height after it. Scatter is new each time, and adds in
 * squares; the phone's own error leans the same way each time, and adds up.
 */
function doubtOf({ observation }: Reading, run: number) {
  if (observation.kind !== 'phone') return { scatter: 0, lean: 0 };
  const allowance = isAtTrueLevel(observation) ? PHONE_ALLOWANCE : UNCALIBRATED_ALLOWANCE;
  return { scatter: (run * observation.plusMinus) / 100, lean: (run * allowance) / 100 };
}

/** Failing a name of its own, the start takes that of a spot check made just before setting off. */
function startLabelOf({ line, readings }: SurveyedLine, first: Gap): Label {
  if (line.startLabel) return { labelType: 'custom', labelText: line.startLabel };
  return readings.findLast((reading) => byPosition(reading, first) < 0) ?? NO_LABEL;
}

/** The start of a line, then the end of each segment or gap. Empty when nothing has a distance. */
export function groundOf(surveyed: SurveyedLine, unit: LengthUnit): GroundPoint[] {
  const { line, readings, gaps } = surveyed;
  const stations = stationsOf<Reading | Gap>([...readings, ...gaps].sort(byPosition), unit);
  if (!stations[0]) return [];

  let elevation = line.startElevation ? lengthIn(line.startElevation, unit) : 0;
  let [scatter, lean, isPastGap] = [0, 0, false];
  const pointAt = (station: number, reading: Reading | null, gradePercent: number | null) => ({
    station,
    elevation,
    plusMinus: scatter + lean,
    gradePercent,
    reading,
    label: reading ?? NO_LABEL,
    isPastGap,
  });

  const points = [{ ...pointAt(0, null, null), label: startLabelOf(surveyed, stations[0].place) }];
  for (const { place, run, station } of stations) {
    const reading = 'observation' in place && !place.deleted ? place : null;
    const gradePercent = reading && slopesOf(reading).running;
    if (reading && gradePercent !== null) {
      const doubt = doubtOf(reading, run);
      elevation += (run * gradePercent) / 100;
      scatter = Math.hypot(scatter, doubt.scatter);
      lean += doubt.lean;
    } else {
      isPastGap = true;
    }
    points.push(pointAt(station, reading, gradePercent));
  }
  return points;
}

/** Each item with the one after it. */
export function pairsOf<Item>(items: readonly Item[]) {
  return items.slice(1).map((to, index) => ({ from: items[index] as Item, to }));
}
