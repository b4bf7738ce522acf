import {
  type Calibration,
  type Face,
  faceSchema,
  type Offset,
  type StoredCalibration,
  type StoredFace,
} from '@/records/fields/calibration';
import { PHONE_ALLOWANCE } from '@/trade/targets/verdict';
import { degreesToPercent } from '@/trade/units';
import { isToday, type Today } from '@/trade/work-day';

import { phoneErrorOf, type Rest } from './rest';

const BLANK: StoredFace = { trueLevel: null, referenceZero: null };
const NO_OFFSET = { kind: 'none', unchecked: true, pitch: 0, roll: 0, madeAt: null } as const;

function offsetOf({ trueLevel, referenceZero }: StoredFace, today: Today): Offset | undefined {
  const stored = referenceZero ?? trueLevel;
  if (!stored) return undefined;
  const { pitch, roll, madeAt } = stored;
  // A reference zero claims no level, so it has nothing to outlive.
  if (referenceZero && !referenceZero.isLevel) {
    return { kind: 'referenceZero', unchecked: false, pitch, roll, madeAt };
  }
  const kind = referenceZero ? 'knownLevel' : 'trueLevel';
  return { kind, unchecked: !isToday(madeAt, today), pitch, roll, madeAt };
}

export function calibrationOn(stored: StoredCalibration, today: Today) {
  const calibration: Calibration = {};
  for (const face of faceSchema.options) calibration[face] = offsetOf(stored[face] ?? BLANK, today);
  return calibration;
}

export const offsetOn = (calibration: Calibration, face: Face | null) =>
  (face && calibration[face]) ?? NO_OFFSET;

/** Whether the user has chosen, today, to work on without calibrating. One answer does for all faces. */
export const isWaived = (stored: StoredCalibration, today: Today) =>
  Object.values(stored).some(({ waivedAt }) => waivedAt !== undefined && isToday(waivedAt, today));

const withFace = (
  stored: StoredCalibration,
  face: Face,
  change: Partial<StoredFace>,
): StoredCalibration => ({ ...stored, [face]: { ...BLANK, ...stored[face], ...change } });

export const withZero = (stored: StoredCalibration, rest: Rest, madeAt: number, isLevel = false) =>
  withFace(stored, rest.face, { referenceZero: { ...rest.tilt, madeAt, isLevel } });

export function withTrueLevel(
  stored: StoredCalibration,
  first: Rest,
  second: Rest,
  madeAt: number,
) {
  const trueLevel = { ...phoneErrorOf(first, second), madeAt };
  return withFace(stored, first.face, { trueLevel, referenceZero: null });
}

/** In percent, how far two readings put level from the stored true level. Null if they bear it out. */
export function departureFrom(stored: StoredCalibration, first: Rest, second: Rest) {
  const trueLevel = stored[first.face]?.trueLevel;
  if (!trueLevel) return null;
  const { pitch, roll } = phoneErrorOf(first, second);
  // A phone on its edge leans a little differently each time, and has no cross slope to spoil.
  const across = first.face === 'back' ? roll - trueLevel.roll : 0;
  const percent = degreesToPercent(Math.hypot(pitch - trueLevel.pitch, across));
  return percent > PHONE_ALLOWANCE ? percent : null;
}

export const withoutZero = (stored: StoredCalibration, face: Face) =>
  withFace(stored, face, { referenceZero: null });

/** A zero on a surface of unknown slope is no level to work on with, so it goes. */
export function withWaiver(stored: StoredCalibration, face: Face, waivedAt: number) {
  const zero = stored[face]?.referenceZero;
  return withFace(stored, face, { waivedAt, referenceZero: zero?.isLevel ? zero : null });
}

export const withFaceReset = (stored: StoredCalibration, face: Face): StoredCalibration => ({
  ...stored,
  [face]: BLANK,
});
