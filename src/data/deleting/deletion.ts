import { changeStamped } from '@/data/store/stamped-records';
import { anyOf } from '@/data/store/tables';
import type { Tx } from '@/data/store/transaction';
import { RECORD_TYPES, type RecordType } from '@/records/record-types';
import { revive, stamp, type StampedRecord } from '@/records/stamped';

/**
 * Deletes a record with everything live that this phone knows to be in it. Each remembers which
 * deletion took it, so a restore leaves alone what had been deleted before.
 */
export async function deleteRecord(tx: Tx, type: RecordType, id: string) {
  function markDeleted(stored: StampedRecord) {
    const record = stored.purged ? revive(stored, tx.now) : stored;
    const gap = stored.type === 'reading' ? { gapClosed: false } : {};
    return record && stamp(record, { deleted: true, deletedWith: id, ...gap }, tx.now);
  }

  if (type !== 'photo' && type !== 'preset') {
    const readings = tx.db
      .selectFrom('reading')
      .select('id')
      .where(type === 'reading' ? 'id' : `${type}Id`, '=', id)
      .where('deletedAt', 'is', null);
    const photos = tx.db
      .selectFrom('photo')
      .select('id')
      .where('readingId', 'in', readings)
      .where('deletedAt', 'is', null);
    await changeStamped(tx, 'photo', await photos.execute(), markDeleted);
    await changeStamped(tx, 'reading', await readings.execute(), markDeleted);
  }
  if (type === 'project') {
    const lines = tx.db
      .selectFrom('line')
      .select('id')
      .where('projectId', '=', id)
      .where('deletedAt', 'is', null);
    await changeStamped(tx, 'line', await lines.execute(), markDeleted);
  }
  if (type !== 'reading') await changeStamped(tx, type, [{ id }], markDeleted);
}

/** Brings back those of the records that are deleted, without anything that was in them. */
export async function reviveRecords(tx: Tx, type: RecordType, ids: readonly string[]) {
  const deleted = await tx.db
    .selectFrom(type)
    .select('id')
    .where('id', 'in', anyOf(ids))
    .where('deletedAt', 'is not', null)
    .execute();
  await changeStamped(tx, type, deleted, (record) => revive(record, tx.now));
}

/** Undoes the deletion of a record: what went with it comes back, and so does what holds it. */
export async function restoreRecord(tx: Tx, id: string) {
  const readings = await tx.db
    .selectFrom('reading')
    .select(['projectId', 'lineId', 'photoId'])
    .where('deletedWith', '=', id)
    .execute();
  const lines = await tx.db.selectFrom('line').select('projectId').where('id', '=', id).execute();

  for (const type of RECORD_TYPES) {
    const rows = await tx.db.selectFrom(type).select('id').where('deletedWith', '=', id).execute();
    await changeStamped(tx, type, rows, (record) => revive(record, tx.now));
  }
  await reviveRecords(
    tx,
    'project',
    [...readings, ...lines].map(({ projectId }) => projectId),
  );
  await reviveRecords(
    tx,
    'line',
    readings.map(({ lineId }) => lineId),
  );
  await reviveRecords(
    tx,
    'photo',
    readings.flatMap(({ photoId }) => photoId ?? []),
  );
}
