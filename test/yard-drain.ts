import { createLine } from '@/data/lines/lines';
import { createRecord } from '@/data/store/records';

import { setUpLaser, shotFrom } from './level-book';
import { planOf, YARD, YARD_DRAIN } from './pipes';
import { addToProject, PLAIN_READING } from './slope-log';

/** Levels the yard with a laser at 104.20 ft, as the readings "at0" to "at80", and plans a drain in it. */
export async function addYardDrain(tx, projectId, plan = {}) {
  const setUp = await setUpLaser(tx, projectId, { benchmark: 100, backsight: 4.2 });
  const { id: lineId } = await createLine(tx, { projectId, name: 'Yard' });
  for (const [index, elevation] of YARD.entries()) {
    await addToProject(tx, {
      ...PLAIN_READING,
      ...{ id: `at${index * 10}`, projectId, lineId, takenAt: tx.now },
      observation: shotFrom(setUp, 104.2 - elevation),
      distanceFromPrev: { value: index && 10, unit: 'ft' },
    });
  }
  const fields = { projectId, lineId, name: 'North drain', createdAt: tx.now };
  const pipe = await createRecord(
    tx,
    'pipe',
    { ...planOf({ ...YARD_DRAIN, ...plan }), ...fields },
    'drain',
  );
  return { pipe, setUp };
}

export const addShot = (tx, { pipe, setUp }, station, reading) =>
  createRecord(tx, 'pipeShot', {
    ...{ projectId: pipe.projectId, pipeId: pipe.id, takenAt: tx.now, utcOffsetMinutes: 0 },
    ...{ on: 'invert', isBelowDrop: false, station: { value: station, unit: 'ft' } },
    observation: shotFrom(setUp, reading),
  });
