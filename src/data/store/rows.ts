import { ANY_TYPE } from '@/records/descriptor';
import { unreadableFields, withDefaults } from '@/records/readable';
import { deletionSchema, keptFrom, updatedAtOf } from '@/records/record';
import {
  descriptorOf,
  linksFrom,
  type RecordKey,
  type RecordOf,
  type RecordType,
  type TypedRecord,
} from '@/records/record-types';
import { rivalsOf } from '@/records/rivals';
import type { StampedRecord } from '@/records/stamped';

import type { RecordRow } from './tables';

type Fields = StampedRecord['fields'];

function present<Type extends RecordType>(type: Type, id: string, updatedAt: number, all: Fields) {
  const { deletedWith, discarded, undated, gapClosed, ...fields } = all;
  return withDefaults(type, Object.assign(fields, { id, updatedAt })) as unknown as RecordOf<Type>;
}

/** Parts the fields that this app can read from the rest. */
function sortFields(record: StampedRecord) {
  const { shape } = descriptorOf(record.type).schema;
  const unreadable = unreadableFields(record);
  const fields: Fields = { deleted: record.fields.deleted };
  let aside: Record<string, unknown> | undefined;
  for (const [name, value] of Object.entries(record.fields)) {
    const isKnown = name in shape || name in deletionSchema.shape;
    (isKnown && !unreadable.includes(name) ? fields : (aside ??= {}))[name] = value;
  }
  return { fields, aside, isUnreadable: unreadable.length > 0 };
}

/** The columns that `fromRow` needs. */
export const RECORD_COLUMNS = ['id', 'updatedAt', 'fields'] as const;

/** A row as screens and reports use it. It was validated when it was written. */
export const fromRow = <Type extends RecordType>(
  type: Type,
  row: Pick<RecordRow, (typeof RECORD_COLUMNS)[number]>,
) => present(type, row.id, row.updatedAt, JSON.parse(row.fields) as Fields);

export const fromStamped = <Type extends RecordType>(type: Type, record: StampedRecord) =>
  present(type, record.id, updatedAtOf(record), sortFields(record).fields);

export const typedRecord = (record: StampedRecord) =>
  ({ type: record.type, record: fromStamped(record.type, record) }) as TypedRecord;

/** The columns that `stampedFromRow` needs. */
export const STAMPED_COLUMNS = ['id', 'fields', 'aside', 'stamps', 'purged'] as const;

export const stampedFromRow = (
  type: RecordType,
  row: Pick<RecordRow, (typeof STAMPED_COLUMNS)[number]>,
): StampedRecord => ({
  type,
  id: row.id,
  fields: Object.assign(JSON.parse(row.fields), row.aside && JSON.parse(row.aside)) as Fields,
  stamps: JSON.parse(row.stamps) as StampedRecord['stamps'],
  purged: row.purged === 1,
});

export function toRow(record: StampedRecord): RecordRow {
  const { type, id, stamps, purged } = record;
  const { columns, workAt } = descriptorOf(type);
  const { fields, aside, isUnreadable } = sortFields(record);
  const place = Object.assign(withDefaults(type, fields), { purged }) as never;
  const whole = (purged || isUnreadable ? null : place) as never;
  const updatedAt = updatedAtOf(record);
  const isRestorable = fields.deleted && !purged;

  const row: RecordRow & Record<string, unknown> = {
    id,
    fields: JSON.stringify(fields),
    aside: aside ? JSON.stringify(aside) : null,
    stamps: JSON.stringify(stamps),
    updatedAt,
    deletedAt: fields.deleted || isUnreadable ? stamps.deleted : null,
    deletedWith: isRestorable ? (fields.deletedWith ?? id) : null,
    keptFrom: isRestorable ? keptFrom(record) : null,
    purged: Number(purged),
    unreadable: Number(isUnreadable),
    contested: Number(!!aside && !fields.deleted && !isUnreadable && rivalsOf(record).length > 0),
    workAt: null,
  };
  if (workAt && !fields.deleted) row.workAt = isUnreadable ? updatedAt : workAt(whole, stamps);
  for (const { field, column, owner } of linksFrom(type)) {
    row[column] = owner === ANY_TYPE ? (fields[field] as RecordKey).id : (fields[field] ?? null);
  }
  for (const [name, derive] of Object.entries(columns)) row[name] = derive(whole, place);
  return row;
}
