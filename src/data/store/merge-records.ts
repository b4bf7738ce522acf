import { isSame } from '@/lib/same';
import { merge, mergeUnknown } from '@/records/merge';
import { unreadableFields, upgrade } from '@/records/readable';
import {
  deletionSchema,
  filterFields,
  KEEP_DELETED_MS,
  keptFrom,
  type Stamped,
} from '@/records/record';
import { descriptorOf, idsByType, ownersOf, RECORD_TYPES } from '@/records/record-types';
import { stamp, type StampedRecord } from '@/records/stamped';

import { enqueue, loadStamped, putStamped } from './stamped-records';
import { anyOf, batchesOf, type Reader, recordTables } from './tables';
import type { Tx } from './transaction';

type Source = 'cloud' | 'backup';
type Moment = Pick<Tx, 'db' | 'now'>;

/** Upgrades records from outside, and sets apart those that have no place in this app. */
export function admit(incoming: readonly Stamped[]) {
  const records: StampedRecord[] = [];
  const unknown: Stamped[] = [];
  for (const copy of incoming) {
    const record = upgrade(copy);
    if (record) records.push(record);
    else unknown.push(copy);
  }
  return { records, unknown };
}

/** All of them, or those of some types. */
export async function loadUnknown({ db }: Reader, types?: readonly string[]) {
  const all = db.selectFrom('unknownRecord').select('json');
  const rows = await (types ? all.where('type', 'in', anyOf(types)) : all).execute();
  return rows.map(({ json }) => JSON.parse(json) as Stamped);
}

/** How many are of a type that only a newer app knows. */
export async function countUnknown({ db }: Reader) {
  const { count } = await db
    .selectFrom('unknownRecord')
    .select(({ fn }) => fn.countAll<number>().as('count'))
    .where('type', 'not in', anyOf(RECORD_TYPES))
    .executeTakeFirstOrThrow();
  return count;
}

/** Keeps records as they came, to pass on in backups and for a later version of the app to read. */
export async function keepUnknown(tx: Pick<Tx, 'db' | 'changed'>, records: readonly Stamped[]) {
  for (const batch of batchesOf(records)) {
    const kept = await tx.db
      .selectFrom('unknownRecord')
      .selectAll()
      .where('type', 'in', anyOf(batch.map(({ type }) => type)))
      .where('id', 'in', anyOf(batch.map(({ id }) => id)))
      .execute();
    const rows = batch.map((theirs) => {
      const { type, id } = theirs;
      const ours = kept.find((row) => row.id === id && row.type === type);
      const merged = ours ? mergeUnknown(JSON.parse(ours.json) as Stamped, theirs) : theirs;
      return { type, id, json: JSON.stringify(merged) };
    });
    await tx.db.replaceInto('unknownRecord').values(rows).execute();
    tx.changed.add('unknownRecord');
  }
}

async function holdsWork(reader: Reader, { type, id }: StampedRecord) {
  const rows = recordTables(reader).selectFrom(type).select('heldAt').where('id', '=', id);
  return typeof (await rows.executeTakeFirst())?.heldAt === 'number';
}

/** It was purged only because its owner had been, and here the owner is still whole. */
async function isStillOwned(reader: Reader, whole: StampedRecord, stub: StampedRecord) {
  const [owner] = ownersOf(whole.type, whole.fields);
  if (!owner || whole.fields.deleted || stub.stamps.deleted !== whole.stamps.deleted + 1) {
    return false;
  }
  if (stub.stamps.deletedWith !== whole.stamps.deletedWith) return false;
  return (await loadStamped(reader, owner.type, [owner.id])).some(({ purged }) => !purged);
}

/** `merge`, with care over whatever this app cannot read in their copy. */
function mergeWarily(ours: StampedRecord, theirs: StampedRecord, source: Source) {
  const unreadable = unreadableFields(theirs);
  if (unreadable.length === 0) return merge(ours, theirs);

  // A value that was spoilt in a file has the stamp of the good one, and must not win the tie.
  const isSpoilt = (name: string) =>
    source === 'backup' && theirs.stamps[name] === ours.stamps[name];
  // Another app keeps this field in a form of its own, and may have changed it since.
  const isOutdated = (name: string) =>
    !(name in theirs.fields) &&
    Object.entries(theirs.stamps).some(
      ([other, at]) =>
        !(other in descriptorOf(ours.type).schema.shape || other in deletionSchema.shape) &&
        at > (ours.stamps[name] ?? 0),
    );
  const without = (copy: StampedRecord, isDropped: (name: string) => boolean) =>
    filterFields(copy, (name) => !(unreadable.includes(name) && isDropped(name)));
  return merge(without(ours, isOutdated), without(theirs, isSpoilt));
}

/**
 * A stub may come from a phone whose clock is fast, from a project's file, or from a phone that did
 * not know the record was still needed. Then the content is spared, under a stamp one tick later
 * than the stub's, so that every phone gets it back.
 */
async function mergeCopies(at: Moment, ours: StampedRecord, theirs: StampedRecord, source: Source) {
  if (isSame(ours, theirs)) return ours;
  let merged = mergeWarily(ours, theirs, source);
  if (source === 'backup' && merged.fields.deleted && !ours.fields.deleted) {
    // However old the deletion is, it is news here, and so gets its full 30 days.
    merged = stamp(merged, { undated: false }, at.now);
  }

  const whole = [ours, theirs].find((copy) => !copy.purged);
  if (!merged.purged || !whole) return merged;
  const spared = merge(whole, { ...merged, purged: false });
  if (await isStillOwned(at, whole, merged)) return stamp(spared, { deleted: false }, 0);
  const isRestorable = at.now < keptFrom(merged) + KEEP_DELETED_MS;
  const isNeeded = isRestorable || (await holdsWork(at, merged));
  return isNeeded ? stamp(spared, { deleted: true }, 0) : merged;
}

export interface MergeOutcome {
  ours: StampedRecord | undefined;
  theirs: StampedRecord;
  merged: StampedRecord;
}

/** What each of these records would become if it were merged in. It changes nothing. */
export async function planMerge(at: Moment, records: readonly StampedRecord[], source: Source) {
  const outcomes: MergeOutcome[] = [];
  for (const { type, ids } of idsByType(records)) {
    const current = new Map((await loadStamped(at, type, ids)).map((ours) => [ours.id, ours]));
    for (const theirs of records.filter((record) => record.type === type)) {
      const ours = current.get(theirs.id);
      const merged = ours ? await mergeCopies(at, ours, theirs, source) : theirs;
      current.set(merged.id, merged);
      outcomes.push({ ours, theirs, merged });
    }
  }
  return outcomes;
}

/**
 * The one merge of sync and import. It queues what the cloud lacks: whatever now differs from the
 * cloud's copy, or whatever a backup changed. It gives the records that it did not need to queue.
 */
export async function mergeRecords(tx: Tx, records: readonly StampedRecord[], source: Source) {
  const queued: StampedRecord[] = [];
  const level: StampedRecord[] = [];
  // What is in a holder goes first, because that decides whether the holder is still needed.
  for (const { type } of idsByType(records).reverse()) {
    const incoming = records.filter((record) => record.type === type);
    const changed = [];
    for (const { ours, theirs, merged } of await planMerge(tx, incoming, source)) {
      const differsFrom = (copy?: StampedRecord) => merged !== copy && !isSame(merged, copy);
      if (differsFrom(ours)) changed.push(merged);
      (differsFrom(source === 'cloud' ? theirs : ours) ? queued : level).push(merged);
    }
    await putStamped(tx, changed);
  }
  await enqueue(tx, queued);
  return level;
}
