import { msg } from '@lingui/core/macro';
import Download from 'lucide-react-native/icons/download';
import Share from 'lucide-react-native/icons/share';
import ShieldCheck from 'lucide-react-native/icons/shield-check';
import Smartphone from 'lucide-react-native/icons/smartphone';
import Users from 'lucide-react-native/icons/users';

import { useStore } from '@/common/data/store-provider';
import { useServices } from '@/common/services';
import { exportBackup, MAKING_BACKUP } from '@/common/sharing/export-backup';
import { JobProgress, useJob } from '@/common/sharing/job';
import { Button } from '@/ui/button';
import { RowCard } from '@/ui/card';
import { Row } from '@/ui/row';
import { Screen } from '@/ui/screen';

import { useImport } from './use-import';

const IMPORTING = { doing: msg`Importing`, failure: msg`Nothing was imported` };

export function BackupScreen() {
  const tools = { ...useServices(), store: useStore() };
  const job = useJob();
  const importBackup = useImport();
  const exportAll = () => job.run(MAKING_BACKUP, (progress) => exportBackup(tools, null, progress));

  const footer = (
    <JobProgress job={job}>
      <Button
        label="Import backup"
        icon={Download}
        onPress={() => job.run(IMPORTING, importBackup)}
      />
      <Button label="Export everything" icon={Share} variant="primary" onPress={exportAll} />
    </JobProgress>
  );

  return (
    <Screen back title="Backup" footer={footer}>
      <RowCard>
        <Row
          icon={Smartphone}
          title="Keep a copy, or change phones"
          detail="Export one file with every project, reading, photo and custom preset. Import it on the new phone, then calibrate that phone."
        />
        <Row
          icon={Users}
          title="Pass a job to a colleague"
          detail="Open the project, tap the share icon, then Back up project."
        />
        <Row
          icon={ShieldCheck}
          title="Importing is safe"
          detail="It merges with what is here and keeps the newer of any two edits. You see what will change before it does."
        />
      </RowCard>
    </Screen>
  );
}
