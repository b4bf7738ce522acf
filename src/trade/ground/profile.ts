import type { Length, LengthUnit } from '@/records/fields/length';
import type { Target } from '@/records/fields/target';
import type { Line } from '@/records/types/line';
import { lengthIn } from '@/trade/length';
import { targetRange } from '@/trade/targets/target';

import { type ProfilePoint, volumesOf, withCuts } from './earthwork';
import { type Stretch, stretchesOf } from './faults';
import { type LowSpot, lowSpotsOf } from './low-spots';
import { groundOf, pairsOf, type SurveyedLine, unitOf } from './points';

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
  withoutDistanceCount: number;
  stretches: Stretch<ProfilePoint>[];
  lowSpots: LowSpot[];
  /** Null unless the line has a design grade and a width. */
  volumes: { cut: number; fill: number } | null;
}

export function profileOf(surveyed: SurveyedLine): Profile {
  const { line, readings } = surveyed;
  const { width } = line;
  const design = line.limits.running;
  const unit = unitOf([...readings, ...surveyed.gaps]) ?? 'm';
  const ground = groundOf(surveyed, unit);

  const [start = { station: 0, elevation: 0, plusMinus: 0 }] = ground;
  const end = ground.at(-1) ?? start;
  const rise = end.elevation - start.elevation;
  const breaks = pairsOf(ground).filter(({ to }) => !to.reading);
  const skipped = breaks.reduce((sum, { from, to }) => sum + to.station - from.station, 0);
  const averageGrade = end.station > skipped ? (rise / (end.station - skipped)) * 100 : 0;
  const points = withCuts(ground, design && targetRange(design, averageGrade));

  return {
    line,
    unit,
    design,
    points,
    length: end.station,
    rise,
    plusMinus: end.plusMinus,
    averageGrade,
    gapCount: breaks.length,
    withoutDistanceCount: readings.filter((reading) => !reading.distanceFromPrev).length,
    stretches: design ? stretchesOf(points, design) : [],
    lowSpots: lowSpotsOf(points, lengthIn(SHALLOWEST_POND, unit)),
    volumes: design && width && end.station > 0 ? volumesOf(points, lengthIn(width, unit)) : null,
  };
}
