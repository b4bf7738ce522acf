import { latestRevision, markBackedUp } from '@/data/backup/reminder';
import { listProjects } from '@/data/projects/projects';
import type { Store } from '@/data/store/store';
import { log } from '@/lib/log';
import type { Progress } from '@/lib/progress';
import type { Project } from '@/records/types/project';

import { type Outlet, shareFile } from './share-file';

interface Tools extends Outlet {
  store: Store;
  /** Asked when some photos' files are not on this phone. */
  confirmMissingPhotos: (count: number) => Promise<boolean>;
}

/** Of one project, or with null of everything. */
export async function exportBackup(
  tools: Tools,
  { project, title }: { project: Project | null; title: string },
  progress: Progress,
) {
  const { store, files } = tools;
  const { planBackup, writeBackup } = await import('@/data/backup/write-backup');
  const revision = await latestRevision(store);
  const plan = await planBackup(store, files, project?.id ?? null);
  if (plan.missingPhotos > 0 && !(await tools.confirmMissingPhotos(plan.missingPhotos))) return;

  await shareFile(tools, { title, extension: 'zip' }, (zip) =>
    writeBackup(files, plan, zip, progress),
  );

  if (project && (await listProjects(store)).items.length > 1) return;
  await store
    .write((tx) => markBackedUp(tx, store, revision))
    .catch((error: unknown) => log.failure('noting a backup', error));
}
