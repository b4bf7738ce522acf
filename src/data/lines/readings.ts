import { deleteRecord, discardRecord, reviveRecords } from '@/data/deleting/deletion';
import { addPhoto, type NewPhoto } from '@/data/photos';
import { createRecord, getRecord, updateRecord } from '@/data/store/records';
import type { Tx } from '@/data/store/transaction';
import { flipped } from '@/records/fields/observation';
import type { ReadingFields } from '@/records/types/reading';

import { claimEndPosition } from './line-readings';
import { createLine, currentLine } from './lines';

export interface NewReading extends Omit<ReadingFields, 'lineId' | 'position' | 'photoId'> {
  /** Saving one id twice makes one reading. */
  id?: string;
  /** By default the project's current line, which is started if there is none. */
  lineId?: string | null;
  photo?: NewPhoto | null;
}

async function requireReading(tx: Tx, id: string) {
  const reading = await getRecord(tx, 'reading', id);
  if (!reading) throw new Error('This reading no longer exists.');
  return reading;
}

/** Adds a reading at the end of its line, bringing back a line or project deleted meanwhile. */
export async function addReading(tx: Tx, { id, photo, ...fields }: NewReading) {
  const saved = id && (await getRecord(tx, 'reading', id));
  if (saved) return saved;

  const { projectId } = fields;
  const lineId =
    fields.lineId ??
    (await currentLine(tx, projectId))?.line.id ??
    (await createLine(tx, { projectId })).id;
  await reviveRecords(tx, 'project', [projectId]);
  await reviveRecords(tx, 'line', [lineId]);

  const position = await claimEndPosition(tx, lineId);
  const photoId = photo?.id ?? null;
  const reading = await createRecord(tx, 'reading', { ...fields, lineId, position, photoId }, id);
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
