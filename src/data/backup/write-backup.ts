import { strToU8 } from 'fflate';

import { getLine } from '@/data/lines/lines';
import { loadStamped } from '@/data/store/stamped-records';
import { inBatches, type Reader } from '@/data/store/tables';
import { mapInSteps, type Progress, stageOf } from '@/lib/progress';
import { RECORD_TYPES, type RecordType } from '@/records/record-types';
import { type StampedRecord, stubOf } from '@/records/stamped';
import { photoFile } from '@/records/types/photo';
import type { AppFile, Files } from '@/services/files';

import { FORMAT, type Manifest, MANIFEST_ENTRY, photoEntry, recordsEntry, VERSION } from './format';
import { createZipWriter } from './zip/writer';

async function idsOf({ db }: Reader, type: RecordType, projectId: string | null) {
  const all = db.selectFrom(type).select('id');
  if (projectId === null) return all.execute();
  switch (type) {
    case 'project':
      return [{ id: projectId }];
    case 'line':
    case 'reading':
      return all.where('projectId', '=', projectId).execute();
    case 'photo': {
      const readings = db.selectFrom('reading').where('projectId', '=', projectId);
      return all
        .where('ownerId', 'in', readings.where('deletedAt', 'is', null).select('id'))
        .where('deletedAt', 'is', null)
        .execute();
    }
    case 'preset':
      return [];
  }
}

/**
 * A colleague needs the place that something deleted leaves, but not what it said. A deleted line
 * that still has a live reading is on show, and so goes whole.
 */
async function withoutDeletedContent(reader: Reader, record: StampedRecord) {
  const { type, id, fields } = record;
  if (!fields.deleted) return record;
  const isGone = type === 'reading' || (type === 'line' && !(await getLine(reader, id)));
  return isGone ? stubOf(record) : record;
}

/** Writes one project, or with null everything, holding one photo in memory at a time. */
export async function writeBackup(
  { store, files }: { store: Reader; files: Files },
  projectId: string | null,
  file: AppFile,
  progress: Progress,
) {
  const batches = [];
  for (const type of RECORD_TYPES) {
    const ids = (await idsOf(store, type, projectId)).map(({ id }) => id);
    batches.push(...inBatches(ids).map((batch) => ({ type, ids: batch })));
  }

  const zip = await createZipWriter(files, file);
  const addJson = (name: string, value: unknown) =>
    zip.add(name, strToU8(JSON.stringify(value)), 3);

  const photoIds: string[] = [];
  await mapInSteps(batches, stageOf(progress, 0, 0.5), async ({ type, ids }, _, index) => {
    const records = await loadStamped(store, type, ids);
    const sent = projectId
      ? await Promise.all(records.map((record) => withoutDeletedContent(store, record)))
      : records;
    await addJson(recordsEntry(index), sent);
    if (type === 'photo') photoIds.push(...records.flatMap(({ id, purged }) => (purged ? [] : id)));
  });

  const photos: string[] = [];
  await mapInSteps(photoIds, stageOf(progress, 0.5, 1), async (id) => {
    // Its record can arrive from another phone ahead of its file.
    if ((await files.sizeOf(photoFile(id))) === null) return;
    await zip.add(photoEntry(id), await files.read(photoFile(id)), 0);
    photos.push(id);
  });

  const recordFiles = batches.length;
  const manifest: Manifest = { format: FORMAT, version: VERSION, recordFiles, photos };
  await addJson(MANIFEST_ENTRY, manifest);
  await zip.end();
}
