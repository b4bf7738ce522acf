import type { PresetFields } from '@/records/types/preset';

import { createRecord, updateRecord } from './store/records';
import { fromRow, RECORD_COLUMNS } from './store/rows';
import type { Reader } from './store/tables';
import type { Tx } from './store/transaction';

/** The custom presets, in the user's order. */
export async function listPresets({ db }: Reader) {
  const rows = await db
    .selectFrom('preset')
    .select(RECORD_COLUMNS)
    .where('deletedAt', 'is', null)
    .orderBy('id')
    .execute();
  return rows.map((row) => fromRow('preset', row)).sort((a, b) => a.sortOrder - b.sortOrder);
}

/** Names are checked by the form alone, since two phones can each add the same one. */
export async function addPreset(tx: Tx, fields: Omit<PresetFields, 'sortOrder'>) {
  const last = (await listPresets(tx)).pop();
  return createRecord(tx, 'preset', { ...fields, sortOrder: (last?.sortOrder ?? -1) + 1 });
}

export async function orderPresets(tx: Tx, ids: readonly string[]) {
  for (const [sortOrder, id] of ids.entries()) await updateRecord(tx, 'preset', id, { sortOrder });
}
