import { canonicalJson, isSame } from '@/lib/same';

import type { Stamped } from './record';
import { descriptorOf } from './record-types';
import { keepRival } from './rivals';
import { type StampedRecord, stubOf } from './stamped';

/** The longer value wins: a note beats no note, and `deleted: false` beats `true`. */
function winsTie(value: unknown, other: unknown) {
  if (isSame(value, other)) return false;
  const [a, b] = [canonicalJson(value), canonicalJson(other)];
  return a.length === b.length ? a > b : a.length > b.length;
}

/** The last write wins for each field. */
function mergeFields<Copy extends Stamped>(a: Copy, b: Copy): Copy {
  const { fields, stamps }: Stamped = { ...a, fields: { ...a.fields }, stamps: { ...a.stamps } };
  for (const [name, stamp] of Object.entries<number>(b.stamps)) {
    const lead = stamp - (a.stamps[name] ?? -1);
    if (lead > 0 || (lead === 0 && winsTie(b.fields[name], a.fields[name]))) {
      fields[name] = b.fields[name];
      stamps[name] = stamp;
    }
  }
  return { ...a, fields, stamps, purged: false };
}

/** A stub empties a record unless that has been restored, or deleted again, since. */
const empties = (merged: Stamped) => (copy: Stamped) =>
  copy.purged && merged.fields.deleted && copy.stamps.deleted === merged.stamps.deleted;

/** Two copies of one record as one, the same in either order. */
export function merge(a: StampedRecord, b: StampedRecord): StampedRecord {
  let merged = mergeFields(a, b);
  if ([a, b].some(empties(merged))) return stubOf(merged);

  for (const name of descriptorOf(a.type).guarded) {
    if (isSame(a.fields[name], b.fields[name])) continue;
    const [winner, loser] = merged.fields[name] === a.fields[name] ? [a, b] : [b, a];
    merged = keepRival(merged, name, { winner, loser });
  }
  return merged;
}

/** `merge` for a type that this app does not know, and so cannot make a stub of. */
export function mergeUnknown(a: Stamped, b: Stamped) {
  const merged = mergeFields(a, b);
  return [a, b].find(empties(merged)) ?? merged;
}
