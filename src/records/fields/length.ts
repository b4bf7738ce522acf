import { z } from 'zod';

export const MAX_DISTANCE = 10_000;

export const lengthUnitSchema = z.enum(['m', 'ft']);
export type LengthUnit = z.infer<typeof lengthUnitSchema>;

export const METERS: Record<LengthUnit, number> = { m: 1, ft: 0.3048 };

/** Number and unit are one field, so that a merge cannot pair one phone's feet with another's 5. */
export const lengthSchema = z.object({ value: z.number(), unit: lengthUnitSchema });
export type Length = z.infer<typeof lengthSchema>;

/** A horizontal distance, in the unit in which it was typed. */
export const distanceSchema = lengthSchema.extend({
  value: z.number().positive().max(MAX_DISTANCE),
});

export const metersOf = ({ value, unit }: Length) => value * METERS[unit];
