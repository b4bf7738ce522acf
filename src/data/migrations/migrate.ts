import { sql } from 'kysely';

import { admit, keepUnknown, loadUnknown, mergeRecords } from '@/data/store/merge-records';
import { STAMPED_COLUMNS, stampedFromRow } from '@/data/store/rows';
import { putStamped } from '@/data/store/stamped-records';
import {
  anyOf,
  batchesOf,
  type Db,
  type Reader,
  recordTables,
  typesWith,
  UNREADABLE,
} from '@/data/store/tables';
import type { Write } from '@/data/store/transaction';
import { Failure } from '@/lib/errors';
import { log } from '@/lib/log';
import { unreadableFields } from '@/records/readable';
import { RECORD_TYPES } from '@/records/record-types';

import { outdatedTables, rebuildTables } from './layout';
import { MIGRATIONS } from './migrations';

async function nowReadable(reader: Reader) {
  const records = (await typesWith(reader, UNREADABLE)).map(async (type) => {
    const rows = recordTables(reader)
      .selectFrom(type)
      .select(STAMPED_COLUMNS)
      .where(sql.raw<boolean>(UNREADABLE));
    return (await rows.execute()).map((row) => stampedFromRow(type, row));
  });
  return (await Promise.all(records)).flat().filter((record) => !unreadableFields(record).length);
}

/** Takes in whatever an earlier version of the app could not read, and this one can. */
async function replay(reader: Reader, write: Write) {
  const readable = await nowReadable(reader);
  const { records, unknown } = admit(await loadUnknown(reader, RECORD_TYPES));
  if (readable.length + records.length === 0) return;

  await write(async (tx) => {
    await putStamped(tx, readable);
    for (const batch of batchesOf(records)) await mergeRecords(tx, batch, 'backup');
    await tx.db.deleteFrom('unknownRecord').where('type', 'in', anyOf(RECORD_TYPES)).execute();
    await keepUnknown(tx, unknown);
  });
}

/** Brings the database up to date in one transaction, so a failure or a kill changes nothing. */
export async function migrate(db: Db, write: Write) {
  const { rows } = await sql<{ user_version: number }>`pragma user_version`.execute(db);
  const version = rows[0]?.user_version ?? 0;
  if (version > MIGRATIONS.length) throw new Failure('newerDatabase');

  if ((await outdatedTables({ db })).length > 0 || version < MIGRATIONS.length) {
    await write(async (tx) => {
      for (const migration of MIGRATIONS.slice(version)) await migration(tx);
      await rebuildTables(tx);
      await sql`pragma user_version = ${sql.lit(MIGRATIONS.length)}`.execute(tx.db);
    });
  }
  // It is tried again at each launch, so a full disk need not keep the app shut.
  await replay({ db }, write).catch((error: unknown) => log.failure('replaying records', error));
}
