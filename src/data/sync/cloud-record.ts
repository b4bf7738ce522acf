import { RECORD_TYPES, type RecordKey, type RecordType } from '@/records/record-types';
import { type StampedRecord, stampedRecordSchema, stubOf, updatedAtOf } from '@/records/stamped';
import type { FetchedRecord } from '@/services/cloud';

/** As in modules/cloudkit/schema.ckdb. */
const CLOUD_TYPES: Record<RecordType, string> = {
  project: 'Project',
  line: 'Line',
  reading: 'Reading',
  photo: 'Photo',
  preset: 'GradePreset',
};

export const nameOf = ({ type, id }: RecordKey) => `${type}.${id}`;

export function keyOf(name: string): RecordKey | undefined {
  const type = RECORD_TYPES.find((known) => name.startsWith(`${known}.`));
  return type && { type, id: name.slice(type.length + 1) };
}

/** A deployed schema can only grow, so the fields travel as one JSON payload. */
export const encode = (record: StampedRecord) => ({
  name: nameOf(record),
  recordType: CLOUD_TYPES[record.type],
  payload: JSON.stringify({ fields: record.fields, stamps: record.stamps, purged: record.purged }),
  updatedAt: updatedAtOf(record),
  deleted: record.fields.deleted,
});

/** Null for a record that is damaged, or that only a newer app can read. */
export function decode({ name, payload }: FetchedRecord) {
  const key = keyOf(name);
  if (!key) return null;
  try {
    const record = stampedRecordSchema.parse({ ...JSON.parse(payload), ...key });
    // Any other field on a stub is unchecked, and must not reach a copy that has been restored.
    return record.purged ? stubOf(record) : record;
  } catch {
    return null;
  }
}
