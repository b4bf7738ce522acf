import { sql } from 'kysely';

import { reviveWithOwners } from '@/data/deleting/deletion';
import { createRecord, listRecords } from '@/data/store/records';
import { fromRow, RECORD_COLUMNS } from '@/data/store/rows';
import { type Reader, SHOWN } from '@/data/store/tables';
import type { Tx } from '@/data/store/transaction';
import type { FieldsOf } from '@/records/record-types';
import { type Area, type AreaFields, BARE_AREA } from '@/records/types/area';
import type { Wall } from '@/records/types/on-plan';
import type { Study } from '@/trade/surface/area/study';
import { fixedDesign } from '@/trade/surface/design/plane';
import { placeKeyOf } from '@/trade/surface/place';

type NewArea = Pick<AreaFields, 'projectId' | 'name' | 'unit' | 'method'> & Partial<AreaFields>;

export async function createArea(tx: Tx, fields: NewArea) {
  await reviveWithOwners(tx, { type: 'project', id: fields.projectId });
  return createRecord(tx, 'area', { ...BARE_AREA, ...fields, createdAt: tx.now });
}

/** The same ground on a later visit: all that was set stays, and the points are taken afresh. */
export async function repeatArea(tx: Tx, { area, walls, grading }: Study, name: string) {
  const design = area.design && grading ? fixedDesign(area.design, grading.plane) : area.design;
  const again = await createArea(tx, { ...area, name, design, repeatsAreaId: area.id });
  for (const wall of walls) await addToArea(tx, again, 'wall', wall);
  return again;
}

export async function addToArea<Type extends 'wall' | 'pin' | 'planLine' | 'stakeShot'>(
  tx: Tx,
  { id: areaId, projectId }: Pick<Area, 'id' | 'projectId'>,
  type: Type,
  fields: Omit<FieldsOf<Type>, 'areaId' | 'projectId' | 'createdAt' | 'takenAt'>,
) {
  await reviveWithOwners(tx, { type: 'area', id: areaId });
  const whole = { ...fields, areaId, projectId, createdAt: tx.now, takenAt: tx.now };
  const { id } = await createRecord(tx, type, whole as never);
  return { type, id };
}

/** Of a wall that two phones marked apart, the copy with a threshold stands for both. */
export async function listWalls(reader: Reader, areaId: string) {
  const bySide = new Map<string, Wall>();
  for (const wall of await listRecords(reader, 'wall', 'areaId', [areaId])) {
    const side = [wall.from, wall.to].map(placeKeyOf).sort().join();
    if ((bySide.get(side)?.threshold ?? null) === null) bySide.set(side, wall);
  }
  return [...bySide.values()].sort((a, b) => a.createdAt - b.createdAt);
}

/** Less skips and retakes. A file's thousands of points are not worth visiting for those. */
const MEASURED_COUNT = sql<number>`iif(area.fields ->> 'method' = 'file', pointCount, (
  select count(distinct point.fields ->> 'place') from point
  where areaId = area.id and point.deletedAt is null
    and point.fields ->> '$.observation.kind' != 'skipped'))`;

/** Oldest first. */
export async function listAreas({ db }: Reader, projectId: string) {
  const rows = await db
    .selectFrom('area')
    .select([...RECORD_COLUMNS, MEASURED_COUNT.as('pointCount')])
    .where('projectId', '=', projectId)
    .where('unreadable', '=', 0)
    .where(SHOWN)
    .orderBy('id')
    .execute();
  return rows
    .map((row) => ({ ...fromRow('area', row), pointCount: row.pointCount }))
    .sort((a, b) => a.createdAt - b.createdAt);
}
