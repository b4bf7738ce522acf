import { reviveRecords } from '@/data/deleting/deletion';
import { createRecord, getRecord } from '@/data/store/records';
import type { Tx } from '@/data/store/transaction';
import type { ReadingFields } from '@/records/types/reading';

import { claimEnd } from './order';

export interface NewReading extends Omit<ReadingFields, 'position' | 'placed'> {
  /** Saving one id twice makes one reading. */
  id?: string;
}

/** Adds a reading at the end of its line, bringing back a line or project deleted meanwhile. */
export async function addReading(tx: Tx, { id, ...fields }: NewReading) {
  const saved = id && (await getRecord(tx, 'reading', id));
  if (saved) return saved;

  const { projectId, lineId } = fields;
  await reviveRecords(tx, 'project', [projectId]);
  await reviveRecords(tx, 'line', [lineId]);

  const end = await claimEnd(tx, lineId);
  return createRecord(tx, 'reading', { ...fields, ...end }, id);
}
