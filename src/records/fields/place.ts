import { z } from 'zod';

/** On an area's plan and in its unit: x runs right (east) and y up (north). */
export const placeSchema = z.object({ x: z.number(), y: z.number() });

export const FILE_UNITS = ['m', 'ft', 'usft'] as const;
