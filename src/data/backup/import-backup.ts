import { mergeRecords } from '@/data/store/merge-records';
import { loadStamped } from '@/data/store/stamped-records';
import type { Store } from '@/data/store/store';
import type { Reader } from '@/data/store/tables';
import { mapInSteps, type Progress, stageOf } from '@/lib/progress';
import { RECORD_TYPES, type RecordType } from '@/records/record-types';
import type { StampedRecord } from '@/records/stamped';
import { photoFile } from '@/records/types/photo';
import type { AppFile, Files } from '@/services/files';

import type { Backup } from './open-backup';
import { createReconciler, type Effect } from './reconcile';

export type Counts = Partial<Record<RecordType, number>>;
export type Tally = Record<Effect, Counts>;

/** A photo is written here and then moved, so that a kill never leaves half of one in its place. */
const ARRIVING: AppFile = { folder: 'cache', name: 'arriving-photo.jpg' };

async function reconcileAll(
  reader: Reader & { now: number },
  backup: Backup,
  progress: Progress,
  onBatch?: (records: StampedRecord[]) => Promise<void>,
) {
  const reconcile = createReconciler(reader.now);
  const tally: Tally = { added: {}, updated: {}, restored: {}, deleted: {} };

  await mapInSteps(backup.batches, progress, async (readBatch) => {
    const batch = await readBatch();
    for (const type of RECORD_TYPES) {
      const incoming = batch.filter((record) => record.type === type);
      const stored = await loadStamped(
        reader,
        type,
        incoming.map(({ id }) => id),
      );
      const ours = new Map(stored.map((record) => [record.id, record]));
      const outcomes = incoming.map((theirs) => reconcile(ours.get(theirs.id), theirs));
      for (const { effect } of outcomes) {
        if (effect) tally[effect][type] = (tally[effect][type] ?? 0) + 1;
      }
      await onBatch?.(outcomes.map(({ record }) => record));
    }
  });
  return tally;
}

/** Checks every record, and counts what an import would do. It changes nothing. */
export const previewImport = ({ db, clock }: Store, backup: Backup, progress: Progress) =>
  reconcileAll({ db, now: clock.now() }, backup, progress);

/** Merges a backup in. If anything fails, no record and no photo file stays behind. */
export async function importBackup(
  { store, files }: { store: Store; files: Files },
  backup: Backup,
  progress: Progress,
) {
  const photoIds: string[] = [];
  const written: AppFile[] = [];

  async function restoreFile(id: string) {
    const file = photoFile(id);
    const bytes = (await files.sizeOf(file)) === null && (await backup.photo(id));
    if (!bytes) return;
    await files.write(ARRIVING, bytes);
    await files.move(ARRIVING, file);
    written.push(file);
  }

  try {
    return await store.write(async (tx) => {
      await reconcileAll(tx, backup, stageOf(progress, 0, 0.5), async (records) => {
        await mergeRecords(tx, records, 'backup');
        for (const record of records) {
          if (record.type === 'photo' && !record.purged) photoIds.push(record.id);
        }
      });
      // Before the commit, so that a full disk takes the records back too.
      await mapInSteps(photoIds, stageOf(progress, 0.5, 1), restoreFile);
      return { photoFiles: written.length };
    });
  } catch (error) {
    for (const file of [ARRIVING, ...written]) await files.remove(file);
    throw error;
  }
}
