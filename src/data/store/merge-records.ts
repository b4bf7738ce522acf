import { isSame, merge } from '@/records/merge';
import type { RecordKey } from '@/records/record-types';
import { stamp, type StampedRecord } from '@/records/stamped';

import { enqueue, loadStamped, putStamped } from './stamped-records';
import type { Reader } from './tables';
import type { Tx } from './transaction';

/** Readings go first, because they decide whether the others are still needed. */
const MERGE_ORDER = ['reading', 'project', 'line', 'photo', 'preset'] as const;

async function hasLiveReading({ db }: Reader, { type, id }: RecordKey) {
  if (type === 'reading' || type === 'preset') return false;
  const reading = await db
    .selectFrom('reading')
    .select('id')
    .where(`${type}Id`, '=', id)
    .where('deletedAt', 'is', null)
    .limit(1)
    .executeTakeFirst();
  return reading !== undefined;
}

/**
 * A phone may purge a project, line or photo without knowing of a reading that needs it. Then the
 * content is kept, under a deletion one tick later than the stub's, so every phone gets it back.
 */
async function mergeKeepingNeeded(tx: Tx, ours: StampedRecord, theirs: StampedRecord) {
  const merged = merge(ours, theirs);
  const whole = [ours, theirs].find((copy) => !copy.purged);
  if (!merged.purged || !whole || !(await hasLiveReading(tx, merged))) return merged;
  return stamp(merge(whole, { ...merged, purged: false }), { deleted: true }, 0);
}

/**
 * Merges in validated records, and queues what the cloud lacks: whatever now differs from the
 * cloud's copy, or whatever a backup changed. Gives each record as it now stands, in no order.
 */
export async function mergeRecords(
  tx: Tx,
  records: readonly StampedRecord[],
  source: 'cloud' | 'backup',
) {
  const outcomes = [];
  for (const type of MERGE_ORDER) {
    const incoming = records.filter((record) => record.type === type);
    const stored = await loadStamped(
      tx,
      type,
      incoming.map(({ id }) => id),
    );
    const current = new Map(stored.map((record) => [record.id, record]));
    const toStore = [];
    for (const theirs of incoming) {
      const ours = current.get(theirs.id);
      const record = ours ? await mergeKeepingNeeded(tx, ours, theirs) : theirs;
      const changed = !ours || !isSame(record, ours);
      const queued = source === 'cloud' ? !isSame(record, theirs) : changed;
      current.set(record.id, record);
      if (changed) toStore.push(record);
      outcomes.push({ record, changed, queued });
    }
    await putStamped(tx, toStore);
  }
  await enqueue(
    tx,
    outcomes.filter(({ queued }) => queued).map(({ record }) => record),
  );
  return outcomes;
}
