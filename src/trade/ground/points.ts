import type { Length, LengthUnit } from '@/records/fields/length';
import type { Line } from '@/records/types/line';
import type { Label, Reading } from '@/records/types/reading';
import { lengthIn } from '@/trade/length';
import type { Derived } from '@/trade/targets/verdict';

export const NO_LABEL: Label = { labelType: 'none', labelText: '' };

/** The place of a reading that is deleted, or that only a newer app can read. */
export type Gap = Pick<Reading, 'id' | 'position' | 'distanceFromPrev' | 'deleted'>;

export type SurveyedReading = Reading & Derived;

/** A slope that was corrected to meet the known elevation at the end of its run. */
export const isAdjusted = ({ reduced, doubt }: Derived) => !reduced && Boolean(doubt);

export interface SurveyedLine {
  line: Line;
  /** In order along the line. */
  readings: SurveyedReading[];
  gaps: Gap[];
  /** The readings at which the line goes back, to be continued a second time from one point. */
  forkIds?: string[];
}

/** All that profiles, designs, faults and volumes see of a survey. */
export interface GroundPoint {
  /** Horizontal distance from the start of the line. A vertical step has two points at one. */
  station: number;
  elevation: number;
  /** How far the elevation may be out, from the start or the last known one. Zero without a phone. */
  plusMinus: number;
  /** Of the segment that ends here. Null at the start, after a gap, and at a vertical step. */
  gradePercent: number | null;
  /** The reading that gave this point. The start and the far side of a gap may have none. */
  reading: SurveyedReading | null;
  label: Label;
  /** The ground between the point before and this one was not measured. */
  followsGap: boolean;
  /** A gap cuts it off from the start and from every known elevation, so its own is a guess. */
  isPastGap: boolean;
  /** A run of slopes from the station `from` ended here, so much above the known elevation. */
  tie?: { from: number; misclosure: number };
}

export const byPosition = (a: Pick<Gap, 'id' | 'position'>, b: typeof a) =>
  a.position - b.position || (a.id < b.id ? -1 : 1);

interface Spaced {
  distanceFromPrev: Length | null;
  deleted: boolean;
}

/**
 * The one stationing: of a line's places in order, those that stand for ground, each with its run
 * and station. A spot check has no distance and is not among them; nor is what was deleted from the
 * end of the line.
 */
export function stationsOf<At extends Spaced>(places: readonly At[], unit: LengthUnit) {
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
export const unitOf = (places: readonly Spaced[]) =>
  places.find((place) => place.distanceFromPrev && !place.deleted)?.distanceFromPrev?.unit ?? null;

/** Each item with the one after it. */
export function pairsOf<Item>(items: readonly Item[]) {
  return items.slice(1).map((to, index) => ({ from: items[index] as Item, to }));
}
