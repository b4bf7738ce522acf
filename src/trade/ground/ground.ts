import type { LengthUnit } from '@/records/fields/length';
import { isHeight } from '@/records/fields/observation';
import type { Label } from '@/records/types/reading';
import { lengthIn } from '@/trade/length';
import { type LevelBook, reduce } from '@/trade/level-book/level-book';
import { roundTo } from '@/trade/numbers';
import { isAtTrueLevel, PHONE_ALLOWANCE, slopesOf } from '@/trade/targets/verdict';

import {
  byPosition,
  type Gap,
  type GroundPoint,
  NO_LABEL,
  pairsOf,
  stationsOf,
  type SurveyedLine,
  type SurveyedReading,
  unitOf,
} from './points';

/** In percent: how far out a phone may be with no true level. A camera bump alone gives half this. */
const UNCALIBRATED_ALLOWANCE = 2;

type Stationed = ReturnType<typeof stationsOf<SurveyedReading | Gap>>[number];

type Spot = Pick<GroundPoint, 'station' | 'elevation'>;

const gradeBetween = (from: Spot, to: Spot) =>
  to.station > from.station
    ? roundTo(((to.elevation - from.elevation) / (to.station - from.station)) * 100, 7)
    : null;

const readingAt = ({ place }: Stationed) =>
  'observation' in place && !place.deleted ? place : null;

const pointAt = (
  station: number,
  elevation: number,
  reading: SurveyedReading | null,
): GroundPoint => ({
  station,
  elevation,
  plusMinus: 0,
  gradePercent: null,
  reading,
  label: reading ?? NO_LABEL,
  followsGap: false,
  isPastGap: false,
});

/**
 * The points that slopes lead to from an origin. A phone's scatter is new each time, and adds in
 * squares; its own error leans the same way each time, and adds up.
 */
function carry(origin: GroundPoint, slopes: Stationed[]) {
  let [elevation, scatter, lean, isPastGap] = [origin.elevation, 0, 0, false];
  return slopes.map((slope): GroundPoint => {
    const { run, station } = slope;
    const reading = readingAt(slope);
    const gradePercent = reading && slopesOf(reading).running;
    const followsGap = gradePercent === null;
    elevation += (run * (gradePercent ?? 0)) / 100;
    isPastGap ||= followsGap;
    if (reading?.observation.kind === 'phone') {
      const { observation } = reading;
      scatter = Math.hypot(scatter, (run * observation.plusMinus) / 100);
      lean += (run * (isAtTrueLevel(observation) ? PHONE_ALLOWANCE : UNCALIBRATED_ALLOWANCE)) / 100;
    }
    const point = pointAt(station, elevation, followsGap ? null : reading);
    return Object.assign(point, { plusMinus: scatter + lean, gradePercent, followsGap, isPastGap });
  });
}

/** Spreads what a run is out by over its length: over what a phone measured, if it did any. */
function adjust(origin: GroundPoint, run: GroundPoint[], misclosure: number) {
  const byPhone = ({ reading }: GroundPoint) => reading?.observation.kind === 'phone';
  const hasPhone = run.some(byPhone);
  const segments = pairsOf([origin, ...run]).map(({ from, to }) => ({
    to,
    length: hasPhone && !byPhone(to) ? 0 : to.station - from.station,
  }));
  const slope = -misclosure / segments.reduce((sum, { length }) => sum + length, 0);

  let lift = 0;
  for (const { to, length } of segments) {
    lift += length && slope * length;
    to.elevation += lift;
    if (length > 0) to.gradePercent = (to.gradePercent ?? 0) + slope * 100;
  }
}

/** Moves points up or down together, until the last is at an elevation. */
function hang(points: GroundPoint[], elevation: number, isPastGap: boolean) {
  const lift = elevation - (points.at(-1)?.elevation ?? 0);
  const plusMinus = points.at(-1)?.plusMinus;
  for (const point of points) {
    Object.assign(point, { elevation: point.elevation + lift, plusMinus, isPastGap });
  }
}

/** Failing a name of its own, the start takes that of a spot check made just before setting off. */
function startLabelOf({ line, readings }: SurveyedLine, first: Gap): Label {
  if (line.startLabel) return { labelType: 'custom', labelText: line.startLabel };
  return readings.findLast((reading) => byPosition(reading, first) < 0) ?? NO_LABEL;
}

/**
 * The points from an origin up to a known one, which governs. Taken where the slopes end, it adjusts
 * them or gives them their datum; taken further on, it only ends one more segment.
 */
function leadTo(known: GroundPoint, origin: GroundPoint, slopes: Stationed[], hasDatum: boolean) {
  const carried = carry(origin, slopes);
  const run = carried.slice(0, carried.findLastIndex(({ reading }) => reading) + 1);
  const last = run.at(-1) ?? origin;
  const length = known.station - last.station;

  if (!hasDatum) hang([origin, ...run], known.elevation, true);
  if (length === 0 && last.isPastGap) {
    const all = [origin, ...run];
    hang(all.slice(all.findLastIndex(({ reading }) => !reading)), known.elevation, false);
  } else if (length === 0 && run.length > 0) {
    known.tie = { from: origin.station, misclosure: last.elevation - known.elevation };
    adjust(origin, run, known.tie.misclosure);
  }

  // A deleted shot with no length, such as a step, stood for no ground of its own.
  const hidesGround = (lost: Stationed) => lost.run > 0 || !lost.place.deleted;
  known.followsGap = last.isPastGap || slopes.slice(run.length).some(hidesGround);
  if (!known.followsGap) known.gradePercent = gradeBetween(last, known);
  return [...run, known];
}

/** The start of a line, then the end of each segment or gap. Empty when no reading gives a point. */
export function groundOf(surveyed: SurveyedLine, unit: LengthUnit): GroundPoint[] {
  const { line, readings, gaps } = surveyed;
  const stations = stationsOf<SurveyedReading | Gap>([...readings, ...gaps].sort(byPosition), unit);
  if (!stations[0]) return [];

  const label = startLabelOf(surveyed, stations[0].place);
  const elevation = line.startElevation ? lengthIn(line.startElevation, unit) : 0;
  const start = { ...pointAt(0, elevation, null), label };
  let points = [start];
  let [origin, slopes] = [start, [] as Stationed[]];

  for (const stationed of stations) {
    const reading = readingAt(stationed);
    if (!reading?.reduced?.elevation) {
      // A deleted shot at the end of a phone's run stood for no ground of its own.
      const wasTie = stationed.run === 0 && stationed.place.deleted && slopes.some(readingAt);
      if (!wasTie) slopes.push(stationed);
      continue;
    }
    const known = pointAt(stationed.station, lengthIn(reading.reduced.elevation, unit), reading);
    const hasDatum = origin !== start || line.startElevation !== null;
    const led = leadTo(known, origin, slopes, hasDatum);
    if (origin === start && led.length === 1 && (known.station === 0 || !hasDatum)) {
      Object.assign(known, { followsGap: false, gradePercent: null });
      if (known.station === 0 && reading.labelType === 'none' && line.startLabel)
        known.label = label;
      points = [];
    }
    points.push(...led);
    [origin, slopes] = [known, []];
  }

  points = points.concat(carry(origin, slopes));
  const isLostShot = (slope: Stationed) => readingAt(slope)?.reduced !== undefined;
  return slopes.some(isLostShot)
    ? points.slice(0, points.findLastIndex(({ reading }) => reading) + 1)
    : points;
}

/** What a known elevation says of the way to it from the point before. */
export function segmentTo(from: GroundPoint, to: Spot & { unit: LengthUnit; isInDoubt?: boolean }) {
  const run = to.station - from.station;
  const rise = { value: roundTo(to.elevation - from.elevation, 8), unit: to.unit };
  const isInDoubt = to.isInDoubt === true || from.reading?.reduced?.isInDoubt;
  return {
    segment: { rise, gradePercent: gradeBetween(from, to) },
    doubt: isInDoubt ? Infinity : run && (from.plusMinus / run) * 100,
  };
}

/** A line whose readings have been given what the level book and their neighbours say of them. */
export function withElevations<Surveyed extends SurveyedLine>(surveyed: Surveyed, book: LevelBook) {
  const readings = surveyed.readings.map((reading): SurveyedReading => {
    const { observation } = reading;
    const reduced = isHeight(observation) ? reduce(book, observation) : undefined;
    return { ...reading, reduced, segment: undefined, doubt: 0 };
  });
  const unit = unitOf([...readings, ...surveyed.gaps]) ?? 'm';

  for (const { from, to } of pairsOf(groundOf({ ...surveyed, readings }, unit))) {
    const { reading, gradePercent } = to;
    if (!reading || to.followsGap) continue;
    if (!reading.reduced) {
      reading.doubt = Math.abs((gradePercent ?? 0) - (slopesOf(reading).running ?? 0));
      continue;
    }
    Object.assign(reading, segmentTo(from, { ...to, unit, isInDoubt: reading.reduced.isInDoubt }));
  }
  return { ...surveyed, readings };
}
