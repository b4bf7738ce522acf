import { importBackup, previewImport } from '@/data/backup/import-backup';
import { openBackup } from '@/data/backup/open-backup';
import { writeBackup } from '@/data/backup/write-backup';
import type { Store } from '@/data/store/store';
import { describeImport } from '@/features/backup/describe-import';
import { unwatched } from '@/lib/progress';
import { RECORD_TYPES } from '@/records/record-types';
import type { Files } from '@/services/files';

import { createFilesStandIn } from './stand-ins/files';

const ZIP = { folder: 'cache', name: 'backup.zip' } as const;

/** Gives a test store a disk, and the steps of exporting and importing a backup. */
export function withBackups<Phone extends { store: Store; files?: Files }>(phone: Phone) {
  const { store, files = createFilesStandIn() } = phone;
  const open = (zip: Uint8Array) => files.write(ZIP, zip).then(() => openBackup(files, ZIP));

  return {
    ...phone,
    files,
    async export(projectId: string | null = null) {
      await writeBackup({ store, files }, projectId, ZIP, unwatched);
      return files.read(ZIP);
    },
    preview: async (zip: Uint8Array) =>
      describeImport(await previewImport(store, await open(zip), unwatched)),
    import: async (zip: Uint8Array, progress = unwatched) =>
      importBackup({ store, files }, await open(zip), progress),
    /** Every record with its stamps, and the bytes of every photo. */
    async contents() {
      const rows = RECORD_TYPES.map((type) =>
        store.db
          .selectFrom(type)
          .select(['id', 'fields', 'aside', 'stamps', 'purged'])
          .orderBy('id')
          .execute(),
      );
      const photos = (await files.list('documents')).map(async (file) => [
        file.name,
        await files.read(file),
      ]);
      return {
        records: (await Promise.all(rows)).flat().map((row) => ({
          ...row,
          fields: JSON.parse(row.fields),
          aside: JSON.parse(row.aside),
          stamps: JSON.parse(row.stamps),
        })),
        photos: Object.fromEntries(await Promise.all(photos)),
      };
    },
  };
}
