import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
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
import { isSample } from '@/records/types/project';
import { Screen } from '@/ui/containers/screen';
import { EmptyState } from '@/ui/content/empty-state';
import { Row } from '@/ui/content/row';
import { Button } from '@/ui/controls/button';
import { SwipeRow } from '@/ui/controls/swipe-row';
import { TextField } from '@/ui/controls/text-field';
import { Stack } from '@/ui/stack';
import { useTheme } from '@/ui/theme';
import { useWords } from '@/ui/words';
import { describeExtent, SAMPLE_MARK } from '@/words/records';

import { PagedList } from './paged-list';
import { Start, useFirstJob } from './start/start';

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
        detail={[isSample(project) ? words.t(SAMPLE_MARK) : clientName, activity]
          .filter(Boolean)
          .join('\n')}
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
  const { unusedId, onPick } = useFirstJob();
  const items = projects.items?.filter(({ id }) => id !== unusedId);
  const hasNone = !search && !projects.isStale && (items ?? []).every(isSample);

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
      help="start"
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
        query={{ ...projects, items }}
        row={(project) => <ProjectRow project={project} />}
        header={
          hasNone ? undefined : (
            <Stack gap="s">
              <TrialNotice />
              <BackupReminder />
              {searchField}
            </Stack>
          )
        }
        empty={hasNone ? undefined : noMatches}
        footer={hasNone ? <Start offersSample={!items?.length} onPick={onPick} /> : undefined}
      />
    </Screen>
  );
}
