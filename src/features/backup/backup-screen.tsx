import { useLingui } from '@lingui/react/macro';
import Download from 'lucide-react-native/icons/download';
import Merge from 'lucide-react-native/icons/merge';
import Share from 'lucide-react-native/icons/share';
import Smartphone from 'lucide-react-native/icons/smartphone';
import Users from 'lucide-react-native/icons/users';

import { useExportBackup } from '@/common/sharing/backup';
import { JobProgress, useJob } from '@/common/sharing/job';
import { Screen } from '@/ui/containers/screen';
import { RowCard } from '@/ui/content/card';
import { Row } from '@/ui/content/row';
import { Button } from '@/ui/controls/button';

import { ImportReview } from './import-review';
import { useImport } from './use-import';

export function BackupScreen() {
  const { t } = useLingui();
  const job = useJob();
  const exportBackup = useExportBackup(job);
  const { start, review } = useImport(job);

  const footer = (
    <JobProgress job={job}>
      <Button label={t`Import backup`} icon={Download} onPress={start} />
      <Button
        label={t`Export everything`}
        icon={Share}
        variant="primary"
        onPress={() => exportBackup(null)}
      />
    </JobProgress>
  );

  return (
    <Screen back help="backup" title={t`Backup`} footer={footer}>
      <RowCard>
        <Row
          icon={Smartphone}
          title={t`Keep a copy, or change phones`}
          detail={t`Export one file with all your work, photos, presets, company details and settings. Import it on the new phone, then calibrate that phone.`}
        />
        <Row
          icon={Users}
          title={t`Pass a job to a colleague`}
          detail={t`Open the project, tap the share icon, then Back up project.`}
        />
        <Row
          icon={Merge}
          title={t`Importing merges`}
          detail={t`You see what will change before it does. Deletions stand, and anything older or deleted comes back only if you choose it.`}
        />
      </RowCard>
      {review && <ImportReview {...review} />}
    </Screen>
  );
}
