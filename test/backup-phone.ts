import { strFromU8, unzipSync } from 'fflate';

import { importBackup } from '@/data/backup/import-backup';
import { PICKED_BACKUP as ZIP } from '@/data/backup/leftovers';
import { openBackup } from '@/data/backup/open-backup';
import { type Offer, previewImport } from '@/data/backup/preview';
import { planBackup, writeBackup } from '@/data/backup/write-backup';
import type { Store } from '@/data/store/store';
import { describeChanges, describeLosses, describeOffer } from '@/features/backup/describe-import';
import { unwatched } from '@/lib/progress';
import { RECORD_TYPES } from '@/records/record-types';
import type { Files } from '@/services/files';

import { createFilesStandIn } from './stand-ins/files';
import { english } from './words';

/** All that is in a zip. */
export const textOf = (zip: Uint8Array) =>
  Object.values(unzipSync(zip))
    .map((bytes) => strFromU8(bytes))
    .join();

/** Gives a test store a disk, and the steps of exporting and importing a backup. */
export function withBackups<Phone extends { store: Store; files?: Files }>(phone: Phone) {
  const { store, files = createFilesStandIn() } = phone;
  async function check(zip: Uint8Array) {
    await files.write(ZIP, zip);
    const backup = await openBackup(files, ZIP, unwatched);
    return { backup, preview: await previewImport(store, files, backup, unwatched) };
  }

  return {
    ...phone,
    files,
    async export(projectId: string | null = null, progress = unwatched) {
      await writeBackup(files, await planBackup(store, files, projectId), ZIP, progress);
      return files.read(ZIP);
    },
    /** What the user is told before an import. */
    async preview(zip: Uint8Array) {
      const { preview } = await check(zip);
      return {
        changes: describeChanges(english, preview),
        losses: describeLosses(english, preview),
        offers: preview.offers.map((offer) => describeOffer(english, offer, 'percent')),
      };
    },
    /** Gives the photos that proved to be damaged. */
    async import(
      zip: Uint8Array,
      { choose = (_offer: Offer) => false, progress = unwatched } = {},
    ) {
      const { backup, preview } = await check(zip);
      const plan = { ...preview, chosen: preview.offers.filter(choose) };
      return importBackup({ store, files }, backup, plan, progress);
    },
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
