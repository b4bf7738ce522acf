import { removePurgedFiles } from '@/data/deleting/purge';
import { getRecord } from '@/data/store/records';
import { enqueue } from '@/data/store/stamped-records';
import { photoFile } from '@/records/types/photo';

import { listPhotoCopies } from './cloud-copies';
import { nameOf } from './cloud-record';
import { failureOf } from './failures';
import { leaveBehind, type Pass } from './pass';
import { writeAsSync } from './state';

/** Finds the files that only one side has: it queues ours, and lists the cloud's for download. */
export async function compareFiles({ store, files, due, report }: Pass) {
  await removePurgedFiles(store, files);
  const photos = await listPhotoCopies(store);
  const names = new Set((await files.list('documents')).map(({ name }) => name));
  const isHere = (id: string) => names.has(photoFile(id).name);

  const onlyHere = photos.filter(({ id, hasFile }) => !hasFile && isHere(id));
  await writeAsSync(store, (tx) =>
    enqueue(
      tx,
      onlyHere.map(({ id }) => ({ type: 'photo', id })),
    ),
  );
  due.downloads = photos.filter(({ id, hasFile }) => hasFile && !isHere(id)).map(({ id }) => id);
  report({ photosToDownload: due.downloads.length });
}

/** Downloads the newest missing file. False when there is none. */
export async function downloadNext(pass: Pass) {
  const id = pass.due.downloads.pop();
  if (!id) return false;
  try {
    await pass.ask((cloud) => cloud.download(nameOf({ type: 'photo', id }), photoFile(id)));
  } catch (error) {
    const failure = failureOf(error);
    // A file that has left the cloud was purged by another device, as the next fetch will show.
    if (failure.code !== 'unknownItem') leaveBehind(pass, [failure]);
  } finally {
    const purgedMeanwhile = !(await getRecord(pass.store, 'photo', id));
    if (purgedMeanwhile) await pass.files.remove(photoFile(id));
  }
  pass.report({ photosToDownload: pass.due.downloads.length });
  return true;
}
