import { isSame } from '@/records/merge';
import { FIELD_SCHEMAS, type FieldsOf, type RecordType } from '@/records/record-types';
import { revive, stamp, type StampedRecord } from '@/records/stamped';

import { fromRow, fromStamped, RECORD_COLUMNS } from './rows';
import { loadStamped, saveStamped } from './stamped-records';
import type { Reader } from './tables';
import type { Tx } from './transaction';

const validate = (type: RecordType, input: unknown): Record<string, unknown> =>
  FIELD_SCHEMAS[type].parse(input);

/** A validated and stamped record that has not been saved yet. */
export function newRecord<Type extends RecordType>(
  tx: Pick<Tx, 'now' | 'newId'>,
  type: Type,
  fields: FieldsOf<Type>,
  id = tx.newId(),
): StampedRecord {
  const blank = { type, id, fields: { deleted: false }, stamps: { deleted: 0 }, purged: false };
  return stamp(blank, { ...validate(type, fields), deleted: false }, tx.now);
}

export async function createRecord<Type extends RecordType>(
  tx: Tx,
  type: Type,
  fields: FieldsOf<Type>,
  id?: string,
) {
  const record = newRecord(tx, type, fields, id);
  await saveStamped(tx, [record]);
  return fromStamped(type, record);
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
  if (!record) throw new Error(`This ${type} no longer exists.`);

  const changes = Object.entries(validate(type, { ...record.fields, ...edit })).filter(
    ([name, value]) => name in edit && !isSame(value, record.fields[name]),
  );
  const updated = stamp(record, Object.fromEntries(changes), tx.now);
  if (changes.length > 0) await saveStamped(tx, [updated]);
  return fromStamped(type, updated);
}

/** A record, live or deleted. Null when it is unknown or has been purged. */
export async function getRecord<Type extends RecordType>({ db }: Reader, type: Type, id: string) {
  const row = await db
    .selectFrom<RecordType>(type)
    .select(RECORD_COLUMNS)
    .where('id', '=', id)
    .where('purged', '=', 0)
    .executeTakeFirst();
  return row ? fromRow(type, row) : null;
}
