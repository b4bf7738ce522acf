import { loadStamped } from '@/data/store/stamped-records';
import { idsByType } from '@/records/record-types';
import type { StampedRecord } from '@/records/stamped';
import { photoFile } from '@/records/types/photo';
import { CloudError, type Outcomes, type OutgoingRecord, type SavedRecord } from '@/services/cloud';

import { loadCopies, saveCopies } from './cloud-copies';
import { encode, nameOf } from './cloud-record';
import { leaveBehind, type Pass } from './pass';
import { refresh } from './pull';
import { writeAsSync } from './state';
import { acknowledge, type Lane, nextQueued } from './sync-queue';

/** CloudKit takes about 400 records and 2 MB in a request, files aside. */
const MAX_RECORDS: Record<Lane, number> = { records: 100, photos: 3 };
/** At most 1.5 MB: one UTF-16 unit takes up to three bytes. */
const MAX_CHARACTERS = 500_000;

interface Parcel {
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
async function nextBatch(pass: Pass, lane: Lane) {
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

/** Each can mean that the cloud's copy is not the one that this phone last saw. */
const CONFLICTS = ['serverRecordChanged', 'serverRejectedRequest', 'unknownItem'];
const MAX_CONFLICTS_PER_RECORD = 3;

/** Null when the batch is too large. */
async function send(pass: Pass, batch: Parcel[]): Promise<Outcomes<SavedRecord> | null> {
  const records = batch.map(({ outgoing }) => outgoing);
  try {
    return await pass.ask((cloud) => cloud.push(records));
  } catch (error) {
    if (!(error instanceof CloudError)) throw error;
    const { code } = error.failure;
    if (code === 'partialFailure') return { records: [], failed: error.failed };
    if (code !== 'limitExceeded') throw error;
    if (records.length > 1) return null;
    return { records: [], failed: records.map(({ name }) => ({ name, code })) };
  }
}

/** Merging queues a record again, unless the cloud turns out to have all of it already. */
async function resolveConflicts(pass: Pass, names: string[]) {
  const worthRetrying = names.filter((name) => {
    const conflicts = (pass.conflicts.get(name) ?? 0) + 1;
    pass.conflicts.set(name, conflicts);
    return conflicts <= MAX_CONFLICTS_PER_RECORD;
  });
  if (worthRetrying.length < names.length) leaveBehind(pass, [{ code: 'serverRejectedRequest' }]);
  // Another device has been at work, and may have changed more than these.
  if (worthRetrying.length > 0) pass.due.fetch = true;
  await refresh(pass, worthRetrying);
}

async function deliver(pass: Pass, batch: Parcel[]) {
  const outcomes = await send(pass, batch);
  if (!outcomes) {
    const half = Math.ceil(batch.length / 2);
    await deliver(pass, batch.slice(0, half));
    await deliver(pass, batch.slice(half));
    return;
  }

  const accepted = batch.flatMap((parcel) => {
    const saved = outcomes.records.find(({ name }) => name === parcel.outgoing.name);
    return saved ? { ...parcel, ...saved } : [];
  });
  const revisions = accepted.map(({ revision }) => revision);
  await writeAsSync(pass.store, async (tx) => {
    await saveCopies(tx, accepted);
    await acknowledge(tx, revisions);
  });

  const refused = outcomes.failed.filter(({ code }) => !CONFLICTS.includes(code));
  leaveBehind(pass, refused);

  // A record that the reply leaves out may or may not have landed, so it is looked up as well.
  const answered = new Set([...accepted, ...refused].map(({ name }) => name));
  const inDoubt = batch.map(({ outgoing }) => outgoing.name).filter((name) => !answered.has(name));
  await resolveConflicts(pass, inDoubt);
}

/** Sends one batch. False when the lane had nothing left to try. */
export async function pushNext(pass: Pass, lane: Lane) {
  const batch = await nextBatch(pass, lane);
  const last = batch.at(-1);
  if (!last) return false;
  pass.tried[lane] = last.revision;
  await deliver(pass, batch);
  return true;
}
