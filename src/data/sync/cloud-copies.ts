import { anyOf, batchesOf, type Reader } from '@/data/store/tables';
import type { Tx } from '@/data/store/transaction';
import type { RecordType } from '@/records/record-types';

export const loadCopies = ({ db }: Reader, type: RecordType, ids: readonly string[]) =>
  db
    .selectFrom('cloudCopy')
    .selectAll()
    .where('type', '=', type)
    .where('id', 'in', anyOf(ids))
    .execute();

export async function saveCopies(
  tx: Tx,
  copies: readonly {
    record: { type: string; id: string };
    systemFields: string;
    hasFile: boolean;
  }[],
) {
  const rows = copies.map(({ record: { type, id }, systemFields, hasFile }) => ({
    type,
    id,
    systemFields,
    hasFile: Number(hasFile),
  }));
  for (const batch of batchesOf(rows)) {
    await tx.db.replaceInto('cloudCopy').values(batch).execute();
  }
}

export const forgetCopies = (tx: Tx) => tx.db.deleteFrom('cloudCopy').execute();

/** Oldest first. A deleted photo counts, since it can be restored until it is purged. */
export const listPhotoCopies = ({ db }: Reader) =>
  db
    .selectFrom('cloudCopy')
    .innerJoin('photo', 'photo.id', 'cloudCopy.id')
    .select(['photo.id', 'hasFile'])
    .where('type', '=', 'photo')
    .where('purged', '=', 0)
    .orderBy('updatedAt')
    .execute();
