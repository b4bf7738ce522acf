import { reviveWithOwners } from '@/data/deleting/deletion';
import { removePurgedFiles } from '@/data/deleting/purge';
import { admit, keepUnknown, mergeRecords } from '@/data/store/merge-records';
import { ancestorsOf } from '@/data/store/ownership';
import { updateRecord } from '@/data/store/records';
import { changeStamped } from '@/data/store/stamped-records';
import type { Store } from '@/data/store/store';
import type { Tx } from '@/data/store/transaction';
import { log } from '@/lib/log';
import { mapInSteps, type Progress, stageOf } from '@/lib/progress';
import { merge } from '@/records/merge';
import { idsByType } from '@/records/record-types';
import { revive, type StampedRecord } from '@/records/stamped';
import { photoFile } from '@/records/types/photo';
import type { Files } from '@/services/files';

import { ARRIVING_PHOTO, arrivingPhotos, removeStrayPhotos } from './leftovers';
import type { Backup } from './open-backup';
import type { ImportPreview, Offer } from './preview';
import { markBackedUp, oldestUnsavedWork } from './reminder';

/** Brings these back with the backup's content, even if they have been purged here. */
async function restoreFrom(tx: Tx, records: StampedRecord[]) {
  const theirs = new Map(records.map((record) => [record.id, record]));
  for (const { type, ids } of idsByType(records)) {
    const rows = ids.map((id) => ({ id }));
    await changeStamped(tx, type, rows, (ours) =>
      ours.fields.deleted
        ? revive(merge({ ...ours, purged: false }, theirs.get(ours.id) ?? ours), tx.now)
        : null,
    );
  }
}

async function mergeIn(tx: Tx, store: Store, backup: Backup, chosen: Offer[], progress: Progress) {
  const deletions = chosen.filter((offer) => offer.kind === 'deleted');
  const roots = deletions.flatMap(({ keys }) => keys.slice(0, 1));
  const owners = await Promise.all(roots.map((root) => ancestorsOf(tx, root)));
  const restored = new Set(
    [...deletions.map(({ keys }) => keys), ...owners].flat().map(({ id }) => id),
  );

  await mapInSteps(backup.batches, progress, async (read, step) => {
    const batch = await read(step);
    const { records, unknown } = admit(batch.records);
    await mergeRecords(tx, [...records, ...admit(batch.gaps).records], 'backup');
    await keepUnknown(tx, unknown);
    await restoreFrom(
      tx,
      records.filter(({ id, purged }) => !purged && restored.has(id)),
    );
  });
  for (const root of roots) await reviveWithOwners(tx, root);

  for (const offer of chosen) {
    if (offer.kind === 'older') {
      const { subject, field, value } = offer;
      await updateRecord(tx, subject.type, subject.record.id, { [field]: value });
    } else if (offer.kind !== 'deleted') {
      for (const { local, value } of offer.values) await store.local.setIn(tx, local, value);
    }
  }
}

/**
 * Merges a backup in, as a sync would, and restores the offers that the user chose. If anything
 * fails, no record and no photo file stays behind. It gives the photos that proved to be damaged.
 */
export async function importBackup(
  { store, files }: { store: Store; files: Files },
  backup: Backup,
  {
    photoIds,
    departures,
    chosen,
  }: Pick<ImportPreview, 'photoIds' | 'departures'> & { chosen: Offer[] },
  progress: Progress,
) {
  const damagedPhotoIds: string[] = [];
  try {
    // Files go first, so that the database is busy only for as long as the records take.
    if (photoIds.length > 0) await store.local.set(arrivingPhotos, photoIds);
    await mapInSteps(photoIds, stageOf(progress, 0, 0.5), async (id, step) => {
      const bytes = await backup.photo(id, step);
      if (!bytes) return void damagedPhotoIds.push(id);
      await files.write(ARRIVING_PHOTO, bytes);
      await files.move(ARRIVING_PHOTO, photoFile(id));
    });

    await store.write(async (tx) => {
      const wasBackedUp = (await oldestUnsavedWork(tx)) === null;
      await mergeIn(tx, store, backup, chosen, stageOf(progress, 0.5, 1));
      await mergeRecords(tx, departures, 'backup');
      if (wasBackedUp) await markBackedUp(tx, store);
    });
    return damagedPhotoIds;
  } finally {
    // Housekeeping tries again.
    await removeStrayPhotos(store, files)
      .then(() => removePurgedFiles(store, files))
      .catch((error: unknown) => log.failure('clearing up after an import', error));
  }
}
