import { sql } from 'kysely';
import { z } from 'zod';

import { readLocal } from '@/data/store/local-values';
import type { Store } from '@/data/store/store';
import type { Reader } from '@/data/store/tables';
import type { Tx } from '@/data/store/transaction';
import { syncState } from '@/data/sync/state';
import { localValue } from '@/records/local/local-value';
import { DAY_MS } from '@/records/record';
import { RECORD_TYPES } from '@/records/record-types';
import { SAMPLE_PROJECT_ID } from '@/records/types/project';

// The sync queue holds, in order, every change that iCloud does not have: with no sync, all of them.

const MONTH_MS = 30 * DAY_MS;

const backedUpRevision = localValue('backedUpRevision', z.number(), 0);
export const reminderPutOffAt = localValue('backupReminderPutOffAt', z.number().nullable(), null);

export async function latestRevision({ db }: Reader) {
  const { latest } = await db
    .selectFrom('syncQueue')
    .select(({ fn }) => fn.max<number | null>('revision').as('latest'))
    .executeTakeFirstOrThrow();
  return latest ?? 0;
}

/** Notes that a file holds every change up to a revision, by default the latest. */
export async function markBackedUp(tx: Tx, { local }: Store, revision?: number) {
  await local.setIn(tx, backedUpRevision, revision ?? (await latestRevision(tx)));
}

/** When the oldest work was done that is neither in iCloud nor in a backup. The sample is none. */
export async function oldestUnsavedWork(reader: Reader) {
  const cases = RECORD_TYPES.map(
    (type) => `when '${type}' then
      (select updatedAt from "${type}" where id = syncQueue.id and deletedAt is null)`,
  );
  const { rows } = await sql<{ at: number }>`
    select case type ${sql.raw(cases.join(' '))} end as at from syncQueue
    where revision > ${await readLocal(reader, backedUpRevision)} and at is not null
      and id not like ${`${SAMPLE_PROJECT_ID}%`}
    order by revision limit 1`.execute(reader.db);
  return rows[0]?.at ?? null;
}

export async function isBackupDue(store: Store) {
  const { local, clock } = store;
  const isRecent = (at: number | null) => at !== null && Math.abs(clock.now() - at) < MONTH_MS;
  const isSyncing = local.get(syncState.mode) === 'on' && isRecent(local.get(syncState.lastSyncAt));
  if (isSyncing || isRecent(local.get(reminderPutOffAt))) return false;
  const oldest = await oldestUnsavedWork(store);
  return oldest !== null && clock.now() - oldest >= MONTH_MS;
}
