import type { Length, LengthUnit } from '@/records/fields/length';
import type { Target } from '@/records/fields/target';
import type { Line } from '@/records/types/line';
import type { Reading } from '@/records/types/reading';
import { lengthIn } from '@/trade/length';
import { targetRange } from '@/trade/targets/target';

import { type ProfilePoint, volumesOf, withCuts } from './earthwork';
import { type Stretch, stretchesOf } from './faults';
import { type LowSpot, lowSpotsOf } from './low-spots';
import { groundOf, type GroundPoint, pairsOf, type SurveyedLine, unitOf } from './points';

/** The least that a tape shows. */
const SHALLOWEST_POND: Length = { value: 0.001, unit: 'm' };

/** Every length is in `unit`, which is that of the line's first distance. */
export interface Profile {
  line: Line;
  unit: LengthUnit;
  /** The line's running target. */
  design: Target | null;
  /** The start, then the end of each segment or gap. Empty when no reading has a distance. */
  points: ProfilePoint[];
  /** With the gaps whose distance is still known. */
  length: number;
  /** Negative for a fall. It leaves out any gaps. */
  rise: number;
  /** Of the rise. Zero if no phone had a part in it. */
  plusMinus: number;
  /** In percent, over what was measured. */
  averageGrade: number;
  gapCount: number;
  /** Two phones went on from one point apart, and their stretches are drawn end to end. */
  isContinuedTwice: boolean;
  withoutDistanceCount: number;
  stretches: Stretch<ProfilePoint>[];
  lowSpots: LowSpot[];
  /** Null unless the line has a design grade and a width. */
  volumes: { cut: number; fill: number } | null;
}

function totalsOf(ground: GroundPoint[]) {
  const [start = { station: 0, elevation: 0, plusMinus: 0 }] = ground;
  const end = ground.at(-1) ?? start;
  const [length, rise] = [end.station - start.station, end.elevation - start.elevation];
  const breaks = pairsOf(ground).filter(({ to }) => !to.reading);
  const skipped = breaks.reduce((sum, { from, to }) => sum + to.station - from.station, 0);
  const averageGrade = length > skipped ? (rise / (length - skipped)) * 100 : 0;
  return { length, rise, plusMinus: end.plusMinus, averageGrade, gapCount: breaks.length };
}

const countWithoutDistance = (readings: Reading[]) =>
  readings.filter((reading) => !reading.distanceFromPrev).length;

const earthworkOf = (points: ProfilePoint[], { limits, width }: Line, unit: LengthUnit) =>
  limits.running && width && points.length > 0 ? volumesOf(points, lengthIn(width, unit)) : null;

export function profileOf(surveyed: SurveyedLine): Profile {
  const { line, readings } = surveyed;
  const design = line.limits.running;
  const unit = unitOf([...readings, ...surveyed.gaps]) ?? 'm';
  const ground = groundOf(surveyed, unit);
  const totals = totalsOf(ground);
  const points = withCuts(ground, design && targetRange(design, totals.averageGrade));

  return {
    line,
    unit,
    design,
    points,
    ...totals,
    withoutDistanceCount: countWithoutDistance(readings),
    isContinuedTwice: Boolean(surveyed.forkIds?.length),
    stretches: design ? stretchesOf(points, design) : [],
    lowSpots: lowSpotsOf(points, lengthIn(SHALLOWEST_POND, unit)),
    volumes: earthworkOf(points, line, unit),
  };
}

/** The stretch from the first of some readings to the last, with the whole line's own heights. */
export function partOf(whole: Profile, readings: Reading[]): Profile {
  const chosen = new Set<Reading | null>(readings);
  const isChosen = ({ reading }: GroundPoint) => chosen.has(reading);
  const first = Math.max(0, whole.points.findIndex(isChosen) - 1);
  const points = whole.points.slice(first, whole.points.findLastIndex(isChosen) + 1);
  const stations = new Set(points.map(({ station }) => station));

  return {
    ...whole,
    points,
    ...totalsOf(points),
    withoutDistanceCount: countWithoutDistance(readings),
    stretches: whole.design ? stretchesOf(points, whole.design) : [],
    lowSpots: whole.lowSpots.filter(({ station }) => stations.has(station)),
    volumes: earthworkOf(points, whole.line, whole.unit),
  };
}
