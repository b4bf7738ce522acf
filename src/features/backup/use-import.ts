import { useStore } from '@/common/data/store-provider';
import { useServices } from '@/common/services';
import { importBackup, previewImport } from '@/data/backup/import-backup';
import { openBackup } from '@/data/backup/open-backup';
import { type Progress, stageOf } from '@/lib/progress';
import type { AppFile } from '@/services/files';
import { useDialog } from '@/ui/dialog';
import { useToast } from '@/ui/toast';

import { describeImport } from './describe-import';

const PICKED: AppFile = { folder: 'cache', name: 'picked-backup.zip' };

/** The job of importing a backup: pick it, check it, say what it will change, then merge it. */
export function useImport() {
  const { documentPicker, files } = useServices();
  const store = useStore();
  const dialog = useDialog();
  const toast = useToast();

  async function importPicked(progress: Progress) {
    const backup = await openBackup(files, PICKED);
    const changes = describeImport(await previewImport(store, backup, stageOf(progress, 0, 0.25)));
    const question = { title: 'Import this backup?', message: changes, action: 'Import' };
    if (changes && !(await dialog.confirm(question))) return;

    // Even with no record to change, it may hold a photo whose file this phone lacks.
    const { photoFiles } = await importBackup({ store, files }, backup, stageOf(progress, 0.25, 1));
    toast({
      message:
        changes || photoFiles > 0 ? 'Backup imported' : 'You already have all of this backup',
    });
  }

  return async (progress: Progress) => {
    if (await documentPicker.pick(PICKED))
      await importPicked(progress).finally(() => files.remove(PICKED));
  };
}
