import { CompiledQuery, sql } from 'kysely';

import {
  descriptorOf,
  idsByType,
  linksFrom,
  ownersOf,
  type RecordKey,
  type RecordType,
} from '@/records/record-types';
import type { StampedRecord } from '@/records/stamped';

import { rollUp, storedOwners } from './ownership';
import { STAMPED_COLUMNS, stampedFromRow, toRow } from './rows';
import { anyOf, batchesOf, quoted, type Reader, recordTables } from './tables';
import type { Tx } from './transaction';

/** Those of the records that exist, deleted and purged ones included, in no order. */
export async function loadStamped(reader: Reader, type: RecordType, ids: readonly string[]) {
  if (ids.length === 0) return [];
  const rows = await recordTables(reader)
    .selectFrom(type)
    .select(STAMPED_COLUMNS)
    .where('id', 'in', anyOf(ids))
    .execute();
  return rows.map((row) => stampedFromRow(type, row));
}

/** A table gets its indexes with its first rows, so launch pays for no type that is not in use. */
async function indexIfEmpty({ db }: Reader, type: RecordType) {
  const run = (statement: string) => sql.raw(statement).execute(db);
  if ((await run(`select 1 from "${type}" limit 1`)).rows.length > 0) return;

  const indexes = [
    '(deletedWith, keptFrom) where deletedWith is not null',
    '(purged, id) where purged = 1 or unreadable = 1 or contested = 1',
    ...linksFrom(type).map(({ column }) => `("${column}", activeAt, deletedAt)`),
    ...descriptorOf(type).indexes.map((columns) => `(${quoted(columns).join(', ')})`),
  ];
  for (const [number, index] of indexes.entries()) {
    await run(`create index if not exists "${type}${number}" on "${type}" ${index}`);
  }
}

/** Writes rows and nothing else, so their holders must be rolled up afterwards. */
export async function writeRows({ db }: Reader, type: RecordType, records: StampedRecord[]) {
  await indexIfEmpty({ db }, type);
  for (const batch of batchesOf(records)) {
    const rows = batch.map(toRow);
    const columns = quoted(Object.keys(rows[0] ?? {}));
    const marks = `(${columns.map(() => '?').join()})`;
    const replaced = columns
      .filter((name) => name !== '"id"')
      .map((name) => `${name} = excluded.${name}`);
    // Written out, since the query builder is slow over thousands of values.
    const statement = `insert into "${type}" (${columns.join()}) values ${rows.map(() => marks).join()}
      on conflict (id) do update set ${replaced.join()}`;
    await db.executeQuery(CompiledQuery.raw(statement, rows.flatMap<unknown>(Object.values)));
  }
}

/** Stores records as they are, without queueing them. */
export async function putStamped(tx: Tx, records: readonly StampedRecord[]) {
  const touched = [records, records.flatMap(({ type, fields }) => ownersOf(type, fields))];
  for (const { type, ids } of idsByType(records)) {
    // A record that moves leaves its old owners too.
    touched.push(await storedOwners(tx, type, ids));
    await writeRows(
      tx,
      type,
      records.filter((record) => record.type === type),
    );
    tx.changed.add(type);
  }
  await rollUp(tx, touched.flat());
}

export async function enqueue(tx: Tx, records: readonly RecordKey[]) {
  for (const batch of batchesOf(records)) {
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
  for (const ids of batchesOf(rows.map(({ id }) => id))) {
    const records = await loadStamped(tx, type, ids);
    await saveStamped(
      tx,
      records.flatMap((record) => change(record) ?? []),
    );
  }
}
