import { addBenchmark, addSetUp } from '@/data/level-book/set-ups';
import type { Tx } from '@/data/store/transaction';
import { lengthUnitOf, type RodUnit } from '@/records/fields/rod';
import type { SetUp } from '@/records/types/set-up';

import { english } from './words';

/** `value` is in feet or meters, however the rod is marked. */
export const rod = (value: number, rodUnit: RodUnit = 'ft') => ({
  value,
  unit: lengthUnitOf(rodUnit),
  rodUnit,
});

export const shotFrom = (setUp: SetUp, value: number) => ({
  kind: 'rod' as const,
  setUpId: setUp.id,
  rod: rod(value, setUp.backsight.rodUnit),
});

/** A new benchmark, and a set-up on it. */
export async function setUpLaser(
  tx: Tx,
  projectId: string,
  {
    benchmark,
    backsight,
    rodUnit = 'ft',
  }: { benchmark: number; backsight: number; rodUnit?: RodUnit },
) {
  const elevation = { value: benchmark, unit: lengthUnitOf(rodUnit) };
  const { id } = await addBenchmark(tx, english, projectId, elevation);
  return addSetUp(tx, {
    projectId,
    from: { kind: 'benchmark', benchmarkId: id },
    backsight: rod(backsight, rodUnit),
    utcOffsetMinutes: 0,
  });
}

export const moveLaser = (
  tx: Tx,
  { id, projectId, backsight: { rodUnit } }: SetUp,
  foresight: number,
  backsight: number,
) =>
  addSetUp(tx, {
    projectId,
    from: { kind: 'turningPoint', setUpId: id, foresight: rod(foresight, rodUnit) },
    backsight: rod(backsight, rodUnit),
    utcOffsetMinutes: 0,
  });

/** A yard, shot every 10 ft with the laser at 104.20. */
export const YARD_RODS = [4.2, 4.35, 4.62, 4.8, 4.55, 4.9, 5.4, 5.95, 6.5];
