import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import Archive from 'lucide-react-native/icons/archive';
import Briefcase from 'lucide-react-native/icons/briefcase';
import CircleQuestionMark from 'lucide-react-native/icons/circle-question-mark';
import Crosshair from 'lucide-react-native/icons/crosshair';
import FolderOpen from 'lucide-react-native/icons/folder-open';
import Library from 'lucide-react-native/icons/library';
import Shield from 'lucide-react-native/icons/shield';
import Smartphone from 'lucide-react-native/icons/smartphone';
import Trash from 'lucide-react-native/icons/trash';

import { useOpenSampleJob } from '@/common/data/use-sample-job';
import { ShareLogButton } from '@/common/log/share-log-button';
import { Screen } from '@/ui/containers/screen';
import { RowCard } from '@/ui/content/card';
import { Row } from '@/ui/content/row';
import { Section } from '@/ui/content/section';

import { DisplaySections, MeasuringSections } from './preferences';
import { PurchaseSection } from './purchase-section';
import { SyncSection } from './sync/sync-section';

export function SettingsScreen() {
  const { t } = useLingui();
  const openSample = useOpenSampleJob();
  return (
    <Screen title={t`Settings`}>
      <RowCard>
        <Row
          icon={Crosshair}
          title={t`Calibration`}
          onPress={() => router.navigate('/calibration')}
        />
        <Row icon={Library} title={t`Grade Library`} onPress={() => router.navigate('/library')} />
        <Row icon={CircleQuestionMark} title={t`Help`} onPress={() => router.navigate('/help')} />
      </RowCard>
      <DisplaySections />
      <MeasuringSections />
      <Section title={t`Records`}>
        <RowCard>
          <Row
            icon={Briefcase}
            title={t`Company details`}
            onPress={() => router.navigate('/company')}
          />
          <Row icon={Archive} title={t`Backup`} onPress={() => router.navigate('/backup')} />
          <Row
            icon={Trash}
            title={t`Recently Deleted`}
            onPress={() => router.navigate('/deleted')}
          />
        </RowCard>
      </Section>
      <SyncSection />
      <PurchaseSection />
      <Section
        title={t`About`}
        note={t`Slope Grade has no server or accounts, and collects no data.`}
      >
        <RowCard>
          <Row icon={FolderOpen} title={t`Open a sample job`} onPress={openSample} />
          <Row
            icon={Smartphone}
            title={t`Check this phone`}
            onPress={() => router.navigate('/check-phone')}
          />
          <Row
            icon={Shield}
            title={t`Privacy policy`}
            onPress={() => router.navigate('/privacy')}
          />
        </RowCard>
        <ShareLogButton />
      </Section>
    </Screen>
  );
}
