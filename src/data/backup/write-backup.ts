import { strToU8 } from 'fflate';
import { sql } from 'kysely';

import { loadUnknown } from '@/data/store/merge-records';
import { contentsOf } from '@/data/store/ownership';
import { STAMPED_COLUMNS, stampedFromRow } from '@/data/store/rows';
import { loadStamped } from '@/data/store/stamped-records';
import type { Store } from '@/data/store/store';
import { anyOf, batchesOf, type Reader, recordTables } from '@/data/store/tables';
import { mapInSteps, type Progress, stageOf } from '@/lib/progress';
import { isSame } from '@/lib/same';
import { filterFields, type Stamped } from '@/records/record';
import { linksFrom, RECORD_TYPES, type RecordType } from '@/records/record-types';
import { placeFieldsOf, stubOf } from '@/records/stamped';
import { photoFile } from '@/records/types/photo';
import type { AppFile, Files } from '@/services/files';

import {
  DEPARTED_ENTRY,
  FORMAT,
  type Manifest,
  MANIFEST_ENTRY,
  photoEntry,
  placesEntry,
  PREFERENCES,
  PREFERENCES_ENTRY,
  recordsEntry,
  VERSION,
} from './format';
import { createZipWriter } from './zip/writer';

interface Batch {
  type: string;
  count: number;
  /** The readings whose places are written a second time. */
  doubled?: Set<string>;
  load: () => Stamped[] | Promise<Stamped[]>;
}

/**
 * With `ids`, as in a project's file, what is deleted goes as a stub: a colleague needs the place
 * that it leaves, but not what it said. A deleted holder with live work is on show, so goes whole.
 * What another phone added to a record that is `gone` is not on show, so stays behind.
 */
async function listRows(reader: Reader, type: RecordType, gone: Set<string>, ids?: string[]) {
  const [{ column } = { column: 'id' }] = linksFrom(type);
  const all = recordTables(reader)
    .selectFrom(type)
    .select(['id', 'purged', 'deletedWith', 'heldAt', sql.ref<string>(column).as('owner')])
    .orderBy('id');
  const rows = await (ids ? all.where('id', 'in', anyOf(ids)) : all).execute();
  return rows.flatMap(({ id, purged, deletedWith, heldAt, owner }) => {
    const isGone = purged === 1 || (deletedWith !== null && heldAt === null);
    if ((isGone && heldAt === null) || gone.has(owner)) gone.add(id);
    if (ids && !isGone && gone.has(id)) return [];
    return { id, owner, isGone, asStub: ids ? isGone : purged === 1 };
  });
}

/** Where a reading lies, and nothing that it says. Merging it neither deletes nor restores. */
function placeOnly(reading: Stamped): Stamped {
  const { fields, stamps } = filterFields(reading, (name) =>
    placeFieldsOf('reading').includes(name),
  );
  return {
    ...reading,
    fields: { ...fields, deleted: false },
    stamps: { ...stamps, deleted: 0 },
    purged: false,
  };
}

type Row = Awaited<ReturnType<typeof listRows>>[number];

/** The owners whose records fall in more than one batch, and so can be lost in part. */
function splitOwners(batches: Row[][]) {
  const [seen, split] = [new Set<string>(), new Set<string>()];
  for (const batch of batches) {
    for (const owner of new Set(batch.map((row) => row.owner)))
      (seen.has(owner) ? split : seen).add(owner);
  }
  return split;
}

/** The new places of the readings that were moved out of a project. */
async function departedFrom(reader: Reader, projectId: string) {
  const rows = await reader.db
    .selectFrom('reading')
    .select(STAMPED_COLUMNS)
    .where('projectId', '!=', projectId)
    .where(sql<boolean>`instr(fields -> 'formerProjectIds', ${JSON.stringify(projectId)})`)
    .execute();
  return rows.map((row) => placeOnly(stampedFromRow('reading', row)));
}

/** This app cannot tell which of a record's fields are its owners, so any that names one counts. */
function unknownWithin(ids: string[], unknown: Stamped[]): Stamped[] {
  const owners = new Set<unknown>(ids);
  const isOwned = ({ fields }: Stamped) => Object.values(fields).some((value) => owners.has(value));
  const owned = unknown.filter(isOwned);
  if (owned.length === 0) return [];
  const rest = unknown.filter((record) => !isOwned(record));
  return [
    ...owned,
    ...unknownWithin(
      owned.map(({ id }) => id),
      rest,
    ),
  ];
}

async function scopeOf(store: Store, projectId: string) {
  const ids = await contentsOf(store, { type: 'project', id: projectId });
  const within = unknownWithin([...ids.values()].flat(), await loadUnknown(store));
  const unknown = within.filter(({ fields, purged }) => purged || !fields.deleted);
  const theirPhotos = await store.db
    .selectFrom('photo')
    .select('id')
    .where('ownerId', 'in', anyOf(unknown.map(({ id }) => id)))
    .execute();
  ids.get('photo')?.push(...theirPhotos.map(({ id }) => id));
  return { ids, unknown };
}

function preferencesOf({ local }: Store) {
  const changed = Object.values(PREFERENCES)
    .flat()
    .filter((value) => !isSame(local.get(value), value.fallback));
  return Object.fromEntries(changed.map((value) => [value.key, local.get(value)]));
}

type BackupPlan = Awaited<ReturnType<typeof planBackup>>;

/** What a backup of one project, or with null of everything, would hold. */
export async function planBackup(store: Store, files: Files, projectId: string | null) {
  const scope = projectId === null ? null : await scopeOf(store, projectId);
  const onDisk = new Set((await files.list('documents')).map(({ name }) => name));
  const isHere = ({ id }: { id: string }) => onDisk.has(photoFile(id).name);

  const batches: Batch[] = [];
  const gone = new Set<string>();
  let photos: Row[] = [];
  for (const type of RECORD_TYPES) {
    const rows = await listRows(store, type, gone, scope ? (scope.ids.get(type) ?? []) : undefined);
    if (type === 'photo') photos = rows;
    const split = splitOwners(type === 'reading' ? batchesOf(rows) : []);
    for (const batch of batchesOf(rows)) {
      const doubled = new Set(batch.flatMap(({ id, owner }) => (split.has(owner) ? id : [])));
      const ids = batch.map(({ id }) => id);
      const stubs = new Set(batch.flatMap(({ id, asStub }) => (asStub ? id : [])));
      const load = async () =>
        (await loadStamped(store, type, ids)).map((one) => (stubs.has(one.id) ? stubOf(one) : one));
      batches.push({ type, count: ids.length, doubled, load });
    }
  }
  for (const batch of batchesOf(scope?.unknown ?? (await loadUnknown(store)))) {
    batches.push({ type: 'unknown', count: batch.length, load: () => batch });
  }

  return {
    batches,
    photoIds: photos.filter((photo) => !photo.asStub && isHere(photo)).map(({ id }) => id),
    /** A photo's record can arrive from another phone ahead of its file. */
    missingPhotos: photos.filter((photo) => !photo.isGone && !isHere(photo)).length,
    departed: projectId === null ? [] : await departedFrom(store, projectId),
    preferences: scope ? null : preferencesOf(store),
  };
}

/** Holds one photo in memory at a time. What matters most goes first, in case it is cut short. */
export async function writeBackup(
  files: Files,
  { batches, photoIds, departed, preferences }: BackupPlan,
  file: AppFile,
  progress: Progress,
) {
  const zip = await createZipWriter(files, file);
  const addJson = (name: string, value: unknown, step = stageOf(progress, 0, 0)) =>
    zip.add(name, strToU8(JSON.stringify(value)), 3, step);

  await addJson(MANIFEST_ENTRY, {
    format: FORMAT,
    version: VERSION,
    recordFiles: batches.length,
    records: batches.map(({ type, count }) => ({ type, count })),
    hasPreferences: preferences !== null,
  } satisfies Manifest);
  await mapInSteps(batches, stageOf(progress, 0, 0.5), async ({ load, doubled }, step, index) => {
    const records = await load();
    const places = records
      .filter(({ id }) => doubled?.has(id))
      .map((one) => (one.fields.deleted ? stubOf({ ...one, type: 'reading' }) : placeOnly(one)));
    if (places.length > 0) await addJson(placesEntry(index), places, stageOf(step, 0, 0));
    await addJson(recordsEntry(index), records, step);
  });
  if (departed.length > 0) await addJson(DEPARTED_ENTRY, departed, stageOf(progress, 0.5, 0.5));
  if (preferences) await addJson(PREFERENCES_ENTRY, preferences, stageOf(progress, 0.5, 0.5));
  await mapInSteps(photoIds, stageOf(progress, 0.5, 1), async (id, step) =>
    zip.add(photoEntry(id), await files.read(photoFile(id)), 0, step),
  );
  await zip.end();
}
