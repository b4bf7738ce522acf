import type { Length, LengthUnit } from '@/records/fields/length';
import { lengthUnitOf, type RodUnit } from '@/records/fields/rod';
import type { Target } from '@/records/fields/target';
import type { Line } from '@/records/types/line';
import { lengthIn } from '@/trade/length';
import type { Lack } from '@/trade/level-book/level-book';
import { targetRange } from '@/trade/targets/target';

import { type ProfilePoint, volumesOf, withCuts } from './earthwork';
import { type Stretch, stretchesOf } from './faults';
import { groundOf } from './ground';
import { type LowSpot, lowSpotsOf } from './low-spots';
import {
  type GroundPoint,
  pairsOf,
  type SurveyedLine,
  type SurveyedReading,
  unitOf,
} from './points';

/** The least that a tape shows. */
const SHALLOWEST_POND: Length = { value: 0.001, unit: 'm' };

/** Every length is in `unit`, which is that of the line's first distance. */
export interface Profile {
  line: Line;
  unit: LengthUnit;
  /** How the line's rod was marked, if one was read and it suits the unit. */
  rodUnit: RodUnit | null;
  /** Its elevations are true or assumed levels, and not only heights above the start. */
  hasDatum: boolean;
  /** The line's running target. */
  design: Target | null;
  /** The start, then the end of each segment or gap. Empty when no reading has a distance. */
  points: ProfilePoint[];
  /** With the gaps whose distance is still known. */
  length: number;
  /** Negative for a fall. It leaves out any gaps that no known elevation follows. */
  rise: number;
  /** Of the rise. Zero if no phone had a part in it. */
  plusMinus: number;
  /** In percent, over what was measured. */
  averageGrade: number;
  gapCount: number;
  /** Two phones went on from one point apart, and their stretches are drawn end to end. */
  isContinuedTwice: boolean;
  withoutDistanceCount: number;
  /** For each shot that has no elevation, why not. */
  lacks: Lack[];
  /** Of shots from set-ups that failed their check. */
  inDoubtCount: number;
  stretches: Stretch<ProfilePoint>[];
  lowSpots: LowSpot[];
  /** Null unless the line has a design grade and a width. */
  volumes: { cut: number; fill: number } | null;
}

function totalsOf(ground: GroundPoint[]) {
  const [start = { station: 0, elevation: 0, plusMinus: 0 }] = ground;
  const end = ground.at(-1) ?? start;
  const [length, rise] = [end.station - start.station, end.elevation - start.elevation];
  const breaks = pairsOf(ground).filter(({ to }) => to.followsGap);
  const skipped = (axis: 'station' | 'elevation') =>
    breaks.reduce((sum, { from, to }) => sum + to[axis] - from[axis], 0);
  const measured = length - skipped('station');
  const averageGrade = measured > 0 ? ((rise - skipped('elevation')) / measured) * 100 : 0;
  const plusMinus = Math.max(start.plusMinus, end.plusMinus);
  return { length, rise, plusMinus, averageGrade, gapCount: breaks.length };
}

const countsOf = (readings: SurveyedReading[]) => ({
  withoutDistanceCount: readings.filter((reading) => !reading.distanceFromPrev).length,
  lacks: readings.flatMap(({ reduced }) => reduced?.lack ?? []),
  inDoubtCount: readings.filter(({ reduced }) => reduced?.isInDoubt).length,
});

function rodUnitOf(readings: SurveyedReading[], unit: LengthUnit) {
  const observation = readings.find((reading) => reading.observation.kind === 'rod')?.observation;
  const rodUnit = observation?.kind === 'rod' ? observation.rod.rodUnit : null;
  return rodUnit && lengthUnitOf(rodUnit) === unit ? rodUnit : null;
}

const earthworkOf = (points: ProfilePoint[], { limits, width }: Line, unit: LengthUnit) =>
  limits.running && width && points.length > 0 ? volumesOf(points, lengthIn(width, unit)) : null;

export function profileOf(surveyed: SurveyedLine): Profile {
  const { line, readings } = surveyed;
  const design = line.limits.running;
  const unit =
    unitOf([...readings, ...surveyed.gaps]) ?? readings[0]?.reduced?.elevation?.unit ?? 'm';
  const found = groundOf(surveyed, unit);
  const ground = found[0]?.station === found.at(-1)?.station ? [] : found;
  const totals = totalsOf(ground);
  const points = withCuts(ground, design && targetRange(design, totals.averageGrade));
  // A second stretch did not begin where the first ended, so no water stands between the two.
  const fork = [...readings, ...surveyed.gaps].find(({ id }) => id === surveyed.forkIds?.[0]);
  const join = fork
    ? points.findIndex(({ reading }) => reading && reading.position >= fork.position)
    : -1;

  return {
    line,
    unit,
    rodUnit: rodUnitOf(readings, unit),
    hasDatum: line.startElevation !== null || ground.some(({ reading }) => reading?.reduced),
    design,
    points,
    ...totals,
    ...countsOf(readings),
    isContinuedTwice: Boolean(surveyed.forkIds?.length),
    stretches: design ? stretchesOf(points, design) : [],
    lowSpots: lowSpotsOf(
      join < 0 ? points : points.slice(0, join),
      lengthIn(SHALLOWEST_POND, unit),
    ),
    volumes: earthworkOf(points, line, unit),
  };
}

/** The stretch from the first of some readings to the last, with the whole line's own heights. */
export function partOf(whole: Profile, readings: SurveyedReading[]): Profile {
  const chosen = new Set<SurveyedReading | null>(readings);
  const isChosen = ({ reading }: GroundPoint) => chosen.has(reading);
  const first = Math.max(0, whole.points.findIndex(isChosen) - 1);
  const points = whole.points.slice(first, whole.points.findLastIndex(isChosen) + 1);
  const stations = new Set(points.map(({ station }) => station));

  return {
    ...whole,
    points,
    ...totalsOf(points),
    ...countsOf(readings),
    stretches: whole.design ? stretchesOf(points, whole.design) : [],
    lowSpots: whole.lowSpots.filter(({ station }) => stations.has(station)),
    volumes: earthworkOf(points, whole.line, whole.unit),
  };
}
