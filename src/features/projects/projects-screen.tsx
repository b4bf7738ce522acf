import { router } from 'expo-router';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import FolderOpen from 'lucide-react-native/icons/folder-open';
import Plus from 'lucide-react-native/icons/plus';
import SearchX from 'lucide-react-native/icons/search-x';
import { useState } from 'react';

import { useDelete } from '@/common/data/use-delete';
import { usePagedQuery } from '@/common/data/use-paged-query';
import { useGate } from '@/common/purchase/gate';
import { TrialNotice } from '@/common/purchase/trial-notice';
import { useServices } from '@/common/services';
import { listProjects, type ProjectSummary } from '@/data/projects/projects';
import { joinDetails } from '@/records/fields/text';
import { formatCount } from '@/trade/count';
import { formatDate } from '@/trade/time';
import { Button } from '@/ui/button';
import { EmptyState } from '@/ui/empty-state';
import { Row } from '@/ui/row';
import { Screen } from '@/ui/screen';
import { Stack } from '@/ui/stack';
import { SwipeRow } from '@/ui/swipe-row';
import { TextField } from '@/ui/text-field';
import { useTheme } from '@/ui/theme';

import { PagedList } from './paged-list';

function ProjectRow({ project }: { project: ProjectSummary }) {
  const { id, name, clientName, readingCount, lastReadingAt } = project;
  const { clock, device } = useServices();
  const colors = useTheme();
  const remove = useDelete();
  const activity = joinDetails(
    formatCount(readingCount, 'reading'),
    lastReadingAt !== null &&
      formatDate(lastReadingAt, clock.utcOffsetMinutes(), device.locale.tag),
  );

  return (
    <SwipeRow
      name={name}
      onPress={() => router.navigate(`/project/${id}`)}
      onDelete={() => void remove({ type: 'project', id, name, readingCount })}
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
  const gate = useGate();
  const [search, setSearch] = useState('');
  const projects = usePagedQuery(
    ['projects', search],
    ['project', 'reading'],
    (store, offset?: number) => listProjects(store, search, offset),
  );
  const hasNone = !search && !projects.isStale && !projects.items?.length;

  const searchField = (
    <TextField
      label="Search projects"
      hideLabel
      placeholder="Search name, client or site"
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
      title="No projects yet"
      message="Create one for each job site. It keeps the readings, photos and report together."
    />
  );
  const noMatches = (
    <EmptyState icon={SearchX} title="No matches" message="Try part of a name, client or site.">
      <Button label="Clear search" onPress={() => setSearch('')} />
    </EmptyState>
  );

  return (
    <Screen
      title="Projects"
      scroll={false}
      footer={
        <Button
          label="Create project"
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
            {!hasNone && searchField}
          </Stack>
        }
        empty={hasNone ? noProjects : noMatches}
      />
    </Screen>
  );
}
