import { msg, plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';

import { useLiveQuery } from '@/common/data/queries';
import { useStore } from '@/common/data/store-provider';
import { useLocalValue } from '@/common/data/use-local-value';
import { useServices } from '@/common/services';
import { useSyncEngine } from '@/common/sync/sync-provider';
import { isBackupDue, reminderPutOffAt } from '@/data/backup/reminder';
import type { Project } from '@/records/types/project';
import { useDialog } from '@/ui/containers/dialog';
import { Notice } from '@/ui/content/notice';
import { Button } from '@/ui/controls/button';
import { Inline } from '@/ui/stack';
import { space } from '@/ui/tokens';

import { exportBackup } from './export-backup';
import type { useJob } from './job';

const MAKING_BACKUP = { doing: msg`Making the backup`, failure: msg`Could not make the backup` };

/** Backs up one project, or with null everything, as a screen's job. */
export function useExportBackup(job: ReturnType<typeof useJob>) {
  const { t } = useLingui();
  const services = useServices();
  const store = useStore();
  const engine = useSyncEngine();
  const dialog = useDialog();

  function confirmMissingPhotos(count: number) {
    engine?.syncNow();
    return dialog.confirm({
      title: t`${plural(count, { one: '# photo is not on this device', other: '# photos are not on this device' })}`,
      message: engine
        ? t`A backup made now would lack them. If they are still downloading, wait for sync to finish.`
        : t`A backup made now would lack them. Import a backup that has them first, if you can.`,
      action: t`Back up without them`,
    });
  }

  return (project: Project | null) => {
    const name = project?.name ?? t`Slope Grade`;
    const tools = { ...services, store, confirmMissingPhotos };
    job.run(MAKING_BACKUP, (progress) =>
      exportBackup(tools, { project, title: t`${name} backup` }, progress),
    );
  };
}

/** Shows once work has gone a month with no copy in iCloud or in a backup. */
export function BackupReminder() {
  const { t } = useLingui();
  const { clock } = useStore();
  const [, putOff] = useLocalValue(reminderPutOffAt);
  if (!useLiveQuery(isBackupDue).data) return null;

  return (
    <Notice
      tone="caution"
      title={t`No backup for over a month`}
      message={t`Some of your work is only on this phone.`}
    >
      <Inline wrap style={{ columnGap: space.xl }}>
        <Button label={t`Back up now`} variant="link" onPress={() => router.navigate('/backup')} />
        <Button label={t`Not now`} variant="link" onPress={() => putOff(clock.now())} />
      </Inline>
    </Notice>
  );
}
