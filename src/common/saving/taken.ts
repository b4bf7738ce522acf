import type { z } from 'zod';

import { phoneObservationSchema } from '@/records/fields/observation';
import { type Limits, limitsSchema } from '@/records/fields/target';
import { type Measurement, readingFieldsSchema } from '@/records/types/reading';
import type { Clock } from '@/services/clock';

/** A frozen measurement, with what it was being held to. */
export interface Capture {
  measurement: Measurement;
  limits: Limits;
}

/** The part of a reading that is settled when it begins. With no observation, one is to be typed. */
export const takenSchema = readingFieldsSchema
  .pick({ takenAt: true, utcOffsetMinutes: true })
  .extend({ observation: phoneObservationSchema.nullable(), limits: limitsSchema });
export type Taken = z.infer<typeof takenSchema>;

export const toBeTyped = (clock: Clock, limits: Limits): Taken => ({
  observation: null,
  limits,
  takenAt: Math.floor(clock.now()),
  utcOffsetMinutes: clock.utcOffsetMinutes(),
});

export const take = (clock: Clock, { measurement, limits }: Capture) => ({
  ...toBeTyped(clock, limits),
  observation: { kind: 'phone' as const, ...measurement },
});

/** The line's limits fill in for those that the screen does not set. */
export const limitsOver = (screen: Limits | null, line?: Limits): Limits => ({
  running: screen?.running ?? line?.running ?? null,
  cross: screen?.cross ?? line?.cross ?? null,
  steepest: screen?.steepest ?? line?.steepest ?? null,
});
