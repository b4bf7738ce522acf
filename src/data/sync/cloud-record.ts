import { log } from '@/lib/log';
import { stampedSchema, updatedAtOf } from '@/records/record';
import type { RecordKey, RecordType } from '@/records/record-types';
import type { StampedRecord } from '@/records/stamped';
import type { FetchedRecord } from '@/services/cloud';

/* eslint-disable lingui/no-unlocalized-strings -- The names in modules/cloudkit/schema.ckdb. */
const FIRST_CLOUD_TYPES: Partial<Record<RecordType, string>> = {
  project: 'Project',
  line: 'Line',
  reading: 'Reading',
  photo: 'Photo',
  preset: 'GradePreset',
};

/** A deployed type is permanent, so every later kind of record shares this one. */
const SHARED_CLOUD_TYPE = 'Item';
/* eslint-enable lingui/no-unlocalized-strings */

export const nameOf = ({ type, id }: RecordKey) => `${type}.${id}`;

export function keyOf(name: string) {
  const [type = ''] = name.split('.');
  return { type, id: name.slice(type.length + 1) };
}

/** A deployed schema can only grow, so the fields travel as one JSON payload. */
export const encode = (record: StampedRecord) => ({
  name: nameOf(record),
  recordType: FIRST_CLOUD_TYPES[record.type] ?? SHARED_CLOUD_TYPE,
  payload: JSON.stringify({ fields: record.fields, stamps: record.stamps, purged: record.purged }),
  updatedAt: updatedAtOf(record),
  deleted: record.fields.deleted,
});

/** Null for what no version of the app would have written. */
export function decode({ name, payload }: FetchedRecord) {
  try {
    return stampedSchema.parse({ ...JSON.parse(payload), ...keyOf(name) });
  } catch (error) {
    log.failure('reading a cloud record', error);
    return null;
  }
}
