import { type Generated, type GeneratedAlways, type Kysely, sql } from 'kysely';

import type { RecordType } from '@/records/record-types';

/**
 * `fields` and `stamps` are JSON and are the record, so fields from a newer app are kept as they
 * came. Every other column is derived from them, for finding and sorting.
 */
export interface RecordRow {
  id: string;
  fields: string;
  stamps: string;
  updatedAt: number;
  /** Null while the record is live. */
  deletedAt: number | null;
  /** Null unless the record can be restored. */
  deletedWith: string | null;
  purged: number;
}

export interface Tables {
  project: RecordRow & {
    searchText: string;
    editedAt: number;
    readingCount: GeneratedAlways<number>;
    lastReadingAt: GeneratedAlways<number | null>;
    /** Null when the project is not shown. */
    activeAt: GeneratedAlways<number | null>;
  };
  line: RecordRow & { projectId: string; createdAt: number };
  reading: RecordRow & {
    projectId: string;
    lineId: string;
    position: number;
    leavesGap: number;
    photoId: string | null;
    takenAt: number;
    gradePercent: number;
    distanceKey: number | null;
    labelKey: string | null;
  };
  photo: RecordRow & { readingId: string; fileToRemove: number };
  preset: RecordRow;
  /** A record has one entry at most. Each change gives it a revision never used before. */
  syncQueue: { revision: Generated<number>; type: RecordType; id: string };
  /** What the cloud was last known to hold. */
  cloudCopy: { type: RecordType; id: string; systemFields: string; hasFile: number };
  localValue: { key: string; json: string };
}

export type Db = Kysely<Tables>;
export type TableName = keyof Tables;

/** The store, or a transaction on it. Inside a transaction, reading from the store would hang. */
export interface Reader {
  db: Db;
}

/** The right side of an `in`, as one parameter however long the list is. */
export const anyOf = (ids: readonly string[]) =>
  sql<string>`(select value from json_each(${JSON.stringify(ids)}))`;
