import { router } from 'expo-router';
import FolderOpen from 'lucide-react-native/icons/folder-open';
import Plus from 'lucide-react-native/icons/plus';
import SearchX from 'lucide-react-native/icons/search-x';
import { useState } from 'react';

import { usePagedQuery } from '@/common/data/use-paged-query';
import { useGate } from '@/common/purchase/gate';
import { TrialNotice } from '@/common/purchase/trial-notice';
import { listProjects } from '@/data/projects/projects';
import { Button } from '@/ui/button';
import { EmptyState } from '@/ui/empty-state';
import { Screen } from '@/ui/screen';
import { Stack } from '@/ui/stack';
import { TextField } from '@/ui/text-field';

import { PagedList } from './paged-list';
import { ProjectRow } from './project-row';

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
