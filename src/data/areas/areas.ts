import { reviveWithOwners } from '@/data/deleting/deletion';
import { createRecord } from '@/data/store/records';
import { fromRow, RECORD_COLUMNS } from '@/data/store/rows';
import { type Reader, SHOWN } from '@/data/store/tables';
import type { Tx } from '@/data/store/transaction';
import type { FieldsOf } from '@/records/record-types';
import { type Area, type AreaFields, BARE_AREA } from '@/records/types/area';

type NewArea = Pick<AreaFields, 'projectId' | 'name' | 'unit' | 'method'> & Partial<AreaFields>;

export async function createArea(tx: Tx, fields: NewArea) {
  await reviveWithOwners(tx, { type: 'project', id: fields.projectId });
  return createRecord(tx, 'area', { ...BARE_AREA, ...fields, createdAt: tx.now });
}

/** The same ground on a later visit: all that was set stays, and the points are taken afresh. */
export const repeatArea = (tx: Tx, { id, updatedAt, deleted, ...fields }: Area, name: string) =>
  createArea(tx, { ...fields, name, repeatsAreaId: id });

/** Adds a pin, a drawn line or a stake check. */
export async function addToArea<Type extends 'pin' | 'planLine' | 'stakeShot'>(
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

/** Oldest first. A count includes skipped nodes. */
export async function listAreas({ db }: Reader, projectId: string) {
  const rows = await db
    .selectFrom('area')
    .select([...RECORD_COLUMNS, 'pointCount'])
    .where('projectId', '=', projectId)
    .where('unreadable', '=', 0)
    .where(SHOWN)
    .orderBy('id')
    .execute();
  return rows
    .map((row) => ({ ...fromRow('area', row), pointCount: row.pointCount }))
    .sort((a, b) => a.createdAt - b.createdAt);
}
