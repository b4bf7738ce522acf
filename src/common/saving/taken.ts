import type { z } from 'zod';

import { phoneObservationSchema } from '@/records/fields/observation';
import { type Limits, limitsSchema } from '@/records/fields/target';
import { readingFieldsSchema } from '@/records/types/reading';
import type { Clock } from '@/services/clock';

import type { Captured } from './save-machine';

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

/** A held capture keeps the time at which it was measured. */
export const takenFrom = (clock: Clock, { capture, takenAt }: Captured, limits: Limits) => ({
  ...toBeTyped(clock, limits),
  takenAt: Math.floor(takenAt),
  observation: { kind: 'phone' as const, ...capture },
});
