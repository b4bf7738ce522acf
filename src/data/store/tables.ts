import { type Generated, type GeneratedAlways, type Kysely, sql } from 'kysely';

import type { ANY_TYPE } from '@/records/descriptor';
import {
  type FieldsOf,
  RECORD_TYPES,
  type RecordType,
  type Registry,
} from '@/records/record-types';

/**
 * `fields`, `aside` and `stamps` are JSON and are the record. Every other column is derived from
 * them, for finding and sorting.
 */
export interface RecordRow {
  id: string;
  /** Those that this app can read. */
  fields: string;
  /** The rest, as they came: a newer app's fields, and rivals. */
  aside: string | null;
  stamps: string;
  updatedAt: number;
  /** Null while the record is live. One that cannot be read is not, so it shows as a gap. */
  deletedAt: number | null;
  /** Null unless the record can be restored. */
  deletedWith: string | null;
  keptFrom: number | null;
  purged: number;
  unreadable: number;
  /** Live, with a rival that nobody has settled. */
  contested: number;
  workAt: number | null;
}

interface RolledUp {
  /** The latest live work in a holder. */
  heldAt: GeneratedAlways<number | null>;
  /** The later of `workAt` and `heldAt`. */
  activeAt: GeneratedAlways<number | null>;
}

type OwnerColumns<Owners, Fields> = {
  [
    Field in keyof Owners & keyof Fields & string as Owners[Field] extends typeof ANY_TYPE
      ? `${Field}Id`
      : Field
  ]: Owners[Field] extends typeof ANY_TYPE ? string : Fields[Field];
};

type DerivedColumns<Columns> = {
  [Name in keyof Columns]: Columns[Name] extends (...record: never) => infer Value ? Value : never;
};

type RecordTables = {
  [Type in RecordType]: RecordRow &
    RolledUp &
    OwnerColumns<Registry[Type]['owners'], FieldsOf<Type>> &
    DerivedColumns<Registry[Type]['columns']> &
    Record<keyof NonNullable<Registry[Type]['counts']>, GeneratedAlways<number>>;
};

export interface Tables extends RecordTables {
  /** A record has one entry at most. Each change gives it a revision never used before. */
  syncQueue: { revision: Generated<number>; type: RecordType; id: string };
  /** What the cloud was last known to hold. */
  cloudCopy: { type: string; id: string; systemFields: string; hasFile: number };
  /** Records that have no place in the other tables, as they came. */
  unknownRecord: { type: string; id: string; json: string };
  localValue: { key: string; json: string };
}

export type Db = Kysely<Tables>;
export type TableName = keyof Tables;

/** The store, or a transaction on it. Inside a transaction, reading from the store would hang. */
export interface Reader {
  db: Db;
}

/** For code that serves every type, and so may use only the columns that all of them have. */
export const recordTables = ({ db }: Reader) =>
  db as unknown as Kysely<Record<string, RecordRow & RolledUp>>;

export const quoted = (names: readonly string[]) => names.map((name) => `"${name}"`);

/** Written so that an index finds these rare rows. */
export const UNREADABLE = 'purged = 0 and unreadable = 1';
export const CONTESTED = 'purged = 0 and contested = 1';

/** The types that have a row like this, in one statement however many types there are. */
export async function typesWith({ db }: Reader, condition: string) {
  const each = RECORD_TYPES.map(
    (type) => `(select 1 from "${type}" where ${condition}) as "${type}"`,
  );
  const { rows } = await sql.raw<Record<RecordType, 1 | null>>(`select ${each.join()}`).execute(db);
  return RECORD_TYPES.filter((type) => rows[0]?.[type]);
}

/** The right side of an `in`, as one parameter however long the list is. */
export const anyOf = (ids: readonly string[]) =>
  sql<string>`(select value from json_each(${JSON.stringify(ids)}))`;

/** Live, or a deleted holder in which there is live work, which another phone can add. */
export const SHOWN = sql<boolean>`(deletedAt is null or heldAt is not null)`;

/** Well inside SQLite's limit on parameters, and short enough not to hold up a frame. */
export const BATCH_SIZE = 200;

export const batchesOf = <Item>(items: readonly Item[], size = BATCH_SIZE) =>
  Array.from({ length: Math.ceil(items.length / size) }, (_, index) =>
    items.slice(index * size, (index + 1) * size),
  );
