import { type StampedRecord, stubOf } from './stamped';

const isObject = (value: unknown): value is Record<string, unknown> =>
  typeof value === 'object' && value !== null;

const sortKeys = (_key: string, value: unknown) =>
  isObject(value) && !Array.isArray(value)
    ? Object.fromEntries(Object.entries(value).sort(([a], [b]) => (a < b ? -1 : 1)))
    : value;

const spell = (value: unknown) => JSON.stringify(value, sortKeys);

/** Whether two fields, or two whole records, are equal whatever the order of their keys. */
export function isSame(a: unknown, b: unknown): boolean {
  if (!isObject(a) || !isObject(b)) return a === b;
  const keys = Object.keys(a);
  return keys.length === Object.keys(b).length && keys.every((key) => isSame(a[key], b[key]));
}

/** The longer value wins: a note beats no note, and `deleted: false` beats `true`. */
function winsTie(value: unknown, other: unknown) {
  if (isSame(value, other)) return false;
  const [a, b] = [spell(value), spell(other)];
  return a.length === b.length ? a > b : a.length > b.length;
}

/**
 * Two copies of one record as one, the same in either order: the last write wins for each field.
 * A stub empties the result unless the record has been restored, or deleted again, since.
 */
export function merge(a: StampedRecord, b: StampedRecord): StampedRecord {
  const merged = { ...a, fields: { ...a.fields }, stamps: { ...a.stamps }, purged: false };
  for (const [name, stamp] of Object.entries(b.stamps)) {
    const lead = stamp - (a.stamps[name] ?? -1);
    if (lead > 0 || (lead === 0 && winsTie(b.fields[name], a.fields[name]))) {
      merged.fields[name] = b.fields[name];
      merged.stamps[name] = stamp;
    }
  }
  const stubStands = (copy: StampedRecord) =>
    copy.purged && merged.fields.deleted && copy.stamps.deleted === merged.stamps.deleted;
  return stubStands(a) || stubStands(b) ? stubOf(merged) : merged;
}
