import { useState } from 'react';

import { QueryFallback } from '@/common/data/query-fallback';
import { usePagedQuery } from '@/common/data/use-paged-query';
import { listProjects } from '@/data/projects/projects';
import { joinDetails } from '@/records/fields/text';
import { formatCount } from '@/trade/count';
import { Text } from '@/ui/text';
import { TextField } from '@/ui/text-field';

import { ChoiceList } from './choice-list';

interface Props {
  currentId: string;
  onPick: (projectId: string) => void;
}

export function ProjectList({ currentId, onPick }: Props) {
  const [search, setSearch] = useState('');
  const query = usePagedQuery(['projectChoices', search], ['project'], (store, offset?: number) =>
    listProjects(store, search, offset),
  );
  const choices = query.items?.map(({ id, name, clientName, readingCount }) => ({
    id,
    title: name,
    detail: joinDetails(clientName, formatCount(readingCount, 'reading')),
  }));

  return (
    <>
      <TextField
        label="Search projects"
        hideLabel
        placeholder="Search name, client or site"
        autoCorrect={false}
        value={search}
        onChangeText={setSearch}
      />
      {choices ? (
        <ChoiceList
          label="Project"
          choices={choices}
          currentId={currentId}
          onPick={onPick}
          onMore={query.hasMore ? query.loadMore : undefined}
        />
      ) : (
        <QueryFallback query={query} />
      )}
      {choices?.length === 0 && <Text tone="muted">No project matches. Try fewer letters.</Text>}
    </>
  );
}
