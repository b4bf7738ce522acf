import { reviveRecords } from '@/data/deleting/deletion';
import { createRecord, getRecord, updateRecord } from '@/data/store/records';
import type { Tx } from '@/data/store/transaction';
import { Failure } from '@/lib/errors';
import { flipped } from '@/records/fields/observation';
import type { ReadingFields } from '@/records/types/reading';

import { claimEnd } from './order';

export interface NewReading extends Omit<ReadingFields, 'position' | 'placed'> {
  /** Saving one id twice makes one reading. */
  id?: string;
}

async function requireReading(tx: Tx, id: string) {
  const reading = await getRecord(tx, 'reading', id);
  if (!reading) throw new Failure('recordGone');
  return reading;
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

/** The slopes as if the phone had been turned end for end. What was aimed for stays as it was. */
export async function flipReading(tx: Tx, id: string) {
  const { observation } = await requireReading(tx, id);
  return updateRecord(tx, 'reading', id, { observation: flipped(observation) });
}
