import { deleteRecord, discardRecord, reviveRecords } from '@/data/deleting/deletion';
import { addPhoto, type NewPhoto } from '@/data/photos';
import { createRecord, getRecord, updateRecord } from '@/data/store/records';
import type { Tx } from '@/data/store/transaction';
import { Failure } from '@/lib/errors';
import { flipped } from '@/records/fields/observation';
import type { ReadingFields } from '@/records/types/reading';

import { claimEnd } from './order';

export interface NewReading extends Omit<ReadingFields, 'position' | 'placed' | 'photoId'> {
  /** Saving one id twice makes one reading. */
  id?: string;
  photo?: NewPhoto | null;
}

async function requireReading(tx: Tx, id: string) {
  const reading = await getRecord(tx, 'reading', id);
  if (!reading) throw new Failure('recordGone');
  return reading;
}

/** Adds a reading at the end of its line, bringing back a line or project deleted meanwhile. */
export async function addReading(tx: Tx, { id, photo, ...fields }: NewReading) {
  const saved = id && (await getRecord(tx, 'reading', id));
  if (saved) return saved;

  const { projectId, lineId } = fields;
  await reviveRecords(tx, 'project', [projectId]);
  await reviveRecords(tx, 'line', [lineId]);

  const end = await claimEnd(tx, lineId);
  const photoId = photo?.id ?? null;
  const reading = await createRecord(tx, 'reading', { ...fields, ...end, photoId }, id);
  if (photo) await addPhoto(tx, { type: 'reading', id: reading.id }, photo);
  return reading;
}

/** Gives a reading another photo, or none. The purge removes the old one's file. */
export async function replacePhoto(tx: Tx, readingId: string, photo: NewPhoto | null) {
  const { photoId } = await requireReading(tx, readingId);
  if (photoId === photo?.id) return;
  if (photoId) await (photo ? discardRecord : deleteRecord)(tx, 'photo', photoId);
  if (photo) await addPhoto(tx, { type: 'reading', id: readingId }, photo);
  await updateRecord(tx, 'reading', readingId, { photoId: photo?.id ?? null });
}

/** The slopes as if the phone had been turned end for end. What was aimed for stays as it was. */
export async function flipReading(tx: Tx, id: string) {
  const { observation } = await requireReading(tx, id);
  return updateRecord(tx, 'reading', id, { observation: flipped(observation) });
}
