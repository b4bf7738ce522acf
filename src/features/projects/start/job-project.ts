import { msg } from '@lingui/core/macro';
import { z } from 'zod';

import { lastChoice, startProjectIn } from '@/common/destination/destination';
import { discardRecord } from '@/data/deleting/deletion';
import { readLocal } from '@/data/store/local-values';
import { contentsOf } from '@/data/store/ownership';
import { loadStamped } from '@/data/store/stamped-records';
import type { Store } from '@/data/store/store';
import type { Reader } from '@/data/store/tables';
import type { Tx } from '@/data/store/transaction';
import { withoutMarks } from '@/records/fields/text';
import { localValue } from '@/records/local/local-value';
import { idSchema, instantSchema } from '@/records/record';
import { SAMPLE_PROJECT_ID } from '@/records/types/project';
import type { Words } from '@/words/words';

/** The project that was last made, unasked, to hold a job. */
const jobProject = localValue(
  'jobProject',
  z.object({ id: idSchema, updatedAt: instantSchema }).nullable(),
  null,
);

/** Its id, for as long as the user has neither edited it nor kept anything in it. */
async function findUnusedProject(reader: Reader) {
  const made = await readLocal(reader, jobProject);
  if (!made) return null;
  const untouched = await reader.db
    .selectFrom('project')
    .select('id')
    .where('id', '=', made.id)
    .where('updatedAt', '=', made.updatedAt)
    .where('heldAt', 'is', null)
    .executeTakeFirst();
  if (!untouched) return null;

  // What was deleted, and not merely undone, can still be restored.
  for (const [type, ids] of await contentsOf(reader, { type: 'project', id: made.id })) {
    const records = type === 'project' ? [] : await loadStamped(reader, type, ids);
    if (records.some(({ fields }) => !fields.discarded)) return null;
  }
  return made.id;
}

/** Gives the id of a project that is named by its day, so that no form comes before the job. */
export async function projectForJob(store: Store, tx: Tx, words: Words) {
  const unused = await findUnusedProject(tx);
  if (unused) return unused;
  const date = words.date(tx.now, store.clock.utcOffsetMinutes());
  const name = withoutMarks(words.t(msg`Job, ${date}`));
  const { id, updatedAt } = await startProjectIn(store, tx, { name });
  await store.local.setIn(tx, jobProject, { id, updatedAt });
  return id;
}

/** What a look at a job, or at the sample, leaves behind. */
export const findLeftovers = async (store: Store) => ({
  unusedId: await findUnusedProject(store),
  savesToSample: store.local.get(lastChoice)?.projectId === SAMPLE_PROJECT_ID,
});

export async function clearLeftovers(store: Store, tx: Tx) {
  const { unusedId, savesToSample } = await findLeftovers({ ...store, db: tx.db });
  if (unusedId) await discardRecord(tx, 'project', unusedId);
  if (savesToSample) await store.local.setIn(tx, lastChoice, null);
}
