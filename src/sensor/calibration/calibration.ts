import type {
  Calibration,
  CalibrationKind,
  Face,
  FaceCalibration,
} from '@/records/fields/calibration';

import type { Rest } from './rest';

const NONE: FaceCalibration = { trueLevel: null, referenceZero: null };

/** The offset in force on a face, if any. */
export function offsetOf(calibration: Calibration, face: Face | null) {
  const stored = face && calibration[face];
  return stored?.referenceZero ?? stored?.trueLevel ?? null;
}

export function calibrationKindOf(calibration: Calibration, face: Face | null): CalibrationKind {
  const stored = face && calibration[face];
  if (stored?.referenceZero) return 'referenceZero';
  return stored?.trueLevel ? 'trueLevel' : 'none';
}

const withFace = (
  calibration: Calibration,
  face: Face,
  change: Partial<FaceCalibration>,
): Calibration => ({ ...calibration, [face]: { ...NONE, ...calibration[face], ...change } });

export const withReferenceZero = (calibration: Calibration, rest: Rest, madeAt: number) =>
  withFace(calibration, rest.face, { referenceZero: { ...rest.tilt, madeAt } });

/** Turning end for end reverses the surface's slope, so half the sum is the phone's own error. */
export const phoneErrorOf = (first: Rest, second: Rest) => ({
  pitch: (first.tilt.pitch + second.tilt.pitch) / 2,
  roll: (first.tilt.roll + second.tilt.roll) / 2,
});

export function withTrueLevel(calibration: Calibration, first: Rest, second: Rest, madeAt: number) {
  const trueLevel = { ...phoneErrorOf(first, second), madeAt };
  return withFace(calibration, first.face, { trueLevel, referenceZero: null });
}

export const withoutReferenceZero = (calibration: Calibration, face: Face) =>
  withFace(calibration, face, { referenceZero: null });

export const withFaceReset = (calibration: Calibration, face: Face) =>
  withFace(calibration, face, NONE);
