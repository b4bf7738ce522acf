import { sql } from 'kysely';
import { z } from 'zod';

import { isSame } from '@/lib/same';
import { TEXT_LIMITS } from '@/records/fields/text';
import { localValue } from '@/records/local/local-value';
import { isReadable, unreadableFields } from '@/records/readable';
import { KEEP_DELETED_MS } from '@/records/record';
import {
  type Counts,
  descriptorOf,
  isHolder,
  linksFrom,
  linksInto,
  RECORD_TYPES,
  type RecordKey,
  type RecordType,
} from '@/records/record-types';
import { type Rival, rivalsOf } from '@/records/rivals';
import { stamp, type StampedRecord } from '@/records/stamped';

import { restoreRecord, reviveWithOwners } from './deleting/deletion';
import { contentsOf } from './store/ownership';
import { FIRST_PAGE_SIZE } from './store/page';
import { updateRecord } from './store/records';
import { STAMPED_COLUMNS, stampedFromRow, typedRecord } from './store/rows';
import { changeStamped, loadStamped } from './store/stamped-records';
import type { Store } from './store/store';
import { anyOf, CONTESTED, recordTables, typesWith, UNREADABLE } from './store/tables';
import type { Tx } from './store/transaction';

/** For each holder, the stamp of the deletion that the user has chosen not to undo. */
const acceptedDeletions = localValue('acceptedDeletions', z.record(z.string(), z.number()), {});

const LONGER_THAN_A_LINE = 'x'.repeat(TEXT_LIMITS.line + 1);

/** Null unless the field is a note with room for both. */
function joined({ type, fields }: StampedRecord, { field, value }: Rival) {
  const present = fields[field];
  if (typeof present !== 'string' || typeof value !== 'string' || present === '') return null;
  const both = `${present}\n${value}`;
  return [both, LONGER_THAN_A_LINE].every((text) => isReadable(type, field, text)) ? both : null;
}

/** The record as it would be with another value in one field. */
export const withValue = (record: StampedRecord, field: string, value: unknown) =>
  typedRecord({ ...record, fields: { ...record.fields, [field]: value } });

const isAlike = (rival: Rival) => (other: Rival) =>
  other.field === rival.field && isSame(other.value, rival.value);

const shownRivals = (record: StampedRecord) =>
  rivalsOf(record)
    .filter((rival, index, all) => all.findIndex(isAlike(rival)) === index)
    .filter(({ field }) => descriptorOf(record.type).guarded.includes(field))
    .filter(({ field, value }) => isReadable(record.type, field, value))
    .map((rival) => ({
      ...rival,
      present: typedRecord(record),
      version: withValue(record, rival.field, rival.value),
      joined: joined(record, rival),
    }));

export type ShownRival = ReturnType<typeof shownRivals>[number];

/** The records in one that have rivals, so that nobody has to open each to find them. */
async function contestedWithin(store: Store, key: RecordKey) {
  const types = await typesWith(store, CONTESTED);
  const contents = types.length > 0 ? await contentsOf(store, key) : null;
  const found: StampedRecord[] = [];
  for (const type of types.filter((other) => other !== key.type)) {
    const rows = await recordTables(store)
      .selectFrom(type)
      .select(STAMPED_COLUMNS)
      .where(sql.raw<boolean>(CONTESTED))
      .where('id', 'in', anyOf(contents?.get(type) ?? []))
      .orderBy('id')
      .limit(FIRST_PAGE_SIZE)
      .execute();
    found.push(...rows.map((row) => stampedFromRow(type, row)));
  }
  return found
    .map((record) => ({ ...typedRecord(record), rivals: shownRivals(record) }))
    .filter(({ rivals }) => rivals.length > 0);
}

export type Contested = Awaited<ReturnType<typeof contestedWithin>>[number];

/** What a restore would bring back to a holder that was deleted, yet is on show. Otherwise null. */
async function deletedFrom(store: Store, { type, id, fields, stamps }: StampedRecord) {
  if (!isHolder(type) || fields.deletedWith !== id) return null;
  const counts: Counts = {};
  for (const content of RECORD_TYPES.filter((other) => other !== type)) {
    const { count } = await recordTables(store)
      .selectFrom(content)
      .select(({ fn }) => fn.countAll<number>().as('count'))
      .where('deletedWith', '=', id)
      .where('keptFrom', '>', store.clock.now() - KEEP_DELETED_MS)
      .executeTakeFirstOrThrow();
    if (count > 0) counts[content] = count;
  }
  const isAccepted = store.local.get(acceptedDeletions)[id] === stamps.deletedWith;
  return fields.deleted || (Object.keys(counts).length > 0 && !isAccepted) ? counts : null;
}

/** Whether a live record that this app cannot read names this one as its owner. */
async function holdsUnreadable({ db }: Store, { type, id }: RecordKey) {
  const ofKnownTypes = linksInto(type).map(
    ({ child, column }) => sql`select 1 from ${sql.table(child)}
      where ${sql.raw(UNREADABLE)} and +${sql.ref(column)} = ${id} and deletedWith is null`,
  );
  const ofOthers = sql`select 1 from unknownRecord where type not in ${anyOf(RECORD_TYPES)}
    and instr(json, ${JSON.stringify(id)}) and not json ->> '$.fields.deleted'`;
  const any = sql`${sql.join([...ofKnownTypes, ofOthers], sql` union all `)} limit 1`;
  return (await any.execute(db)).rows.length > 0;
}

/** What another phone has done to a record that its user should know of. */
export async function getNotices(store: Store, type: RecordType, id: string) {
  const [record] = await loadStamped(store, type, [id]);
  if (!record) return null;
  return {
    rivals: shownRivals(record),
    /** Only a project lists these, the first few at a time. */
    contested: linksFrom(type).length === 0 ? await contestedWithin(store, record) : [],
    deleted: await deletedFrom(store, record),
    needsNewerApp: unreadableFields(record).length > 0 || (await holdsUnreadable(store, record)),
  };
}

/** Dismisses a rival on every phone. With `value`, that first takes the field. */
export async function settleRival(tx: Tx, { type, id }: RecordKey, rival: Rival, value?: unknown) {
  await changeStamped(tx, type, [{ id }], (record) => {
    const dismissed = rivalsOf(record).filter(isAlike(rival));
    return stamp(record, Object.fromEntries(dismissed.map(({ key }) => [key, null])), 0);
  });
  await updateRecord(tx, type, id, { [rival.field]: value });
}

/** Undoes `settleRival`. */
export async function reopenRival(tx: Tx, { present, key, field, value }: ShownRival) {
  const { type, record } = present;
  await updateRecord(tx, type, record.id, { [field]: Reflect.get(record, field) as unknown });
  await changeStamped(tx, type, [record], (stored) => stamp(stored, { [key]: value }, 0));
}

/** Ends a holder's deletion: with all that went with it, or with only what is in it now. */
export async function keepHolder(tx: Tx, store: Store, key: RecordKey, keep: 'all' | 'present') {
  if (keep === 'all') await restoreRecord(tx, key.id);
  await reviveWithOwners(tx, key);
  const [holder] = await loadStamped(tx, key.type, [key.id]);
  const accepted = {
    ...store.local.get(acceptedDeletions),
    [key.id]: holder?.stamps.deletedWith ?? 0,
  };
  await store.local.setIn(tx, acceptedDeletions, accepted);
}
