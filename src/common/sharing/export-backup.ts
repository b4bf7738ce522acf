import { msg } from '@lingui/core/macro';

import { writeBackup } from '@/data/backup/write-backup';
import type { Store } from '@/data/store/store';
import type { Progress } from '@/lib/progress';
import type { Project } from '@/records/types/project';

import { type Outlet, shareFile } from './share-file';

export const MAKING_BACKUP = {
  doing: msg`Making the backup`,
  failure: msg`Could not make the backup`,
};

/** Of one project, or with null of everything. */
export const exportBackup = (
  tools: Outlet & { store: Store },
  project: Project | null,
  progress: Progress,
) =>
  shareFile(tools, { title: `${project?.name ?? 'Slope Grade'} backup`, extension: 'zip' }, (zip) =>
    writeBackup(tools, project?.id ?? null, zip, progress),
  );
