import { strFromU8 } from 'fflate';
import { z } from 'zod';

import { admit } from '@/data/store/merge-records';
import { stampedSchema } from '@/records/record';
import type { AppFile, Files } from '@/services/files';

import {
  MANIFEST_ENTRY,
  manifestHeadSchema,
  manifestSchema,
  photoEntry,
  recordsEntry,
  VERSION,
} from './format';
import { Refusal } from './refusal';
import type { ZipEntry } from './zip/directory';
import { openZip } from './zip/reader';

const recordsSchema = z.array(stampedSchema);

function parseJson<Value>(bytes: Uint8Array, schema: z.ZodType<Value>) {
  try {
    return schema.parse(JSON.parse(strFromU8(bytes)));
  } catch {
    throw new Refusal('damaged');
  }
}

/** Names entries from the manifest's folder, since zipping a backup again puts it inside one. */
function byPathInBackup(entries: ZipEntry[]) {
  const paths = entries.map((entry) => [`/${entry.name.replaceAll('\\', '/')}`, entry] as const);
  const [manifest, another] = paths.filter(([path]) => path.endsWith(`/${MANIFEST_ENTRY}`));
  if (another) throw new Refusal('several');
  if (!manifest)
    throw new Refusal(paths.some(([path]) => path.endsWith('.zip')) ? 'nested' : 'foreign');

  const folder = manifest[0].slice(0, -MANIFEST_ENTRY.length);
  const inside = paths.filter(([path]) => path.startsWith(folder));
  return new Map(inside.map(([path, entry]) => [path.slice(folder.length), entry]));
}

export type Backup = Awaited<ReturnType<typeof openBackup>>;

/**
 * Reads only the zip's directory and the manifest, so a refusal is quick at any size. Entries are
 * only ever looked up, by names made from checked ids: no name in the zip reaches the disk.
 */
export async function openBackup(files: Files, file: AppFile) {
  const zip = await openZip(files, file);
  const entries = byPathInBackup(zip.entries);
  const required = (name: string) => {
    const entry = entries.get(name);
    if (!entry) throw new Refusal('incomplete');
    return entry;
  };

  const manifestBytes = await zip.unpack(required(MANIFEST_ENTRY));
  if (parseJson(manifestBytes, manifestHeadSchema).version > VERSION) throw new Refusal('newer');
  const { recordFiles, photos } = parseJson(manifestBytes, manifestSchema);
  if (recordFiles > entries.size) throw new Refusal('incomplete');
  const photoEntries = new Map(photos.map((id) => [id, required(photoEntry(id))]));

  return {
    /** Each reads one batch of records. Readings come before photos. */
    batches: Array.from({ length: recordFiles }, (_, index) => {
      const entry = required(recordsEntry(index));
      return async () => admit(parseJson(await zip.unpack(entry), recordsSchema)).records;
    }),
    async photo(id: string) {
      const entry = photoEntries.get(id);
      return entry ? zip.unpack(entry) : null;
    },
  };
}
