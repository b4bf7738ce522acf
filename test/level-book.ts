import { addBenchmark, addSetUp } from '@/data/level-book/set-ups';
import { lengthUnitOf } from '@/records/fields/rod';

import { english } from './words';

/** `value` is in feet or meters, however the rod is marked. */
export const rod = (value, rodUnit = 'ft') => ({ value, unit: lengthUnitOf(rodUnit), rodUnit });

export const shotFrom = (setUp, value) => ({
  kind: 'rod',
  setUpId: setUp.id,
  rod: rod(value, setUp.backsight.rodUnit),
});

/** A new benchmark, and a set-up on it. */
export async function setUpLaser(tx, projectId, { benchmark, backsight, rodUnit = 'ft' }) {
  const elevation = { value: benchmark, unit: lengthUnitOf(rodUnit) };
  const { id } = await addBenchmark(tx, english, projectId, elevation);
  return addSetUp(tx, {
    projectId,
    from: { kind: 'benchmark', benchmarkId: id },
    backsight: rod(backsight, rodUnit),
    utcOffsetMinutes: 0,
  });
}

export const moveLaser = (tx, { id, projectId, backsight: { rodUnit } }, foresight, backsight) =>
  addSetUp(tx, {
    projectId,
    from: { kind: 'turningPoint', setUpId: id, foresight: rod(foresight, rodUnit) },
    backsight: rod(backsight, rodUnit),
    utcOffsetMinutes: 0,
  });
