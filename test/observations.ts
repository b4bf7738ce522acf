import type { Length } from '@/records/fields/length';
import type { Observation, PhoneObservation } from '@/records/fields/observation';
import { type Limits, NO_LIMITS, type Target } from '@/records/fields/target';

/** Steady and at true level, unless told otherwise. */
export const measured = (
  gradePercent: number,
  rest?: Partial<PhoneObservation>,
): PhoneObservation => ({
  kind: 'phone',
  gradePercent,
  crossSlopePercent: null,
  plusMinus: 0.04,
  steady: true,
  face: 'back',
  calibrationKind: 'trueLevel',
  calibrationOffset: 0.31,
  calibratedAt: null,
  ...rest,
});

export const typedGrade = (percent: number, spelling = `${Math.abs(percent)}%`): Observation => ({
  kind: 'grade',
  grade: { percent, spelling },
  crossSlope: null,
});

export const typedRise = (rise: Length): Observation => ({ kind: 'rise', rise });

/** Limits with a running target alone. */
export const along = (running: Target | null): Limits => ({ ...NO_LIMITS, running });
