import type { z } from 'zod';

import { Failure } from '@/lib/errors';
import { mapInSteps, type Progress } from '@/lib/progress';
import { isSame } from '@/lib/same';
import { withDefaults } from '@/records/readable';
import {
  descriptorOf,
  type FieldsOf,
  isHolder,
  ownersOf,
  type RecordKey,
  type RecordType,
  type Registry,
} from '@/records/record-types';
import { revive, stamp, type StampedRecord } from '@/records/stamped';

import { rollUp } from './ownership';
import { fromRow, fromStamped, RECORD_COLUMNS } from './rows';
import { enqueue, loadStamped, saveStamped, writeRows } from './stamped-records';
import { anyOf, batchesOf, type Reader, recordTables, SHOWN, type Tables } from './tables';
import type { Tx } from './transaction';

/** A field that has a default may be left out. */
type NewFields<Type extends RecordType> = z.input<Registry[Type]['schema']>;

/** A validated and stamped record that has not been saved yet. */
export function newRecord<Type extends RecordType>(
  tx: Pick<Tx, 'now' | 'newId'>,
  type: Type,
  fields: NewFields<Type>,
  id = tx.newId(),
): StampedRecord {
  const blank = { type, id, fields: { deleted: false }, stamps: { deleted: 0 }, purged: false };
  return stamp(blank, { ...descriptorOf(type).schema.parse(fields), deleted: false }, tx.now);
}

export async function createRecord<Type extends RecordType>(
  tx: Tx,
  type: Type,
  fields: NewFields<Type>,
  id?: string,
) {
  const record = newRecord(tx, type, fields, id);
  await saveStamped(tx, [record]);
  return fromStamped(type, record);
}

/** Makes thousands of records in short steps, and gives their ids. Their holders are counted once. */
export async function createRecords<Type extends RecordType>(
  tx: Tx,
  type: Type,
  all: readonly NewFields<Type>[],
  progress: Progress,
) {
  const holders = new Map<string, RecordKey>();
  const ids = await mapInSteps(batchesOf(all), progress, async (batch) => {
    const records = batch.map((fields) => newRecord(tx, type, fields));
    await writeRows(tx, type, records);
    await enqueue(tx, records);
    tx.changed.add(type);
    const owners = records.flatMap(({ fields }) => ownersOf(type, fields));
    for (const key of isHolder(type) ? [...records, ...owners] : owners) holders.set(key.id, key);
    return records.map(({ id }) => id);
  });
  await rollUp(tx, [...holders.values()]);
  return ids.flat();
}

function changesTo({ type, fields }: StampedRecord, edit: Record<string, unknown>) {
  const { schema, owners } = descriptorOf(type);
  const before = withDefaults(type, fields);
  const changes: Record<string, unknown> = {};
  for (const [name, field] of Object.entries(schema.shape)) {
    const value = edit[name] === undefined ? before[name] : field.parse(edit[name]);
    if (!isSame(value, before[name])) changes[name] = value;
  }
  // Or a merge could pair one phone's line with another's project.
  const ownerFields = Object.keys(owners);
  if (ownerFields.some((name) => name in changes)) {
    for (const name of ownerFields) if (!(name in changes)) changes[name] = before[name];
  }
  return changes;
}

/** Stamps only the fields that differ, so it cannot undo another phone's edit of the rest. */
export async function updateRecord<Type extends RecordType>(
  tx: Tx,
  type: Type,
  id: string,
  edit: Partial<FieldsOf<Type>>,
) {
  const [stored] = await loadStamped(tx, type, [id]);
  const record = stored?.purged ? revive(stored, tx.now) : stored;
  if (!record) throw new Failure('recordGone');

  const changes = changesTo(record, edit);
  const updated = stamp(record, changes, tx.now);
  if (Object.keys(changes).length > 0) await saveStamped(tx, [updated]);
  return fromStamped(type, updated);
}

/** A record, live or deleted. Null when it is unknown, has been purged or cannot be read. */
export async function getRecord<Type extends RecordType>(reader: Reader, type: Type, id: string) {
  const row = await recordTables(reader)
    .selectFrom<string>(type)
    .select(RECORD_COLUMNS)
    .where('id', '=', id)
    .where('purged', '=', 0)
    .where('unreadable', '=', 0)
    .executeTakeFirst();
  return row ? fromRow(type, row) : null;
}

/** The records on show whose `column`, such as an owner's, is one of `values`. In order of id. */
export async function listRecords<Type extends RecordType>(
  reader: Reader,
  type: Type,
  column: keyof Tables[Type] & string,
  values: readonly string[],
) {
  const db = recordTables(reader);
  const rows = await db
    .selectFrom<string>(type)
    .select(RECORD_COLUMNS)
    .where(db.dynamic.ref(column), 'in', anyOf(values))
    .where(SHOWN)
    .orderBy('id')
    .execute();
  return rows.map((row) => fromRow(type, row));
}
