import type { Calibration, Face } from '@/records/fields/calibration';
import type { PhoneObservation } from '@/records/fields/observation';
import { MAX_GRADE_PERCENT } from '@/records/fields/target';
import { roundTo } from '@/trade/numbers';
import { degreesToPercent } from '@/trade/units';

import { offsetOn } from './calibration/calibration';
import type { Vector } from './sample';
import { DEGREES_PER_RADIAN, tiltOf } from './tilt';

/** What the phone senses of the surface under it, live or captured. */
export type Slope = Omit<PhoneObservation, 'kind' | 'calibrationOffset' | 'calibratedAt'>;

/** Percent. The quietest phone still wanders by this much as it warms. */
const LEAST_PLUS_MINUS = 0.03;

export const isTooSteep = (percent: number) => roundTo(Math.abs(percent), 3) > MAX_GRADE_PERCENT;

/** It is only the difference from a surface of unknown slope. */
export const isRelative = ({ calibrationKind }: Pick<Slope, 'calibrationKind'>) =>
  calibrationKind === 'referenceZero';

/** In percent, whichever way they differ. */
export const slopesApart = (a: Slope, b: Slope) =>
  Math.hypot(
    a.gradePercent - b.gradePercent,
    (a.crossSlopePercent ?? 0) - (b.crossSlopePercent ?? 0),
  );

/** The way water runs, in degrees clockwise from the camera end. */
export const bearingOfFall = (gradePercent: number, crossSlopePercent: number) =>
  (180 + Math.atan2(crossSlopePercent, gradePercent) * DEGREES_PER_RADIAN) % 360;

/** An angle's ±, in radians, as the ± of a grade: the same angle is worth more on a steep one. */
export function plusMinusPercent(radians: number, gradePercent: number) {
  const steepness = Math.min(Math.abs(gradePercent), MAX_GRADE_PERCENT) / 100;
  return Math.max(LEAST_PLUS_MINUS, roundTo(100 * radians * (1 + steepness ** 2), 3));
}

/** The slope of the surface under a phone that rests on `face` and senses `down`. */
export function slopeOf(down: Vector, face: Face | null, calibration: Calibration) {
  const tilt = tiltOf(down);
  const offset = offsetOn(calibration, face);
  const roll = (tilt.roll - offset.roll) / DEGREES_PER_RADIAN;
  // The steeper the long axis, the less a turn about it lifts the right edge.
  const lift = Math.sin(roll) * Math.cos(tilt.pitch / DEGREES_PER_RADIAN);
  const across = 100 * Math.tan(Math.asin(lift));
  return {
    gradePercent: degreesToPercent(tilt.pitch - offset.pitch),
    crossSlopePercent: face === 'back' && !isTooSteep(across) ? across : null,
    face,
    calibrationKind: offset.kind,
    unchecked: offset.unchecked,
    calibrationOffset: offset.pitch,
    calibratedAt: offset.madeAt,
  };
}
