import { isSame } from '@/lib/same';

import type { Stamped } from './record';

// A rival is a value that lost a merge to one written without seeing it. Stamps alone cannot tell
// that from an ordinary edit, so an edit of a guarded field marks the value it replaces as settled.
// Rivals and marks are extra fields, named after the edit, and so travel and merge like any other.

/** Filler for a purged holder has this stamp, and so loses to anything. */
export const FILLER_STAMP = 1;

/**
 * Two phones give one stamp to two values when both their clocks are behind the last, so each edit
 * also has a tag. It is random, since a hash would let a colleague guess what had been erased.
 */
const tagKeyOf = (field: string) => `${field}@`;

function tagOf({ fields, stamps }: Stamped, field: string) {
  const key = tagKeyOf(field);
  return stamps[key] === stamps[field] ? String(fields[key]) : '';
}

const createdAtOf = ({ stamps }: Stamped) =>
  Math.min(
    ...Object.entries(stamps).flatMap(([name, stamp]) =>
      stamp > FILLER_STAMP && !name.includes('@') ? stamp : [],
    ),
  );

/** Null for a value whose loss is no loss: a blank, filler, or the one that `other` began with. */
function versionOf(record: Stamped, field: string, other?: Stamped) {
  const [value, stamp = 0] = [record.fields[field], record.stamps[field]];
  if (value === '' || value === null || stamp <= FILLER_STAMP) return null;
  if (other && stamp === createdAtOf(other)) return null;
  return { key: `${field}@${stamp.toString(36)}.${tagOf(record, field)}`, value, stamp };
}

const withEntry = <Copy extends Stamped>(
  record: Copy,
  key: string,
  entry: unknown,
  at: number,
) => ({
  ...record,
  fields: { ...record.fields, [key]: entry },
  stamps: { ...record.stamps, [key]: at },
});

const markSeen = <Copy extends Stamped>(record: Copy, version: ReturnType<typeof versionOf>) =>
  version ? withEntry(record, version.key, null, version.stamp + 1) : record;

/** Notes that a field's present value has been seen, ahead of writing over it. */
export const settle = <Copy extends Stamped>(record: Copy, field: string): Copy =>
  markSeen(record, versionOf(record, field, record));

/** Tags the value that has just been written over another. */
export const tag = <Copy extends Stamped>(record: Copy, field: string): Copy =>
  withEntry(
    record,
    tagKeyOf(field),
    Math.random().toString(36).slice(2, 9),
    record.stamps[field] ?? 0,
  );

/** For a new record that another phone may make too: losing the value it begins with is no loss. */
export const forgo = <Copy extends Stamped>(record: Copy, field: string): Copy =>
  markSeen(record, versionOf(record, field));

/** Keeps what `loser` had in a field, unless whoever wrote the winner's had seen it. */
export function keepRival<Copy extends Stamped>(
  merged: Copy,
  field: string,
  { winner, loser }: Record<'winner' | 'loser', Stamped>,
): Copy {
  // Where the stamps tie, the tag must still be that of the value that won.
  const [key, at = 0] = [tagKeyOf(field), winner.stamps[field]];
  const tagged =
    loser.stamps[key] === at ? withEntry(merged, key, tagOf(winner, field), at) : merged;
  const version = versionOf(loser, field, winner);
  if (!version || version.key in merged.fields) return tagged;
  return withEntry(tagged, version.key, version.value, version.stamp);
}

export interface Rival {
  /** Writing null to this field dismisses the rival. */
  key: string;
  field: string;
  value: unknown;
  writtenAt: number;
}

/** Those that nobody has dismissed, and that differ from what the record says. Latest first. */
export const rivalsOf = ({ fields, stamps }: Stamped): Rival[] =>
  Object.entries(fields)
    .flatMap(([key, value]) => {
      const [field = '', version] = key.split('@');
      const stands = version && value !== null && !isSame(value, fields[field]);
      return stands ? { key, field, value, writtenAt: stamps[key] ?? 0 } : [];
    })
    .sort((a, b) => b.writtenAt - a.writtenAt || (a.key < b.key ? -1 : 1));
