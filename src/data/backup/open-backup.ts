import { strFromU8 } from 'fflate';
import { z } from 'zod';

import { Failure } from '@/lib/errors';
import { log } from '@/lib/log';
import { type Progress, stageOf } from '@/lib/progress';
import { stampedSchema } from '@/records/record';
import type { AppFile, Files } from '@/services/files';

import {
  DEPARTED_ENTRY,
  MANIFEST_ENTRY,
  manifestHeadSchema,
  manifestSchema,
  photoEntry,
  placesEntry,
  PREFERENCES_ENTRY,
  recordsEntry,
  VERSION,
} from './format';
import type { ZipEntry } from './zip/directory';
import { openZip } from './zip/reader';

/** Names entries from the backup's own folder, since zipping it again puts it inside one. */
function byPathInBackup(entries: ZipEntry[]) {
  const paths = entries.map((entry) => [`/${entry.name.replaceAll('\\', '/')}`, entry] as const);
  const foldersOf = (name: string) =>
    paths.flatMap(([path]) => (path.endsWith(`/${name}`) ? path.slice(0, -name.length) : []));
  if (foldersOf(MANIFEST_ENTRY).length > 1) throw new Failure('backupSeveral');

  const [folder] = [...foldersOf(MANIFEST_ENTRY), ...foldersOf(recordsEntry(0))];
  if (folder === undefined) return null;
  const inside = paths.filter(([path]) => path.startsWith(folder));
  return new Map(inside.map(([path, entry]) => [path.slice(folder.length), entry]));
}

export type Backup = Awaited<ReturnType<typeof openBackup>>;

/**
 * Reads only the directory and the manifest of a whole zip, so a refusal is quick at any size.
 * Entries are only ever looked up, by names made from checked ids: no name in it reaches the disk.
 */
export async function openBackup(files: Files, file: AppFile, progress: Progress) {
  const zip = await openZip(files, file, progress);
  const entries = byPathInBackup(zip.entries);
  if (!entries) {
    const isNested = zip.entries.some(({ name }) => name.endsWith('.zip'));
    throw new Failure(zip.fault ?? (isNested ? 'backupNested' : 'backupForeign'));
  }

  let fault = zip.fault && new Failure(zip.fault);

  /** Null for an entry that is missing or spoilt, which stops no other from being read. */
  async function read<Value>(name: string, step: Progress, decode: (bytes: Uint8Array) => Value) {
    const entry = entries?.get(name);
    try {
      return entry ? decode(await zip.unpack(entry, step)) : null;
    } catch (error) {
      if (!(error instanceof Failure || error instanceof SyntaxError)) throw error;
      log.failure('unpacking a backup', error);
      if (error instanceof Failure) fault ??= error;
      return null;
    }
  }
  const readJson = (name: string, step = stageOf(progress, 1, 1)) =>
    read(name, step, (bytes): unknown => JSON.parse(strFromU8(bytes)));
  const readPlaces = async (name: string, step?: Progress) =>
    z.array(stampedSchema).safeParse(await readJson(name, step)).data ?? [];

  const stated = await readJson(MANIFEST_ENTRY);
  const version = manifestHeadSchema.safeParse(stated).data?.version ?? VERSION;
  if (version > VERSION) throw new Failure('backupNewer');
  const manifest = manifestSchema.safeParse(stated).data;
  const preferences = z
    .record(z.string(), z.unknown())
    .safeParse(await readJson(PREFERENCES_ENTRY)).data;
  const recordFiles =
    manifest?.recordFiles ??
    [...entries.keys()].filter((name) => /^records\/\d+\.json$/.test(name)).length;

  return {
    /** Each holds only a new place, so it is of use only to a phone that has the rest. */
    departed: await readPlaces(DEPARTED_ENTRY),
    preferences: preferences ?? {},
    lostPreferences: Boolean(manifest?.hasPreferences) && !preferences,
    /** Nothing says how much more there was. */
    hasLostItsEnd: zip.fault !== null && !manifest,
    /** It was made on a phone with no records. */
    isOfNothing: manifest?.recordFiles === 0,
    /** Why it is of no use, if no record in it can be read. */
    fault: () => fault ?? new Failure('backupDamaged'),

    /**
     * Each reads one file of records. `lost` is null when it is not known how many are, and `gaps`
     * stand in the places of lost readings.
     */
    batches: Array.from({ length: recordFiles }, (_, index) => async (step: Progress) => {
      const items = await readJson(recordsEntry(index), step);
      const listed = Array.isArray(items) ? (items as unknown[]) : null;
      const records = listed?.flatMap((item) => stampedSchema.safeParse(item).data ?? []) ?? [];
      const { type = records[0]?.type, count = listed?.length } = manifest?.records[index] ?? {};
      const lost = count === undefined ? null : Math.max(0, count - records.length);
      const places = lost === 0 ? [] : await readPlaces(placesEntry(index), stageOf(step, 1, 1));
      const gaps = places.filter(({ id }) => !records.some((record) => record.id === id));
      return { records, type, lost, gaps };
    }),
    hasPhoto: (id: string) => entries.has(photoEntry(id)),
    photo: (id: string, step: Progress) => read(photoEntry(id), step, (bytes) => bytes),
  };
}
