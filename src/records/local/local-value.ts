import type { z } from 'zod';

/**
 * A value that stays on this phone. Each is stored and checked by itself, so one bad value falls
 * back alone and resets no other.
 */
export interface LocalValue<Value> {
  key: string;
  schema: z.ZodType<Value>;
  fallback: Value;
}

export const localValue = <Value>(
  key: string,
  schema: z.ZodType<Value>,
  fallback: NoInfer<Value>,
): LocalValue<Value> => ({ key, schema, fallback });
