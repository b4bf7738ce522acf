import { loadStamped } from '@/data/store/stamped-records';
import { idsByType } from '@/records/record-types';
import type { StampedRecord } from '@/records/stamped';
import { photoFile } from '@/records/types/photo';
import type { OutgoingRecord } from '@/services/cloud';

import { loadCopies } from './cloud-copies';
import { encode, nameOf } from './cloud-record';
import type { Pass } from './pass';
import { type Lane, nextQueued } from './sync-queue';

/** CloudKit takes about 400 records and 2 MB in a request, files aside. */
const MAX_RECORDS: Record<Lane, number> = { records: 100, photos: 3 };
/** At most 1.5 MB: one UTF-16 unit takes up to three bytes. */
const MAX_CHARACTERS = 500_000;

export interface Parcel {
  revision: number;
  record: StampedRecord;
  outgoing: OutgoingRecord;
  /** Whether the cloud will hold the record's file once it has accepted this. */
  hasFile: boolean;
}

/** A photo's pixels never change, so they go up once. Without its file, the row goes alone. */
async function planFile({ files }: Pass, { type, id, purged }: StampedRecord, inCloud: boolean) {
  if (purged && inCloud) return { file: 'remove', hasFile: false } as const;
  const wanted = type === 'photo' && !purged && !inCloud;
  return wanted && (await files.sizeOf(photoFile(id))) !== null
    ? { file: photoFile(id), hasFile: true }
    : ({ file: 'keep', hasFile: inCloud } as const);
}

/** The next queued records that fit in one request. */
export async function nextBatch(pass: Pass, lane: Lane) {
  // The queue is read first, so no record is older than the revision that it will clear.
  const entries = await nextQueued(pass.store, lane, pass.tried[lane], MAX_RECORDS[lane]);

  const packed = new Map<string, Omit<Parcel, 'revision'>>();
  for (const { type, ids } of idsByType(entries)) {
    const copies = await loadCopies(pass.store, type, ids);
    for (const record of await loadStamped(pass.store, type, ids)) {
      const copy = copies.find(({ id }) => id === record.id);
      const { file, hasFile } = await planFile(pass, record, Boolean(copy?.hasFile));
      const outgoing = { ...encode(record), file, systemFields: copy?.systemFields ?? null };
      packed.set(outgoing.name, { record, outgoing, hasFile });
    }
  }

  let characters = 0;
  return entries
    .flatMap(({ revision, ...key }): Parcel[] => {
      const parcel = packed.get(nameOf(key));
      return parcel ? [{ ...parcel, revision }] : [];
    })
    .filter(({ outgoing }, index) => {
      characters += outgoing.payload.length;
      return index === 0 || characters <= MAX_CHARACTERS;
    });
}
