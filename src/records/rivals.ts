import { canonicalJson, isSame } from '@/lib/same';

import type { Stamped } from './record';

// A rival is a value that lost a merge to one written without seeing it. Stamps alone cannot tell
// that from an ordinary edit, so an edit of a guarded field marks the value it replaces as settled.
// Rivals and marks are extra fields, named after the value, and so travel and merge like any other.

/** Filler for a purged holder has this stamp, and so loses to anything. */
export const FILLER_STAMP = 1;

/** FNV-1a. Two phones give one stamp to two values when both their clocks are behind the last. */
function hashOf(text: string) {
  let hash = 0x811c9dc5;
  for (let at = 0; at < text.length; at++) hash = Math.imul(hash ^ text.charCodeAt(at), 0x1000193);
  return (hash >>> 0).toString(36);
}

const createdAtOf = ({ stamps }: Stamped) =>
  Math.min(
    ...Object.entries(stamps).flatMap(([name, stamp]) =>
      stamp > FILLER_STAMP && !name.includes('@') ? stamp : [],
    ),
  );

/** Null for a value whose loss is no loss: a blank, filler, or the one that `other` began with. */
function versionOf({ fields, stamps }: Stamped, field: string, other?: Stamped) {
  const [value, stamp = 0] = [fields[field], stamps[field]];
  if (value === '' || value === null || stamp <= FILLER_STAMP) return null;
  if (other && stamp === createdAtOf(other)) return null;
  return { key: `${field}@${stamp.toString(36)}.${hashOf(canonicalJson(value))}`, value, stamp };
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

/** For a new record that another phone may make too: losing the value it begins with is no loss. */
export const forgo = <Copy extends Stamped>(record: Copy, field: string): Copy =>
  markSeen(record, versionOf(record, field));

/** Keeps what `loser` had in a field, unless whoever wrote the winner's had seen it. */
export function keepRival<Copy extends Stamped>(
  merged: Copy,
  field: string,
  { winner, loser }: Record<'winner' | 'loser', Stamped>,
): Copy {
  const version = versionOf(loser, field, winner);
  if (!version || version.key in merged.fields) return merged;
  return withEntry(merged, version.key, version.value, version.stamp);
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
