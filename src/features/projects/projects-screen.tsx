import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import FolderOpen from 'lucide-react-native/icons/folder-open';
import Plus from 'lucide-react-native/icons/plus';
import SearchX from 'lucide-react-native/icons/search-x';
import { useState } from 'react';

import { useLivePages } from '@/common/data/queries';
import { useDelete } from '@/common/data/use-delete';
import { useGate } from '@/common/purchase/gate';
import { TrialNotice } from '@/common/purchase/trial-notice';
import { useServices } from '@/common/services';
import { BackupReminder } from '@/common/sharing/backup';
import { listProjects, type ProjectSummary } from '@/data/projects/projects';
import { joinDetails } from '@/records/fields/text';
import { Button } from '@/ui/button';
import { EmptyState } from '@/ui/empty-state';
import { Row } from '@/ui/row';
import { Screen } from '@/ui/screen';
import { Stack } from '@/ui/stack';
import { SwipeRow } from '@/ui/swipe-row';
import { TextField } from '@/ui/text-field';
import { useTheme } from '@/ui/theme';
import { useWords } from '@/ui/words';
import { describeExtent } from '@/words/records';

import { PagedList } from './paged-list';

function ProjectRow({ project }: { project: ProjectSummary }) {
  const { id, name, clientName, lastReadingAt } = project;
  const { clock } = useServices();
  const words = useWords();
  const colors = useTheme();
  const remove = useDelete();
  const activity = joinDetails(
    describeExtent(words, project),
    lastReadingAt !== null && words.date(lastReadingAt, clock.utcOffsetMinutes()),
  );

  return (
    <SwipeRow
      name={name}
      onPress={() => router.navigate(`/project/${id}`)}
      onDelete={() => void remove({ type: 'project', id, name })}
    >
      <Row
        title={name}
        detail={clientName ? `${clientName}\n${activity}` : activity}
        trailing={<ChevronRight size={20} color={colors.muted} />}
      />
    </SwipeRow>
  );
}

export function ProjectsScreen() {
  const { t } = useLingui();
  const gate = useGate();
  const [search, setSearch] = useState('');
  const projects = useLivePages(listProjects, search);
  const hasNone = !search && !projects.isStale && !projects.items?.length;

  const searchField = (
    <TextField
      label={t`Search projects`}
      hideLabel
      placeholder={t`Search name, client or site`}
      value={search}
      onChangeText={setSearch}
      autoCorrect={false}
      clearButtonMode="while-editing"
      enterKeyHint="search"
    />
  );
  const noProjects = (
    <EmptyState
      icon={FolderOpen}
      title={t`No projects yet`}
      message={t`Create one for each job site. It keeps the readings, photos and report together.`}
    />
  );
  const noMatches = (
    <EmptyState
      icon={SearchX}
      title={t`No matches`}
      message={t`Try part of a name, client or site.`}
    >
      <Button label={t`Clear search`} onPress={() => setSearch('')} />
    </EmptyState>
  );

  return (
    <Screen
      title={t`Projects`}
      scroll={false}
      footer={
        <Button
          label={t`Create project`}
          variant="primary"
          icon={Plus}
          onPress={() => gate('newProject', () => router.navigate('/project/new'))}
        />
      }
    >
      <PagedList
        query={projects}
        row={(project) => <ProjectRow project={project} />}
        header={
          <Stack gap="s">
            <TrialNotice />
            <BackupReminder />
            {!hasNone && searchField}
          </Stack>
        }
        empty={hasNone ? noProjects : noMatches}
      />
    </Screen>
  );
}
