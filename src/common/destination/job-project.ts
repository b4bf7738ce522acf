import { msg } from '@lingui/core/macro';
import { z } from 'zod';

import { discardRecord } from '@/data/deleting/deletion';
import { readLocal } from '@/data/store/local-values';
import { contentsOf } from '@/data/store/ownership';
import { loadStamped } from '@/data/store/stamped-records';
import type { Store } from '@/data/store/store';
import type { Reader } from '@/data/store/tables';
import type { Tx } from '@/data/store/transaction';
import { log } from '@/lib/log';
import { withoutMarks } from '@/records/fields/text';
import { localValue } from '@/records/local/local-value';
import { idSchema, instantSchema } from '@/records/record';
import { SAMPLE_PROJECT_ID } from '@/records/types/project';
import type { Words } from '@/words/words';

import { lastChoice, startProjectIn, surveyLimits } from './destination';

/** The project that was made, unasked, to hold a job, until the user is back at the list. */
const jobProject = localValue(
  'jobProject',
  z.object({ id: idSchema, updatedAt: instantSchema }).nullable(),
  null,
);

/** Its id, for as long as the user has neither edited it nor kept anything in it. */
export async function findUnusedProject(reader: Reader) {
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

/** For work that is begun but is no record yet, such as a held grade: its project must stay. */
export function keepJobProject({ local }: Pick<Store, 'local'>) {
  if (!local.get(jobProject)) return;
  local.set(jobProject, null).catch((error: unknown) => log.failure('keeping a job', error));
}

/** Takes away what a look at a job, or at the sample, has left behind. */
export async function clearLeftovers({ local, write }: Store) {
  const savesToSample = () => local.get(lastChoice)?.projectId === SAMPLE_PROJECT_ID;
  if (!local.get(jobProject) && !savesToSample()) return;

  await write(async (tx) => {
    const unusedId = await findUnusedProject(tx);
    if (unusedId) await discardRecord(tx, 'project', unusedId);
    const set = local.get(surveyLimits);
    if (set?.projectId === unusedId)
      await local.setIn(tx, surveyLimits, { ...set, projectId: null });
    await local.setIn(tx, jobProject, null);
    if (savesToSample()) await local.setIn(tx, lastChoice, null);
  });
}
