import { msg, plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { useRef, useState } from 'react';

import { useStore } from '@/common/data/store-provider';
import { useServices } from '@/common/services';
import type { useJob } from '@/common/sharing/job';
import { PICKED_BACKUP } from '@/data/backup/leftovers';
import type { ImportPreview, Offer } from '@/data/backup/preview';
import { type Progress, stageOf } from '@/lib/progress';
import { settings } from '@/records/local/settings';
import { useDialog } from '@/ui/containers/dialog';
import { useToast } from '@/ui/containers/toast';
import { useLeaveGuard } from '@/ui/containers/use-discard-guard';
import { useWords } from '@/ui/words';

import { describeChanges, describeLosses, describePhotos } from './describe-import';
import type { ReviewProps } from './import-review';

const IMPORTING = { doing: msg`Importing`, failure: msg`Nothing was imported` };

/** The job of importing a backup: pick it, check it, put it up for `review`, then merge it. */
export function useImport(job: ReturnType<typeof useJob>) {
  const { t } = useLingui();
  const words = useWords();
  const { documentPicker, files } = useServices();
  const store = useStore();
  const dialog = useDialog();
  const toast = useToast();
  const [review, setReview] = useState<ReviewProps | null>(null);
  const lastImport = useRef<Promise<void>>(null);

  useLeaveGuard(job.status?.doing === t(IMPORTING.doing), () =>
    dialog.confirm({
      title: t`Stop importing?`,
      message: t`If you leave before it ends, nothing is imported.`,
      action: t`Stop`,
      destructive: true,
      cancel: t`Keep importing`,
    }),
  );

  const ask = (preview: ImportPreview) =>
    new Promise<Offer[] | null>((onAnswer) => setReview({ preview, onAnswer })).finally(() =>
      setReview(null),
    );

  async function tellOfLost(photoIds: string[]) {
    const count = photoIds.length;
    dialog.tell({
      title: t`${plural(count, { one: 'Imported without # damaged or missing photo', other: 'Imported without # damaged or missing photos' })}`,
      message: await describePhotos(store, words, photoIds, store.local.get(settings.unit)),
    });
  }

  async function importPicked(progress: Progress) {
    const [{ openBackup }, { previewImport }, { importBackup }] = await Promise.all([
      import('@/data/backup/open-backup'),
      import('@/data/backup/preview'),
      import('@/data/backup/import-backup'),
    ]);
    const backup = await openBackup(files, PICKED_BACKUP, stageOf(progress, 0, 0.05));
    const preview = await previewImport(store, files, backup, stageOf(progress, 0.05, 0.25));
    const hasNews =
      preview.offers.length > 0 ||
      describeChanges(words, preview) ||
      describeLosses(words, preview);
    // With no news it is merged all the same, since it may add to Recently Deleted.
    const chosen = hasNews ? await ask(preview) : [];
    if (!chosen) return;

    const plan = { ...preview, chosen };
    const damaged = await importBackup({ store, files }, backup, plan, stageOf(progress, 0.25, 1));
    const lost = [...damaged, ...preview.lost.photoIds];
    if (lost.length > 0) await tellOfLost(lost);
    else toast({ message: hasNews ? t`Backup imported` : t`You already have all of this backup` });
  }

  async function pickAndImport(progress: Progress, previous: Promise<void> | null) {
    // One that was canceled may still be removing its files.
    await Promise.allSettled([previous]);
    await documentPicker
      .pick(PICKED_BACKUP)
      .then((isPicked) => (isPicked ? importPicked(progress) : undefined))
      .finally(() => files.remove(PICKED_BACKUP));
  }

  const start = () =>
    job.run(IMPORTING, (progress) => {
      lastImport.current = pickAndImport(progress, lastImport.current);
      return lastImport.current;
    });

  return { start, review };
}
