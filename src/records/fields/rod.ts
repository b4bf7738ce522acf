import { z } from 'zod';

import { lengthSchema, type LengthUnit } from './length';

/** How a rod is marked. `ft` is decimal feet, and `ftIn` feet, inches and fractions. */
export const rodUnitSchema = z.enum(['ft', 'ftIn', 'in', 'm', 'mm']);
export type RodUnit = z.infer<typeof rodUnitSchema>;

export const lengthUnitOf = (rodUnit: RodUnit): LengthUnit => (rodUnit.endsWith('m') ? 'm' : 'ft');

/** How far the beam is above the foot of the rod. Negative for a rod held upside down. */
export const rodReadingSchema = lengthSchema.extend({ rodUnit: rodUnitSchema });
export type RodReading = z.infer<typeof rodReadingSchema>;
