import { msg } from '@lingui/core/macro';

import { reviveRecords } from '@/data/deleting/deletion';
import { createRecord } from '@/data/store/records';
import type { Tx } from '@/data/store/transaction';
import type { Length } from '@/records/fields/length';
import type { SetUp } from '@/records/types/set-up';
import type { Words } from '@/words/words';

/** Deleted ones are counted too, so that restoring one cannot make two of a name. */
export async function addBenchmark(
  tx: Tx,
  words: Words,
  projectId: string,
  elevation: Length,
  given = '',
) {
  const others = await tx.db
    .selectFrom('benchmark')
    .select('id')
    .where('projectId', '=', projectId)
    .execute();
  const number = others.length + 1;
  const name = given || words.t(msg`Benchmark ${number}`);
  return createRecord(tx, 'benchmark', { projectId, name, elevation, createdAt: tx.now });
}

export async function addSetUp(
  tx: Tx,
  fields: Pick<SetUp, 'projectId' | 'from' | 'backsight' | 'utcOffsetMinutes'>,
) {
  await reviveRecords(tx, 'project', [fields.projectId]);
  return createRecord(tx, 'setUp', { ...fields, closing: null, takenAt: tx.now });
}
