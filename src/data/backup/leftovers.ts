import { z } from 'zod';

import type { Store } from '@/data/store/store';
import { anyOf } from '@/data/store/tables';
import { localValue } from '@/records/local/local-value';
import { idSchema } from '@/records/record';
import { photoFile } from '@/records/types/photo';
import type { AppFile, Files } from '@/services/files';

export const PICKED_BACKUP: AppFile = { folder: 'cache', name: 'picked-backup.zip' };

/** A photo is written here and then moved, so that a kill never leaves half of one in its place. */
export const ARRIVING_PHOTO: AppFile = { folder: 'cache', name: 'arriving-photo.jpg' };

/** The photos whose files an import may have written ahead of their records. */
export const arrivingPhotos = localValue('arrivingPhotos', z.array(idSchema), []);

/** Removes those files whose records never followed. */
export async function removeStrayPhotos({ db, local }: Store, files: Pick<Files, 'remove'>) {
  const ids = local.get(arrivingPhotos);
  if (ids.length === 0) return;
  const rows = await db
    .selectFrom('photo')
    .select('id')
    .where('id', 'in', anyOf(ids))
    .where('purged', '=', 0)
    .execute();
  const kept = new Set(rows.map(({ id }) => id));
  for (const id of ids) if (!kept.has(id)) await files.remove(photoFile(id));
  await files.remove(ARRIVING_PHOTO);
  await local.set(arrivingPhotos, []);
}

/** For launch only: removes whatever was left by an import during which the app was killed. */
export async function clearKilledImport(store: Store, files: Pick<Files, 'remove'>) {
  await files.remove(PICKED_BACKUP);
  await removeStrayPhotos(store, files);
}
