import { createLine, nextLineName } from '@/data/lines/lines';
import { addReading, type NewReading } from '@/data/lines/readings';
import { createProject } from '@/data/projects/projects';
import { updateRecord } from '@/data/store/records';
import type { Store } from '@/data/store/store';
import type { Tx } from '@/data/store/transaction';
import { isSame } from '@/lib/same';
import type { RecordKey } from '@/records/record-types';
import { limitsOver } from '@/trade/targets/target';
import type { Words } from '@/words/words';

import {
  type Destination,
  lastChoice,
  phoneLimits,
  settleSurveyLimits,
  surveyLimitsIn,
} from './destination';

type Where = Destination | { newProject: string };

/** The destination's line, made now if it is yet to begin, and remembered for what follows. */
export async function openLine(store: Store, tx: Tx, words: Words, where: Where) {
  const known = 'newProject' in where ? null : where;
  const { id: projectId } =
    'newProject' in where ? await createProject(tx, { name: where.newProject }) : where.project;
  const set = surveyLimitsIn(store, known && projectId);

  let line =
    known?.line ??
    (await createLine(tx, {
      projectId,
      name: known?.newLine?.name || (await nextLineName(tx, words, projectId)),
      limits: known?.limits ?? set,
      // A repeat does not keep the start elevation: the ground there may have moved too.
      repeatsLineId: known?.original?.id ?? null,
      startLabel: known?.original?.startLabel ?? '',
      width: known?.original?.width ?? null,
    }));
  if (phoneLimits(store)) {
    const limits = limitsOver(line.limits, set);
    line = await updateRecord(tx, 'line', line.id, { limits });
  }
  await settleSurveyLimits(store, tx, projectId, set);
  const last = store.local.get(lastChoice);
  if (last?.lineId !== line.id)
    await store.local.setIn(tx, lastChoice, { projectId, lineId: line.id });
  return line;
}

/**
 * Saves a reading with any project or line that it starts. It follows its line's limits, except for
 * any others that it is given, such as a target from Guidance.
 */
export const saveReading = (
  store: Store,
  words: Words,
  where: Where,
  reading: Omit<NewReading, 'projectId' | 'lineId'>,
  savePhotos?: (tx: Tx, owner: RecordKey) => Promise<void>,
) =>
  store.write(async (tx) => {
    const line = await openLine(store, tx, words, where);
    const inForce = limitsOver(reading.limits, line.limits);
    const limits = isSame(inForce, line.limits) ? null : inForce;
    const saved = await addReading(tx, {
      ...reading,
      projectId: line.projectId,
      lineId: line.id,
      limits,
    });
    await savePhotos?.(tx, { type: 'reading', id: saved.id });
    return saved;
  });
