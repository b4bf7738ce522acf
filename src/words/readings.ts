import type { MessageDescriptor } from '@lingui/core';
import { msg } from '@lingui/core/macro';

import type { CalibrationKind, Face } from '@/records/fields/calibration';
import type { Length } from '@/records/fields/length';
import { type HeightObservation, isHeight } from '@/records/fields/observation';
import { type GradeUnit, type Limits, NO_LIMITS } from '@/records/fields/target';
import { joinDetails } from '@/records/fields/text';
import type { TypedRecord } from '@/records/record-types';
import type { Label, LabelType } from '@/records/types/reading';
import { isRelative } from '@/sensor/slope';
import { roundTo } from '@/trade/numbers';
import { isLimit } from '@/trade/targets/target';
import {
  type Aspect,
  type Calibrated,
  isSpotHeight,
  judge,
  type Observed,
  slopesOf,
  targetOn,
} from '@/trade/targets/verdict';

import { describeChange, describeRod, NO_ELEVATION, rodElevation } from './laser/level-book';
import { describeCrossSlope, describeDirection } from './targets';
import type { Words } from './words';

export const LABEL_NAMES: Record<LabelType, MessageDescriptor> = {
  none: msg({ message: 'None', context: 'label' }),
  drain: msg`Drain`,
  curb: msg`Curb`,
  stake: msg`Stake`,
  gradeChange: msg`Grade change`,
  custom: msg({ message: 'Custom', context: 'label' }),
};

/** "Stake A4". Empty when there is none. */
export function describeLabel(words: Words, { labelType, labelText }: Label) {
  if (labelType === 'none' || labelType === 'custom') return labelText;
  return `${words.t(LABEL_NAMES[labelType])} ${labelText}`.trim();
}

/** "Point 3 at 30 ft" */
export function describePlace(words: Words, place: { number: number; station: Length | null }) {
  const { number } = place;
  const station = place.station && words.length(place.station);
  return words.t(station ? msg`Point ${number} at ${station}` : msg`Point ${number}`);
}

export const FACE_NAMES: Record<Face, MessageDescriptor> = {
  back: msg`On its back`,
  leftEdge: msg`On its left edge`,
  rightEdge: msg`On its right edge`,
};

const CALIBRATION_NAMES: Record<CalibrationKind, MessageDescriptor> = {
  none: msg`Not calibrated`,
  referenceZero: msg`Reference zero`,
  knownLevel: msg`Known level`,
  trueLevel: msg`True level`,
};

export function describeCalibration(words: Words, { calibrationKind, unchecked }: Calibrated) {
  const isOlder = unchecked && calibrationKind !== 'none';
  return words.t(isOlder ? msg`Older calibration` : CALIBRATION_NAMES[calibrationKind]);
}

export const KNOWN_LEVEL = msg({ message: 'Known level', context: 'height' });

/** What a reading rests on: "Typed", "Laser", "True level", "Older calibration". */
export function describeSource(words: Words, observation: Observed['observation']) {
  if (observation.kind === 'phone') return describeCalibration(words, observation);
  if (observation.kind === 'rod') return words.t(msg`Laser`);
  return words.t(observation.kind === 'elevation' ? KNOWN_LEVEL : msg`Typed`);
}

/** As it was entered: "Rod 4.55 ft", "Known level 99.65 ft". */
export function describeSight(words: Words, observation: HeightObservation) {
  const figure =
    observation.kind === 'rod'
      ? describeRod(words, observation.rod)
      : words.length(observation.elevation);
  return words.t(observation.kind === 'rod' ? msg`Rod ${figure}` : msg`Known level ${figure}`);
}

const rodUnitOf = (observation: HeightObservation) =>
  observation.kind === 'rod' ? observation.rod.rodUnit : observation.elevation.unit;

/** "99.65 ft", or "No level". Empty for a reading of a slope. */
export function elevationFigure(words: Words, { observation, reduced }: Observed) {
  if (!isHeight(observation)) return '';
  return reduced?.elevation
    ? rodElevation(words, reduced.elevation, rodUnitOf(observation))
    : words.t(NO_ELEVATION);
}

/** The size of a typed height, with its unit. Decimal feet stay so, since 0.15 ft is on no tape. */
export function typedHeight(words: Words, { value, unit }: Length) {
  const isOnTape = Number.isInteger(roundTo(value * (unit === 'm' ? 10_000 : 12 * 16), 6));
  return isOnTape
    ? words.tape({ value, unit })
    : `${words.number(Math.abs(value), 6)} ${words.symbol(unit)}`;
}

/** "6 in fall", "150 mm rise". */
export function describeRise(words: Words, rise: Length) {
  if (rise.value === 0) return words.t(msg`Level`);
  const height = typedHeight(words, rise);
  return words.t(rise.value < 0 ? msg`${height} fall` : msg`${height} rise`);
}

/** Zeroed on a surface of unknown slope, a phone knows only the difference from that. */
const isFromZero = ({ observation }: Observed) =>
  observation.kind === 'phone' && isRelative(observation);

/** The words beside a reading's figure: "Downhill", "Level", "6 in fall" as typed, "Down 0.50 ft" by rod. */
export function describeLie(
  words: Words,
  reading: Observed,
  aspect: 'running' | 'cross' = 'running',
) {
  if (reading.observation.kind === 'rise') return describeRise(words, reading.observation.rise);
  if (isHeight(reading.observation)) {
    if (!reading.segment || isSpotHeight(reading)) return '';
    const change = describeChange(words, reading.segment.rise, rodUnitOf(reading.observation));
    return change ?? words.t(msg`Level`);
  }
  const percent = slopesOf(reading)[aspect] ?? 0;
  if (isFromZero(reading) && roundTo(percent, 1) === 0) return words.t(msg`As zeroed`);
  // A typed figure shows all its digits, so it falls however little it is.
  const shown = spellingOf(reading, aspect) ? Math.sign(percent) : percent;
  return (aspect === 'cross' ? describeCrossSlope : describeDirection)(words, shown);
}

function spellingOf({ observation }: Observed, aspect: Aspect) {
  if (observation.kind !== 'grade' || aspect === 'steepest') return null;
  return (aspect === 'running' ? observation.grade : observation.crossSlope)?.spelling;
}

interface FigureOptions {
  unit: GradeUnit;
  /** Those in force, from `limitsOf`. */
  limits?: Limits;
  aspect?: Aspect;
}

/**
 * A reading's figure, the same on every screen, photo and document: as typed, or to 0.1% or finer
 * with the digits that put it on its own side of its limit. Only the running slope has a sign.
 * Empty for a slope that the reading does not give.
 */
export function readingFigure(
  words: Words,
  reading: Observed,
  { unit, limits = NO_LIMITS, aspect = 'running' }: FigureOptions,
) {
  const signed = slopesOf(reading)[aspect];
  if (signed === null) return '';
  const percent = aspect === 'running' ? signed : Math.abs(signed);
  const target = targetOn(limits, aspect);
  const sideOf =
    target && isLimit(target.rule) ? (shown: number) => judge(shown, 0, target) : undefined;
  // As a ratio, no slope is written as "Level".
  const hidesLevel = unit === 'ratio' && isFromZero(reading) && roundTo(percent, 1) === 0;
  return words.savedGrade(
    { percent, spelling: spellingOf(reading, aspect) },
    hidesLevel ? 'percent' : unit,
    sideOf,
  );
}

/** The words beside the figure that heads a reading. A shot is headed by its level, so its grade is here. */
export const describeWayTo = (words: Words, reading: Observed, options: FigureOptions) =>
  joinDetails(
    describeLie(words, reading),
    isHeight(reading.observation) && readingFigure(words, reading, options),
  );

/** Tells apart points that have no label. */
export const whenTaken = (words: Words, { record }: TypedRecord) =>
  'takenAt' in record &&
  'utcOffsetMinutes' in record &&
  words.dateTime(record.takenAt, record.utcOffsetMinutes);
