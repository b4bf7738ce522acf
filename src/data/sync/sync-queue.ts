import { anyOf, type Reader } from '@/data/store/tables';
import type { Tx } from '@/data/store/transaction';
import { idsByType, RECORD_TYPES, type RecordKey } from '@/records/record-types';

/** Photos carry files, so they queue apart from everything else. */
export type Lane = 'records' | 'photos';

/** The oldest entries past a revision. Each write gives its record a new, higher revision. */
export const nextQueued = ({ db }: Reader, lane: Lane, after: number, limit: number) =>
  db
    .selectFrom('syncQueue')
    .select(['revision', 'type', 'id'])
    .where('revision', '>', after)
    // With `=`, SQLite would take the index on type and sort every queued photo for each batch.
    .where('type', lane === 'photos' ? 'like' : '!=', 'photo')
    .orderBy('revision')
    .limit(limit)
    .execute();

export async function countQueued({ db }: Reader) {
  const { count } = await db
    .selectFrom('syncQueue')
    .select((eb) => eb.fn.countAll<number>().as('count'))
    .executeTakeFirstOrThrow();
  return count;
}

/** A record that was edited during its upload has a later revision, and so stays queued. */
export async function acknowledge(tx: Tx, revisions: number[]) {
  await tx.db.deleteFrom('syncQueue').where('revision', 'in', revisions).execute();
  tx.changed.add('syncQueue');
}

export async function removeFrom(
  tx: Tx,
  table: 'syncQueue' | 'cloudCopy',
  keys: readonly RecordKey[],
) {
  for (const { type, ids } of idsByType(keys)) {
    await tx.db.deleteFrom(table).where('type', '=', type).where('id', 'in', anyOf(ids)).execute();
    tx.changed.add(table);
  }
}

/** Stubs too: without them, a phone that was away could bring deleted records back. */
export async function enqueueEverything(tx: Tx) {
  for (const type of RECORD_TYPES) {
    await tx.db
      .replaceInto('syncQueue')
      .columns(['type', 'id'])
      .expression(tx.db.selectFrom(type).select((eb) => [eb.val(type).as('type'), 'id']))
      .execute();
  }
  tx.changed.add('syncQueue');
}
