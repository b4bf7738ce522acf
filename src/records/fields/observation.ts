import { z } from 'zod';

import { idSchema, instantSchema } from '@/records/record';

import { calibrationKindSchema, faceSchema } from './calibration';
import { type Length, lengthSchema, metersOf } from './length';
import { rodReadingSchema } from './rod';
import { gradePercentSchema } from './target';

/** A measured grade is kept to three decimals. */
const measuredSchema = gradePercentSchema.overwrite((percent) => Number(percent.toFixed(3)) + 0);

/** A still mean from the phone's sensor. */
export const phoneObservationSchema = z.object({
  kind: z.literal('phone'),
  gradePercent: measuredSchema,
  /** Positive when the right edge is higher. Only a phone on its back has one. */
  crossSlopePercent: measuredSchema.nullable(),
  /** Repeatability, in percent. */
  plusMinus: z.number().nonnegative(),
  steady: z.boolean(),
  face: faceSchema.nullable(),
  calibrationKind: calibrationKindSchema,
  /** The degrees that calibration subtracted. */
  calibrationOffset: z.number(),
  /** When that calibration was made. Inspectors expect it to be the same day. */
  calibratedAt: instantSchema.nullable(),
  /** Taken with no calibration of that work day: with none at all, or with an older one kept. */
  unchecked: z.boolean().optional(),
});
export type PhoneObservation = z.infer<typeof phoneObservationSchema>;

/**
 * Signed, and exact so that 1/8 in/ft over 80 ft is 10 in. The spelling has no sign, and is null
 * where it was not kept.
 */
const typedSlopeSchema = z.object({ percent: gradePercentSchema, spelling: z.string().nullable() });

/** A grade read off another instrument. */
export const gradeObservationSchema = z.object({
  kind: z.literal('grade'),
  grade: typedSlopeSchema,
  crossSlope: typedSlopeSchema.nullable(),
});

/** A height taped or shot from the previous point; negative for a fall. */
const riseObservationSchema = z.object({ kind: z.literal('rise'), rise: lengthSchema });

/** A rod read against the beam of one set-up of the laser. */
export const rodObservationSchema = z.object({
  kind: z.literal('rod'),
  setUpId: idSchema,
  rod: rodReadingSchema,
});
export type RodObservation = z.infer<typeof rodObservationSchema>;

/** A known level, such as one from a plan. */
export const elevationObservationSchema = z.object({
  kind: z.literal('elevation'),
  elevation: lengthSchema,
});

/** It gives an elevation, by way of the level book, where the others give a slope. */
export const heightObservationSchema = z.discriminatedUnion('kind', [
  rodObservationSchema,
  elevationObservationSchema,
]);
export type HeightObservation = z.infer<typeof heightObservationSchema>;

export const isHeight = (observation: { kind: string }): observation is HeightObservation =>
  observation.kind === 'rod' || observation.kind === 'elevation';

/** One field, so that it merges whole. Whatever follows from it is computed, never stored. */
export const observationSchema = z.discriminatedUnion('kind', [
  phoneObservationSchema,
  gradeObservationSchema,
  riseObservationSchema,
  rodObservationSchema,
  elevationObservationSchema,
]);
export type Observation = z.infer<typeof observationSchema>;

/** In percent, along the line. A rise gives none without its distance, and an elevation none alone. */
export function runningSlopeOf(
  observation:
    Exclude<Observation, PhoneObservation> | Pick<PhoneObservation, 'kind' | 'gradePercent'>,
  distance?: Length | null,
) {
  switch (observation.kind) {
    case 'phone':
      return observation.gradePercent;
    case 'grade':
      return observation.grade.percent;
    case 'rise':
      return distance?.value ? (metersOf(observation.rise) / metersOf(distance)) * 100 : null;
    case 'rod':
    case 'elevation':
      return null;
  }
}

/** As if it had been taken facing the other way along the line. */
export function flipped(observation: Observation): Observation {
  switch (observation.kind) {
    case 'phone': {
      const { gradePercent, crossSlopePercent: cross } = observation;
      return { ...observation, gradePercent: 0 - gradePercent, crossSlopePercent: cross && -cross };
    }
    case 'grade': {
      const { grade, crossSlope } = observation;
      const flip = (slope: typeof grade) => ({ ...slope, percent: 0 - slope.percent });
      return { ...observation, grade: flip(grade), crossSlope: crossSlope && flip(crossSlope) };
    }
    case 'rise':
      return { ...observation, rise: { ...observation.rise, value: 0 - observation.rise.value } };
    case 'rod':
    case 'elevation':
      return observation;
  }
}
