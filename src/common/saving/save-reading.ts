import { type Destination, lastChoice, lastDistance } from '@/common/destination/destination';
import { createLine } from '@/data/lines/lines';
import { addReading, type NewReading } from '@/data/lines/readings';
import { createProject } from '@/data/projects/projects';
import type { Store } from '@/data/store/store';
import type { Tx } from '@/data/store/transaction';
import { isSame } from '@/lib/same';

import { limitsOver } from './taken';

type Place = Destination | { newProject: string };

/** A repeat keeps the design, but not the start elevation: the ground there may have moved too. */
async function lineAt(tx: Tx, place: Place) {
  if ('newProject' in place) {
    return createLine(tx, { projectId: (await createProject(tx, { name: place.newProject })).id });
  }
  const { project, line, newLine, original } = place;
  const plan = original && { limits: original.limits, width: original.width };
  return line ?? createLine(tx, { projectId: project.id, ...newLine, ...plan });
}

/** Saves a reading with any project or line that it starts, and remembers them for the next. */
export const saveReading = (
  store: Store,
  place: Place,
  reading: Omit<NewReading, 'projectId' | 'lineId'>,
) =>
  store.write(async (tx) => {
    const line = await lineAt(tx, place);
    const { id: lineId, projectId } = line;
    const inForce = limitsOver(reading.limits, line.limits);
    const limits = isSame(inForce, line.limits) ? null : inForce;
    await store.local.setIn(tx, lastChoice, { projectId, lineId });
    await store.local.setIn(tx, lastDistance, reading.distanceFromPrev);
    return addReading(tx, { ...reading, projectId, lineId, limits });
  });
