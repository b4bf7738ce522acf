import { sql } from 'kysely';

import { changeStamped } from '@/data/store/stamped-records';
import type { Store } from '@/data/store/store';
import { BATCH_SIZE, recordTables, typesWith } from '@/data/store/tables';
import type { Tx } from '@/data/store/transaction';
import { isSame } from '@/lib/same';
import { END_OF_TIME, KEEP_DELETED_MS } from '@/records/record';
import { descriptorOf, isHolder, linksInto, type RecordType } from '@/records/record-types';
import { stamp, stubOf } from '@/records/stamped';
import { photoFile } from '@/records/types/photo';
import type { Files } from '@/services/files';

import { clockLog, confirmedTime, isBehind, noteTime } from './clock-log';

const any = (conditions: string[]) => `(${['false', ...conditions].join(' or ')})`;

const isWork = (type: RecordType) => descriptorOf(type).workAt !== null;

/** A holder is kept for as long as any work in it is live or can be restored. */
const holdsUnpurgedWork = (type: RecordType): string =>
  any(
    (isHolder(type) ? linksInto(type) : []).map(
      ({ child, column }) => `exists (select 1 from "${child}"
        where "${child}"."${column}" = "${type}".id
        and (${isWork(child) ? `"${child}".purged = 0` : 'false'} or ${holdsUnpurgedWork(child)}))`,
    ),
  );

/** In small transactions, so that a save never waits long behind a purge. */
async function purgeWhere(store: Store, type: RecordType, condition: string) {
  const purgeBatch = async (tx: Tx) => {
    const rows = await recordTables(tx)
      .selectFrom(type)
      .select('id')
      .where(sql.raw<boolean>(`${condition} and not ${holdsUnpurgedWork(type)}`))
      .limit(BATCH_SIZE)
      .execute();
    await changeStamped(tx, type, rows, stubOf);
    return rows.length;
  };
  while ((await store.write(purgeBatch)) === BATCH_SIZE);
}

/** Removes the files of photos that were purged, here or by a merge. */
export async function removePurgedFiles(store: Store, files: Pick<Files, 'remove'>) {
  // In a transaction, so that a photo cannot come back between the check and the removal.
  const removeBatch = async ({ db }: Tx) => {
    const rows = await db
      .selectFrom('photo')
      .select('id')
      .where('fileToRemove', '=', 1)
      .limit(BATCH_SIZE)
      .execute();
    for (const { id } of rows) {
      await files.remove(photoFile(id));
      await db.updateTable('photo').set({ fileToRemove: 0 }).where('id', '=', id).execute();
    }
    return rows.length;
  };
  while ((await store.write(removeBatch)) === BATCH_SIZE);
}

/** Reduces what was deleted 30 days before `asOf` to stubs, and removes its photo files. */
export async function purge(store: Store, files: Pick<Files, 'remove'>, asOf = store.clock.now()) {
  const cutoff = asOf - KEEP_DELETED_MS;
  const expired = `deletedWith is not null and keptFrom <= ${cutoff}`;
  for (const type of (await typesWith(store, expired)).reverse())
    await purgeWhere(store, type, expired);

  for (const owner of await typesWith(store, 'purged = 1')) {
    // The phone that deleted the owner never knew of these, so nothing deleted them.
    const abandoned = `in (select id from "${owner}" where purged = 1) and purged = 0 and updatedAt <= ${cutoff}`;
    for (const { child, column } of linksInto(owner)) {
      if (!isWork(child) || !isHolder(owner))
        await purgeWhere(store, child, `"${column}" ${abandoned}`);
    }
  }
  await removePurgedFiles(store, files);
}

/** Starts the 30 days of whatever was deleted, on any phone, while its clock was behind. */
async function dateDeletions(tx: Tx) {
  for (const type of await typesWith(tx, `deletedWith is not null and keptFrom = ${END_OF_TIME}`)) {
    const undated = await recordTables(tx)
      .selectFrom(type)
      .select('id')
      .where('deletedWith', 'is not', null)
      .where('keptFrom', '=', END_OF_TIME)
      .where('deletedAt', '<=', tx.now)
      .execute();
    await changeStamped(tx, type, undated, (record) => stamp(record, { undated: false }, tx.now));
  }
}

/**
 * A purge cannot be undone, and it syncs. So it goes by a time that the clock showed over a week ago
 * and has not gone back on. No true time is earlier than `builtAt`.
 */
export async function purgeDaily(store: Store, files: Pick<Files, 'remove'>, builtAt: number) {
  const now = store.clock.now();
  const before = store.local.get(clockLog);
  const log = noteTime(before.seen.length > 0 ? before : { ...before, seen: [builtAt] }, now);
  if (isSame(log, before)) return;

  if (!isBehind(log, now)) await store.write(dateDeletions);
  const asOf = confirmedTime(log, now);
  if (asOf !== undefined) await purge(store, files, asOf);
  await store.local.set(clockLog, log);
}
