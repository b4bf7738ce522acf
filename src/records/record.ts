import { z } from 'zod';

/** Ids become file names and cloud record names, so they hold nothing that a path could use. */
export const idSchema = z.string().regex(/^[\w-]{1,64}$/);

export const END_OF_TIME = 8e15;

/** Milliseconds since 1970, UTC. */
export const instantSchema = z.number().int().min(0).max(END_OF_TIME);

/** What every synced record has beside its own fields. */
export interface RecordHead {
  id: string;
  updatedAt: number;
  deleted: boolean;
}

export const DAY_MS = 24 * 60 * 60 * 1000;

/** How long a deleted record can be restored. */
export const KEEP_DELETED_DAYS = 30;
export const KEEP_DELETED_MS = KEEP_DELETED_DAYS * DAY_MS;

/** Stamped and merged like any other field. */
export const deletionSchema = z.object({
  deleted: z.boolean(),
  /** The record whose deletion took this one along; its own id when it was the one chosen. */
  deletedWith: idSchema.optional(),
  /** It was undone or replaced, and stays out of Recently Deleted. */
  discarded: z.boolean().optional(),
  /** Deleted while the clock was behind. Its 30 days start when this is made false. */
  undated: z.boolean().optional(),
  /** A deleted reading that stood for no ground, or was taken again, leaves no gap in its line. */
  gapClosed: z.boolean().optional(),
});
export type Deletion = z.infer<typeof deletionSchema>;

/** A record as it is stored, synced and backed up. It may hold fields from a newer app. */
export interface Stamped<Type extends string = string> {
  type: Type;
  id: string;
  fields: Deletion & Record<string, unknown>;
  /** When each field was last written. */
  stamps: { deleted: number } & Record<string, number>;
  /** A purged record is a stub: it has lost its content and knows only where it was. */
  purged: boolean;
}

/** What a record from any version of the app looks like, whatever its type. */
export const stampedSchema: z.ZodType<Stamped> = z
  .object({
    type: z.string().regex(/^\w{1,40}$/),
    id: idSchema,
    fields: deletionSchema.loose(),
    stamps: z.object({ deleted: instantSchema }).catchall(instantSchema),
    purged: z.boolean(),
  })
  .refine(({ purged, fields }) => fields.deleted || !purged)
  .refine(
    ({ fields, stamps }) =>
      Object.keys(fields).length === Object.keys(stamps).length &&
      Object.keys(fields).every((name) => name in stamps && !(name in Object.prototype)),
  );

export const updatedAtOf = ({ stamps }: Stamped) => Math.max(...Object.values(stamps));

/** When a deleted record's 30 days began. */
export const keptFrom = ({ fields, stamps }: Stamped) =>
  fields.undated ? END_OF_TIME : Math.max(stamps.deleted, stamps.undated ?? 0);

/** The record with only those of its fields, and their stamps, that pass. */
export function filterFields<Copy extends Stamped>(record: Copy, keep: (name: string) => boolean) {
  const kept = <Values extends object>(values: Values) =>
    Object.fromEntries(Object.entries(values).filter(([name]) => keep(name))) as Values;
  return { ...record, fields: kept(record.fields), stamps: kept(record.stamps) };
}
