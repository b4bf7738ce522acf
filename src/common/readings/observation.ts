import type { z } from 'zod';

import { type Measurement, type Reading, readingFieldsSchema } from '@/records/types/reading';
import type { Clock } from '@/services/clock';

/** A frozen measurement, with what it was being held to. */
export type Capture = { measurement: Measurement } & Pick<Reading, 'target' | 'crossSlopeLimit'>;

/** The part of a reading that is settled when it begins. */
export const observationSchema = readingFieldsSchema.omit({
  projectId: true,
  lineId: true,
  position: true,
  distanceFromPrev: true,
  labelType: true,
  labelText: true,
  note: true,
  photoId: true,
});
export type Observation = z.infer<typeof observationSchema>;

export const observe = (clock: Clock, { measurement, ...limits }: Capture): Observation => ({
  ...measurement,
  ...limits,
  source: 'measured',
  takenAt: Math.floor(clock.now()),
  utcOffsetMinutes: clock.utcOffsetMinutes(),
});

const NOT_MEASURED: Measurement = {
  gradePercent: 0,
  crossSlopePercent: null,
  plusMinus: null,
  steady: true,
  face: null,
  calibrationKind: 'none',
  calibrationOffset: 0,
  calibratedAt: null,
};

/** Its grade is still to be typed. */
export const typedObservation = (clock: Clock, target: Reading['target']): Observation => ({
  ...observe(clock, { measurement: NOT_MEASURED, target, crossSlopeLimit: null }),
  source: 'typed',
});
