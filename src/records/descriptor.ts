import type { z } from 'zod';

import { type Deletion, filterFields, type Stamped } from './record';

type Upgrade = <Copy extends Stamped>(record: Copy) => Copy;

/** For an owner field that holds `{ type, id }`. */
export const ANY_TYPE = '*';

/**
 * `whole` is null for a stub and for a record that this app cannot read. `place` is what even
 * those still have.
 */
type DerivedColumns<Fields, PlaceField> = Record<
  string,
  (
    whole: Fields | null,
    place: Pick<Fields, PlaceField & keyof Fields> & Deletion & { purged: boolean },
  ) => string | number | null
>;

/** All that the store, sync and backups know of a record type. */
interface Descriptor<
  Schema extends z.ZodObject,
  Owners,
  Stub extends keyof Fields,
  Guarded extends keyof Fields,
  Columns,
  Counts,
  Fields = z.output<Schema>,
> {
  /** Fields merge one by one, so no rule may span two. A field added later needs a default. */
  schema: Schema;
  /** Each field that names a record which holds this one, with its type. The nearest is first. */
  owners: Owners;
  /** What a purge leaves, beside the owners: enough to show the gap, and nothing that was said. */
  stub: readonly Stub[];
  /**
   * For a holder, which stays on show after its deletion while live work is in it: what stands for
   * its content if that has been purged. With null, a deletion takes whatever is added meanwhile.
   */
  recovered: NoInfer<Omit<Fields, Stub | keyof Owners>> | null;
  /** When the work was done, for a project's last activity. Null if an empty one is no work. */
  workAt: NoInfer<((fields: Fields, stamps: Stamped['stamps']) => number) | null>;
  /** The fields whose losing value is kept as a rival when two phones change them apart. */
  guarded: readonly Guarded[];
  /** For finding and sorting. Owner fields are indexed columns already. */
  columns: Columns;
  indexes: NoInfer<readonly (keyof Columns | keyof Owners | 'id' | 'deletedAt' | 'activeAt')[][]>;
  /** Columns that count the live records of a type that name this one as an owner. */
  counts?: Counts;
  /** A holder's columns that a query fills in. Any change to it, or to its contents, clears them. */
  cached?: NoInfer<readonly (keyof Columns)[]>;
  /** Oldest first. Each record passes through all of them, wherever it comes from. */
  upgrades: readonly Upgrade[];
}

type OwnerFields<Schema extends z.ZodObject> = { [Field in keyof Schema['shape']]?: string };

export const defineType = <
  Schema extends z.ZodObject,
  const Owners extends OwnerFields<Schema>,
  Stub extends keyof z.output<Schema>,
  Guarded extends keyof z.output<Schema>,
  Columns extends DerivedColumns<z.output<Schema>, Stub | keyof Owners>,
  const Counts = unknown,
>(
  descriptor: Descriptor<Schema, Owners, Stub, Guarded, Columns, Counts>,
) => descriptor;

/**
 * An upgrade for records that have the `old` fields. What replaces them takes their latest stamp,
 * so an edit made on an old app wins or loses as it would have there, however late it arrives.
 */
export function replaceFields<Old extends z.ZodObject>(
  old: Old,
  convert: (fields: z.output<Old>) => Record<string, unknown>,
): Upgrade {
  return (record) => {
    const names = Object.keys(old.shape);
    const parsed =
      names.every((name) => name in record.fields) && old.safeParse(record.fields).data;
    if (!parsed) return record;

    const stamp = Math.max(...names.map((name) => record.stamps[name] ?? 0));
    const upgraded: Stamped = filterFields(record, (name) => !names.includes(name));
    for (const [name, value] of Object.entries(convert(parsed))) {
      // An old app passes on fields that it does not know, so a record can hold both forms.
      if (stamp <= (upgraded.stamps[name] ?? -1)) continue;
      upgraded.fields[name] = value;
      upgraded.stamps[name] = stamp;
    }
    return { ...record, ...upgraded };
  };
}
