import type { z } from 'zod';

import type { RecordKey } from '@/records/record-types';
import type { Photo, photoFieldsSchema } from '@/records/types/photo';

import { discardRecord } from './deleting/deletion';
import { contentsOf } from './store/ownership';
import { createRecord, listRecords } from './store/records';
import type { Reader } from './store/tables';
import type { Tx } from './store/transaction';

/** A photo whose file has been written already, under this id. */
export type NewPhoto = { id: string; createdAt?: number } & Omit<
  z.input<typeof photoFieldsSchema>,
  'owner' | 'createdAt'
>;

export const addPhoto = (tx: Tx, owner: RecordKey, { id, ...fields }: NewPhoto) =>
  createRecord(tx, 'photo', { ...fields, owner, createdAt: fields.createdAt ?? tx.now }, id);

/** Puts the same picture, under a new band, in the old one's place. */
export async function redrawPhoto(tx: Tx, old: Photo, { id, ...fields }: NewPhoto) {
  await discardRecord(tx, 'photo', old.id);
  return createRecord(tx, 'photo', { ...fields, owner: old.owner, createdAt: old.createdAt }, id);
}

const oldestFirst = (photos: Photo[]) =>
  photos.sort((a, b) => a.createdAt - b.createdAt || (a.id < b.id ? -1 : 1));

/** The photos of one record. */
export const listPhotos = async (reader: Reader, ownerId: string) =>
  oldestFirst(await listRecords(reader, 'photo', 'ownerId', [ownerId]));

/** The photos of a record and of all that is in it, by the id of their owner. */
export async function photosWithin(reader: Reader, root: RecordKey) {
  const ids = (await contentsOf(reader, root)).get('photo') ?? [];
  const byOwner = new Map<string, Photo[]>();
  for (const photo of oldestFirst(await listRecords(reader, 'photo', 'id', ids))) {
    byOwner.set(photo.owner.id, [...(byOwner.get(photo.owner.id) ?? []), photo]);
  }
  return byOwner;
}
