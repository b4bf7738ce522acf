import { deletionSchema, filterFields, type Stamped } from './record';
import { descriptorOf, type RecordType } from './record-types';
import { FILLER_STAMP, settle, tag } from './rivals';

export type StampedRecord = Stamped<RecordType>;

/**
 * Writes fields so that they beat what they replace, however far back the clock has been set. They
 * get one stamp, so that what was written together wins or loses together.
 */
export function stamp(
  record: StampedRecord,
  changes: Partial<StampedRecord['fields']>,
  now: number,
): StampedRecord {
  const names = Object.keys(changes);
  const at = Math.max(now, ...names.map((name) => (record.stamps[name] ?? 0) + 1));
  const { guarded } = descriptorOf(record.type);
  const edited = guarded.filter((name) => name in changes && name in record.fields);
  const settled = edited.reduce(settle, record);

  const stamps = { ...settled.stamps };
  for (const name of names) stamps[name] = at;
  return edited.reduce(tag, { ...record, fields: { ...settled.fields, ...changes }, stamps });
}

/** The fields that say where a record belongs. A stub keeps these. */
export function placeFieldsOf(type: RecordType) {
  const { owners, stub } = descriptorOf(type);
  return [...Object.keys(owners), ...stub];
}

/** What a purge leaves. It takes no new stamp, so it cannot beat a restore made elsewhere. */
export function stubOf(record: StampedRecord): StampedRecord {
  const place = placeFieldsOf(record.type);
  const stub = filterFields(record, (name) => name in deletionSchema.shape || place.includes(name));
  return { ...(stub.fields.deleted ? stub : stamp(stub, { deleted: true }, 0)), purged: true };
}

/** Sparing a record from a purge moves its deletion a tick later, which must not undo a restore. */
const RESTORE_LEAD_MS = 1000;

/**
 * The record, no longer deleted; null for a stub that nothing can fill. The real content beats the
 * filler if any phone still has it.
 */
export function revive(record: StampedRecord, now: number): StampedRecord | null {
  const filler = record.purged ? descriptorOf(record.type).recovered : {};
  if (!filler) return null;
  const whole = { ...stamp(record, { ...filler }, FILLER_STAMP), purged: false };
  return stamp(whole, { deleted: false }, Math.max(now, record.stamps.deleted + RESTORE_LEAD_MS));
}
