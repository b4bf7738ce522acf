import type { Counts, Tally } from '@/data/backup/import-backup';
import { RECORD_TYPES } from '@/records/record-types';
import { formatCount } from '@/trade/count';

const list = (counts: Counts) =>
  RECORD_TYPES.flatMap((type) => (counts[type] ? formatCount(counts[type], type) : [])).join(', ');

/** What an import will do, in a sentence for each kind of change. Empty when it changes no record. */
export function describeImport({ added, updated, restored, deleted }: Tally) {
  const comingBack = Object.values(restored).reduce((sum, count) => sum + count, 0);
  // A photo goes with its reading or gives way to a redrawn one. It is never deleted by itself.
  const going = list({ ...deleted, photo: 0 });
  return [
    list(added) && `Adds ${list(added)}.`,
    list(updated) && `Updates ${list(updated)}.`,
    comingBack > 0 &&
      `Brings back ${formatCount(comingBack, 'deleted record')}: ${list(restored)}.`,
    going && `Moves ${going} to Recently Deleted, as in the backup.`,
  ]
    .filter(Boolean)
    .join('\n');
}
