import { router, useLocalSearchParams } from 'expo-router';
import Share from 'lucide-react-native/icons/share';
import { useState } from 'react';

import { RecordUnavailable } from '@/common/data/record-unavailable';
import { useStoreQuery } from '@/common/data/use-store-query';
import { useSurveyInto } from '@/common/destination/use-destination';
import { useGate } from '@/common/purchase/gate';
import { getProject } from '@/data/projects/projects';
import { Button } from '@/ui/button';
import { IconButton } from '@/ui/icon-button';
import { Screen } from '@/ui/screen';
import { Segmented } from '@/ui/segmented';
import { Inline, Stack } from '@/ui/stack';

import { ProjectProfiles } from './profile/project-profiles';
import { ProjectHeader } from './project-header';
import { ReadingList } from './reading-list';

const SEGMENTS = [
  { value: 'readings', label: 'Readings' },
  { value: 'profile', label: 'Profile' },
];

export function ProjectScreen() {
  const { id } = useLocalSearchParams<{ id: string }>();
  const query = useStoreQuery(['project', id], ['project', 'reading'], (store) =>
    getProject(store, id),
  );
  const [segment, setSegment] = useState('readings');
  const gate = useGate();
  const survey = useSurveyInto();
  if (!query.data) return <RecordUnavailable kind="Project" query={query} />;

  const openExport = () => router.navigate(`/project/${id}/export`);

  const Content = segment === 'readings' ? ReadingList : ProjectProfiles;
  const header = (
    <Stack>
      <ProjectHeader project={query.data} />
      <Segmented label="Show" options={SEGMENTS} value={segment} onChange={setSegment} />
    </Stack>
  );

  return (
    <Screen
      back
      scroll={false}
      action={
        <Inline>
          {/* Not gated: CSV and backup stay open after the trial. */}
          <IconButton label="Share" icon={Share} onPress={openExport} />
          <Button
            label="Edit"
            variant="link"
            onPress={() => router.navigate(`/project/${id}/edit`)}
          />
        </Inline>
      }
      footer={
        <Inline wrap>
          <Button grow label="Export PDF" onPress={() => gate('report', openExport)} />
          <Button
            grow
            label="New reading"
            variant="primary"
            onPress={() => survey({ projectId: id })}
          />
        </Inline>
      }
    >
      <Content projectId={id} header={header} />
    </Screen>
  );
}
