import { reviveWithOwners } from '@/data/deleting/deletion';
import { createRecord } from '@/data/store/records';
import { fromRow, RECORD_COLUMNS } from '@/data/store/rows';
import { type Reader, SHOWN } from '@/data/store/tables';
import type { Tx } from '@/data/store/transaction';
import { type AreaFields, BARE_AREA } from '@/records/types/area';

type NewArea = Pick<AreaFields, 'projectId' | 'name' | 'unit' | 'method'> & Partial<AreaFields>;

export async function createArea(tx: Tx, fields: NewArea) {
  await reviveWithOwners(tx, { type: 'project', id: fields.projectId });
  return createRecord(tx, 'area', { ...BARE_AREA, ...fields, createdAt: tx.now });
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
