import { readLocal } from '@/data/store/local-values';
import { ancestorsOf, contentsOf } from '@/data/store/ownership';
import { changeStamped, loadStamped } from '@/data/store/stamped-records';
import { anyOf, recordTables } from '@/data/store/tables';
import type { Tx } from '@/data/store/transaction';
import { DAY_MS, updatedAtOf } from '@/records/record';
import {
  idsByType,
  isHolder,
  RECORD_TYPES,
  type RecordKey,
  type RecordType,
} from '@/records/record-types';
import { revive, stamp, type StampedRecord } from '@/records/stamped';

import { clockLog, isBehind } from './clock-log';

async function remove(tx: Tx, key: RecordKey, discarded: boolean) {
  const [root] = await loadStamped(tx, key.type, [key.id]);
  if (!root || (root.fields.deleted && !isHolder(root.type))) return;
  const undated =
    tx.now < updatedAtOf(root) - DAY_MS || isBehind(await readLocal(tx, clockLog), tx.now);

  function markDeleted(stored: StampedRecord) {
    if (stored.fields.deleted && stored.id !== key.id) return null;
    const record = stored.purged ? revive(stored, tx.now) : stored;
    const flags = Object.entries({ discarded, undated, gapClosed: false }).filter(
      ([name, value]) => value !== Boolean(stored.fields[name]),
    );
    const deletion = { deleted: true, deletedWith: key.id, ...Object.fromEntries(flags) };
    return record && stamp(record, deletion, tx.now);
  }

  for (const [type, ids] of await contentsOf(tx, key)) {
    const rows = ids.map((id) => ({ id }));
    await changeStamped(tx, type, rows, markDeleted);
  }
}

/**
 * Deletes a record with everything live that this phone knows to be in it. Each remembers which
 * deletion took it, so a restore leaves alone what had been deleted before.
 */
export const deleteRecord = (tx: Tx, type: RecordType, id: string) =>
  remove(tx, { type, id }, false);

/** `deleteRecord` for what was undone or replaced: it stays out of Recently Deleted. */
export const discardRecord = (tx: Tx, type: RecordType, id: string) =>
  remove(tx, { type, id }, true);

/** Brings back those of the records that are deleted, without anything that was in them. */
export async function reviveRecords(tx: Tx, type: RecordType, ids: readonly string[]) {
  const rows = await recordTables(tx)
    .selectFrom(type)
    .select('id')
    .where('id', 'in', anyOf(ids))
    .where('deletedAt', 'is not', null)
    .execute();
  await changeStamped(tx, type, rows, (record) =>
    record.fields.deleted ? revive(record, tx.now) : null,
  );
}

/** Brings back a record and whatever holds it, as when work is added to it after its deletion. */
export async function reviveWithOwners(tx: Tx, key: RecordKey) {
  for (const { type, ids } of idsByType([key, ...(await ancestorsOf(tx, key))])) {
    await reviveRecords(tx, type, ids);
  }
}

/** Undoes the deletion of a record: what went with it comes back, and so does what holds it. */
export async function restoreRecord(tx: Tx, id: string) {
  let root: RecordKey | undefined;
  let restored = 0;
  for (const type of RECORD_TYPES) {
    const records = recordTables(tx).selectFrom(type).select('id');
    if (!root && (await records.where('id', '=', id).executeTakeFirst())) root = { type, id };
    const rows = await records.where('deletedWith', '=', id).execute();
    await changeStamped(tx, type, rows, (record) => revive(record, tx.now));
    restored += rows.length;
  }
  if (root && restored > 0) await reviveWithOwners(tx, root);
}
