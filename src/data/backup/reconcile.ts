import { isSame } from '@/lib/same';
import { merge } from '@/records/merge';
import { stamp, type StampedRecord } from '@/records/stamped';

/** What an import does to a record, as the user would see it. */
export type Effect = 'added' | 'updated' | 'restored' | 'deleted';

interface Outcome {
  record: StampedRecord;
  /** Null when nothing shows. */
  effect: Effect | null;
}

/** What a photo's band says. An old photo must not come back onto a reading that says otherwise. */
const BAND_FIELDS = ['observation', 'labelType', 'labelText'];

/**
 * Decides what each record of a backup becomes, given this phone's copy. It must see the readings
 * before the photos, because a photo comes back only for a reading that shows it.
 */
export function createReconciler(now: number) {
  const shownPhotos = new Set<unknown>();

  function combine(ours: StampedRecord, theirs: StampedRecord): Outcome {
    const unwanted =
      theirs.fields.deleted || (theirs.type === 'photo' && !shownPhotos.has(theirs.id));
    if (ours.fields.deleted && unwanted) return { record: ours, effect: null };

    // Neither side's purge may empty the other's content.
    let record = merge({ ...ours, purged: false }, { ...theirs, purged: false });
    const photoId = unwanted ? null : theirs.fields.photoId;
    const bandHolds = BAND_FIELDS.every((name) => isSame(record.fields[name], theirs.fields[name]));
    if (photoId && !record.fields.photoId && bandHolds) record = stamp(record, { photoId }, now);

    // A fresh stamp carries a restore to other phones, and gives a deletion its full 30 days.
    if (ours.fields.deleted)
      return { record: stamp(record, { deleted: false }, now), effect: 'restored' };
    if (record.fields.deleted)
      return { record: stamp(record, { deleted: true }, now), effect: 'deleted' };
    return { record, effect: isSame(record.fields, ours.fields) ? null : 'updated' };
  }

  return (ours: StampedRecord | undefined, theirs: StampedRecord): Outcome => {
    const outcome: Outcome = ours
      ? combine(ours, theirs)
      : { record: theirs, effect: theirs.fields.deleted ? null : 'added' };
    const { deleted, photoId } = outcome.record.fields;
    if (!deleted) shownPhotos.add(photoId);
    return outcome;
  };
}
