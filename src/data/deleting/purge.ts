import { sql, type SqlBool } from 'kysely';

import { changeStamped } from '@/data/store/stamped-records';
import type { Store } from '@/data/store/store';
import type { Tx } from '@/data/store/transaction';
import { KEEP_DELETED_MS } from '@/records/record';
import type { RecordType } from '@/records/record-types';
import { stubOf } from '@/records/stamped';
import { photoFile } from '@/records/types/photo';
import type { Files } from '@/services/files';

/** Small transactions, so that a save never waits long behind a purge. */
const BATCH = 200;

/** Readings go first: whatever a reading needs is kept for as long as the reading is. */
const PURGE_ORDER = ['reading', 'photo', 'project', 'line', 'preset'] as const;

const OWNERS = { photo: 'reading', line: 'project' } as const;

function expired({ db }: Tx, type: RecordType, cutoff: number) {
  const records = db
    .selectFrom(type)
    .select('id')
    .where((eb) => {
      const deletedLongAgo = eb('deletedWith', 'is not', null).and('deletedAt', '<=', cutoff);
      if (type !== 'photo' && type !== 'line') return deletedLongAgo;
      // The phone that deleted the owner never knew of this record, so nothing deleted it.
      const abandoned = sql<SqlBool>`${sql.ref(`${OWNERS[type]}Id`)} in
        (select id from ${sql.table(OWNERS[type])} where purged = 1)`;
      return eb.or([
        deletedLongAgo,
        eb('purged', '=', 0).and('updatedAt', '<=', cutoff).and(abandoned),
      ]);
    });
  if (type === 'reading' || type === 'preset') return records;
  return records.where(sql<SqlBool>`not exists (select 1 from reading
    where ${sql.ref(`reading.${type}Id`)} = ${sql.ref(`${type}.id`)} and reading.purged = 0)`);
}

/** Removes the files of photos that were purged, here or by a merge. */
export async function removePurgedFiles(store: Store, files: Pick<Files, 'remove'>) {
  // In a transaction, so that a photo cannot come back between the check and the removal.
  const removeBatch = async ({ db }: Tx) => {
    const rows = await db
      .selectFrom('photo')
      .select('id')
      .where('fileToRemove', '=', 1)
      .limit(BATCH)
      .execute();
    for (const { id } of rows) {
      await files.remove(photoFile(id));
      await db.updateTable('photo').set({ fileToRemove: 0 }).where('id', '=', id).execute();
    }
    return rows.length;
  };
  while ((await store.write(removeBatch)) === BATCH);
}

/** Reduces what was deleted 30 days before `asOf` to stubs, and removes its photo files. */
export async function purge(store: Store, files: Pick<Files, 'remove'>, asOf = store.clock.now()) {
  for (const type of PURGE_ORDER) {
    const purgeBatch = async (tx: Tx) => {
      const rows = await expired(tx, type, asOf - KEEP_DELETED_MS)
        .limit(BATCH)
        .execute();
      await changeStamped(tx, type, rows, stubOf);
      return rows.length;
    };
    while ((await store.write(purgeBatch)) === BATCH);
  }
  await removePurgedFiles(store, files);
}
