import { projectNameOf } from '@/data/deleting/recently-deleted';
import { withValue } from '@/data/notices';
import { listPhotos } from '@/data/photos';
import { admit, type MergeOutcome, planMerge } from '@/data/store/merge-records';
import { typedRecord } from '@/data/store/rows';
import type { Store } from '@/data/store/store';
import { mapInSteps, type Progress } from '@/lib/progress';
import { isSame } from '@/lib/same';
import type { LocalValue } from '@/records/local/local-value';
import { isReadable, unreadableFields } from '@/records/readable';
import { KEEP_DELETED_MS, keptFrom } from '@/records/record';
import {
  type Counts,
  descriptorOf,
  isRecordType,
  type RecordKey,
  type RecordType,
  type TypedRecord,
} from '@/records/record-types';
import { rivalsOf } from '@/records/rivals';
import type { StampedRecord } from '@/records/stamped';
import { photoFile } from '@/records/types/photo';
import type { Files } from '@/services/files';

import { PREFERENCES } from './format';
import type { Backup } from './open-backup';

interface RecordOffer {
  /** As the backup has it. */
  subject: TypedRecord;
  projectName: string | null;
}

type DeletionOffer = RecordOffer & { kind: 'deleted'; keys: RecordKey[]; contents: Counts };

/** Something in a backup that the merge would not bring in, and that the user may choose to. */
export type Offer =
  | DeletionOffer
  | (RecordOffer & { kind: 'older'; field: string; value: unknown; present: TypedRecord })
  | {
      kind: keyof typeof PREFERENCES;
      values: { local: LocalValue<unknown>; value: unknown }[];
      /** It would replace nothing that has been set on this phone. */
      isSuggested: boolean;
    };

export interface ImportPreview {
  added: Counts;
  updated: Counts;
  deleted: Counts;
  /** Deleted in the backup, and new to Recently Deleted here. */
  restorable: Counts;
  /** The new places of readings that were moved out of the project. */
  departures: StampedRecord[];
  /** Values that were changed both here and there. */
  rivals: number;
  /** Records that will be kept, though only a newer app can show them. */
  unreadable: number;
  offers: Offer[];
  /** The photos whose files the backup has and this phone lacks. */
  photoIds: string[];
  /** What the backup should hold and does not. `hasUncounted` is for records that it cannot name. */
  lost: { records: Counts; hasUncounted: boolean; preferences: boolean; photoIds: string[] };
}

function addTo(counts: Counts, type: RecordType, count = 1) {
  counts[type] = (counts[type] ?? 0) + count;
}

const preferenceOffers = ({ local: here }: Store, { preferences }: Backup) =>
  (['company', 'settings'] as const).flatMap((kind): Offer[] => {
    const values = PREFERENCES[kind].flatMap((local) => {
      const parsed =
        local.key in preferences ? local.schema.safeParse(preferences[local.key]) : null;
      return parsed?.success && !isSame(parsed.data, here.get(local))
        ? { local, value: parsed.data }
        : [];
    });
    const isSuggested = values.every(({ local }) => isSame(here.get(local), local.fallback));
    return values.length > 0 ? [{ kind, values, isSuggested }] : [];
  });

/** The guarded fields in which the backup says something that has been written over here. */
const olderFields = ({ theirs, merged }: MergeOutcome) =>
  descriptorOf(theirs.type).guarded.filter((field) => {
    const value = theirs.fields[field];
    if (value === '' || value === null || isSame(value, merged.fields[field])) return false;
    const isRival = rivalsOf(merged).some(
      (rival) => rival.field === field && isSame(rival.value, value),
    );
    return !isRival && isReadable(theirs.type, field, value);
  });

/** The same picture is on show, under a newer band. */
async function wasRedrawn(store: Store, { type, record }: TypedRecord) {
  if (type !== 'photo') return false;
  const shown = await listPhotos(store, record.owner.id);
  return shown.some(({ createdAt }) => createdAt === record.createdAt);
}

function createTally(store: Store, backup: Backup, onDisk: Set<string>) {
  const deletions = new Map<string, DeletionOffer>();
  const preview: ImportPreview = {
    added: {},
    updated: {},
    deleted: {},
    restorable: {},
    departures: [],
    rivals: 0,
    unreadable: 0,
    offers: preferenceOffers(store, backup),
    photoIds: [],
    lost: {
      records: {},
      hasUncounted: backup.hasLostItsEnd,
      preferences: backup.lostPreferences,
      photoIds: [],
    },
  };

  /** Owners come first in a backup, so the first record of a deletion is the one that was chosen. */
  async function offerBack({ theirs, merged }: MergeOutcome) {
    const key = { type: merged.type, id: merged.id };
    const deletion = merged.fields.deletedWith ?? key.id;
    const begun = deletions.get(deletion);
    if (begun) {
      begun.keys.push(key);
      addTo(begun.contents, key.type);
      return;
    }
    const subject = typedRecord(theirs);
    if (merged.fields.discarded && (await wasRedrawn(store, subject))) return;
    const projectName = await projectNameOf(store, key);
    const offer: DeletionOffer = {
      kind: 'deleted',
      subject,
      projectName,
      keys: [key],
      contents: {},
    };
    deletions.set(deletion, offer);
    preview.offers.push(offer);
  }

  async function noteEdits(ours: StampedRecord, outcome: MergeOutcome) {
    const { theirs, merged } = outcome;
    const names = Object.keys(descriptorOf(ours.type).schema.shape);
    if (names.some((name) => !isSame(ours.fields[name], merged.fields[name]))) {
      addTo(preview.updated, ours.type);
    }
    preview.rivals += rivalsOf(merged).filter(({ key }) => !(key in ours.fields)).length;
    for (const field of olderFields(outcome)) {
      const value = theirs.fields[field];
      const [subject, present] = [withValue(merged, field, value), typedRecord(merged)];
      const projectName = await projectNameOf(store, merged);
      preview.offers.push({ kind: 'older', subject, projectName, field, value, present });
    }
  }

  /** A photo counts as added when its file is, whether or not its record is here already. */
  function noteFile({ id, fields }: StampedRecord) {
    if (backup.hasPhoto(id)) {
      preview.photoIds.push(id);
      if (!fields.deleted) addTo(preview.added, 'photo');
    } else if (!fields.deleted) preview.lost.photoIds.push(id);
  }

  async function noteDeleted(outcome: MergeOutcome) {
    const { ours, theirs, merged } = outcome;
    const { type, fields, purged } = merged;
    if (ours?.fields.deleted === false) {
      // A photo that gives way to a redrawn one is no loss.
      if (!fields.discarded || type !== 'photo') addTo(preview.deleted, type);
    } else if (!theirs.fields.deleted) {
      if (unreadableFields(theirs).length === 0) await offerBack(outcome);
    } else if ((ours?.purged ?? true) && !purged && !fields.discarded) {
      if (keptFrom(merged) + KEEP_DELETED_MS > store.clock.now()) addTo(preview.restorable, type);
    }
  }

  async function note(outcome: MergeOutcome) {
    const { ours, theirs, merged } = outcome;
    const lacksFile =
      merged.type === 'photo' && !theirs.purged && !onDisk.has(photoFile(merged.id).name);
    if (lacksFile) noteFile(merged);
    if (merged === ours) return;

    if (merged.fields.deleted) await noteDeleted(outcome);
    else if (unreadableFields(merged).length > 0) preview.unreadable++;
    else if (ours?.fields.deleted === false) await noteEdits(ours, outcome);
    else if (!lacksFile) addTo(preview.added, merged.type);
  }

  return { preview, note };
}

/** Checks every record, and works out what an import would do. It changes nothing. */
export async function previewImport(
  store: Store,
  files: Files,
  backup: Backup,
  progress: Progress,
) {
  const onDisk = new Set((await files.list('documents')).map(({ name }) => name));
  const { preview, note } = createTally(store, backup, onDisk);
  const moment = { db: store.db, now: Math.floor(store.clock.now()) };

  const sizes = await mapInSteps(backup.batches, progress, async (read, step) => {
    const { records: found, type = '', lost } = await read(step);
    if (lost && isRecordType(type)) addTo(preview.lost.records, type, lost);
    else if (lost !== 0) preview.lost.hasUncounted = true;

    const { records, unknown } = admit(found);
    preview.unreadable += unknown.filter(({ fields }) => !fields.deleted).length;
    for (const outcome of await planMerge(moment, records, 'backup')) await note(outcome);
    return found.length;
  });
  if (!backup.isOfNothing && !sizes.some(Boolean)) throw backup.fault();

  const moves = await planMerge(moment, admit(backup.departed).records, 'backup');
  preview.departures = moves.flatMap(({ ours, theirs, merged }) =>
    ours?.fields.deleted === false && ours.fields.projectId !== merged.fields.projectId
      ? theirs
      : [],
  );
  return preview;
}
