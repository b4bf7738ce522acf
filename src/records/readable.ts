import { z } from 'zod';

import { memoize } from '@/lib/memoize';

import type { Stamped } from './record';
import { descriptorOf, isRecordType, type RecordType } from './record-types';
import { placeFieldsOf, type StampedRecord, stubOf } from './stamped';

export const isReadable = (type: RecordType, field: string, value: unknown) =>
  descriptorOf(type).schema.shape[field]?.safeParse(value).success ?? false;

/**
 * A record in today's form, whichever version of the app wrote it. Null when this one cannot tell
 * where it belongs: its type is unknown, or its place unreadable.
 */
export function upgrade({ type, ...rest }: Stamped): StampedRecord | null {
  if (!isRecordType(type)) return null;
  const record = descriptorOf(type).upgrades.reduce((old, step) => step(old), { type, ...rest });
  if (!placeFieldsOf(type).every((name) => isReadable(type, name, record.fields[name])))
    return null;
  // Any other field on a stub must not reach a copy that has been restored.
  return record.purged ? stubOf(record) : record;
}

/** The fields that are missing, or that hold what only a newer app understands. */
export function unreadableFields({ type, fields, purged }: StampedRecord) {
  const issues = purged ? [] : descriptorOf(type).schema.safeParse(fields).error?.issues;
  return issues?.map(({ path }) => String(path[0])) ?? [];
}

function hasDefault(part: unknown): boolean {
  if (part instanceof z.ZodType) return part.def.type === 'default' || hasDefault(part.def);
  return typeof part === 'object' && part !== null && Object.values(part).some(hasDefault);
}

const fieldsWithDefaults = memoize((type: RecordType) =>
  Object.entries(descriptorOf(type).schema.shape).filter(([, schema]) => hasDefault(schema)),
);

/**
 * Readable fields, with what they lack filled in: the schema's defaults at any depth, and a purged
 * holder's filler. A default is never stored, so it has no stamp that could beat a real value.
 */
export function withDefaults<Fields extends Record<string, unknown>>(
  type: RecordType,
  fields: Fields,
): Fields {
  const filled: Record<string, unknown> = { ...descriptorOf(type).recovered, ...fields };
  for (const [name, schema] of fieldsWithDefaults(type)) {
    filled[name] = schema.safeParse(filled[name]).data;
  }
  return filled as Fields;
}
