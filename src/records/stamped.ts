import { z } from 'zod';

import { idSchema, instantSchema } from './record';
import { FIELD_SCHEMAS, RECORD_TYPES, type RecordType, RECOVERED } from './record-types';

/** Stamped and merged like any other field. */
const deletionSchema = z.object({
  deleted: z.boolean(),
  /** The record whose deletion took this one along; its own id when it was the one chosen. */
  deletedWith: idSchema.optional(),
  /** A deleted reading that stood for no ground, or was taken again, leaves no gap in its line. */
  gapClosed: z.boolean().optional(),
});
type Deletion = z.infer<typeof deletionSchema>;

/** A record as it is stored, synced and backed up. It may hold fields from a newer app. */
export interface StampedRecord {
  type: RecordType;
  id: string;
  fields: Deletion & Record<string, unknown>;
  /** When each field was last written. */
  stamps: { deleted: number } & Record<string, number>;
  /** A purged record is a stub: it has lost its content and knows only where it was. */
  purged: boolean;
}

const STUB_SCHEMAS = {
  project: FIELD_SCHEMAS.project.pick({ createdAt: true }),
  line: FIELD_SCHEMAS.line.pick({ projectId: true, createdAt: true }),
  reading: FIELD_SCHEMAS.reading.pick({
    projectId: true,
    lineId: true,
    position: true,
    distanceFromPrev: true,
  }),
  photo: FIELD_SCHEMAS.photo.pick({ readingId: true }),
  preset: z.object({}),
};

/** Checks a record that comes from outside: from the cloud or from a backup. */
export const stampedRecordSchema: z.ZodType<StampedRecord> = z
  .object({
    type: z.enum(RECORD_TYPES),
    id: idSchema,
    fields: deletionSchema.loose(),
    stamps: z.object({ deleted: instantSchema }).catchall(instantSchema),
    purged: z.boolean(),
  })
  .refine(({ purged, fields }) => fields.deleted || !purged, 'A stub must be deleted')
  .refine(
    ({ fields, stamps }) =>
      Object.keys(fields).length === Object.keys(stamps).length &&
      Object.keys(fields).every((name) => name in stamps && !(name in Object.prototype)),
    'Each field must have one stamp',
  )
  .refine(
    ({ type, fields, purged }) =>
      (purged ? STUB_SCHEMAS : FIELD_SCHEMAS)[type].safeParse(fields).success,
    'A field is missing or out of range',
  );

export const updatedAtOf = ({ stamps }: StampedRecord) => Math.max(...Object.values(stamps));

/** Writes fields so that they beat what they replace, however far back the clock has been set. */
export function stamp(
  record: StampedRecord,
  changes: Partial<StampedRecord['fields']>,
  now: number,
): StampedRecord {
  const stamps = { ...record.stamps };
  for (const name of Object.keys(changes)) stamps[name] = Math.max(now, (stamps[name] ?? 0) + 1);
  return { ...record, fields: { ...record.fields, ...changes }, stamps };
}

/** What a purge leaves. It takes no new stamp, so it cannot beat a restore made elsewhere. */
export function stubOf({ type, id, fields, stamps }: StampedRecord): StampedRecord {
  const kept = <Value>(values: Record<string, Value>) =>
    Object.fromEntries(
      Object.entries(values).filter(
        ([name]) => name in deletionSchema.shape || name in STUB_SCHEMAS[type].shape,
      ),
    );
  return {
    type,
    id,
    fields: { ...kept(fields), deleted: true },
    stamps: { ...kept(stamps), deleted: stamps.deleted + (fields.deleted ? 0 : 1) },
    purged: true,
  };
}

/**
 * The record, no longer deleted; null for a stub that nothing can fill. Filler has the
 * oldest stamp there is, so the real content wins if any phone still has it.
 */
export function revive(record: StampedRecord, now: number): StampedRecord | null {
  const filler = record.purged ? RECOVERED[record.type] : {};
  if (!filler) return null;
  return stamp({ ...stamp(record, filler, 0), purged: false }, { deleted: false }, now);
}
