import { sql } from 'kysely';

import { RECORD_TYPES, type RecordKey, type RecordType } from '@/records/record-types';
import type { StampedRecord } from '@/records/stamped';

import { STAMPED_COLUMNS, stampedFromRow, toRow } from './rows';
import { anyOf, type Reader } from './tables';
import type { Tx } from './transaction';

/** Well inside SQLite's limit on parameters, and short enough not to hold up a frame. */
const ROWS_PER_STATEMENT = 200;

export const inBatches = <Item>(items: readonly Item[]) =>
  Array.from({ length: Math.ceil(items.length / ROWS_PER_STATEMENT) }, (_, index) =>
    items.slice(index * ROWS_PER_STATEMENT, (index + 1) * ROWS_PER_STATEMENT),
  );

/** Those of the records that exist, deleted and purged ones included, in no order. */
export async function loadStamped({ db }: Reader, type: RecordType, ids: readonly string[]) {
  if (ids.length === 0) return [];
  const rows = await db
    .selectFrom(type)
    .select(STAMPED_COLUMNS)
    .where('id', 'in', anyOf(ids))
    .execute();
  return rows.map((row) => stampedFromRow(type, row));
}

/** Stores records as they are, without queueing them. Every record is written here. */
export async function putStamped(tx: Tx, records: readonly StampedRecord[]) {
  for (const type of RECORD_TYPES) {
    for (const batch of inBatches(records.filter((record) => record.type === type))) {
      const rows = batch.map(toRow);
      const columns = Object.keys(rows[0] ?? {}).filter((column) => column !== 'id');
      const replaced = Object.fromEntries(
        columns.map((name) => [name, sql.ref(`excluded.${name}`)]),
      );
      await tx.db
        .insertInto(type)
        .values(rows)
        .onConflict((conflict) => conflict.column('id').doUpdateSet(replaced))
        .execute();
      tx.changed.add(type);
    }
  }
}

export async function enqueue(tx: Tx, records: readonly RecordKey[]) {
  for (const batch of inBatches(records)) {
    await tx.db
      .replaceInto('syncQueue')
      .values(batch.map(({ type, id }) => ({ type, id })))
      .execute();
    tx.changed.add('syncQueue');
  }
}

/** Stores records that changed on this phone, each with its entry in the sync queue. */
export async function saveStamped(tx: Tx, records: readonly StampedRecord[]) {
  await putStamped(tx, records);
  await enqueue(tx, records);
}

/** Saves a change to each of any number of records. Null leaves a record as it is. */
export async function changeStamped(
  tx: Tx,
  type: RecordType,
  rows: readonly { id: string }[],
  change: (record: StampedRecord) => StampedRecord | null,
) {
  for (const ids of inBatches(rows.map(({ id }) => id))) {
    const records = await loadStamped(tx, type, ids);
    await saveStamped(
      tx,
      records.flatMap((record) => change(record) ?? []),
    );
  }
}
