import { useLocalSearchParams } from 'expo-router';

import { RecordUnavailable } from '@/common/data/record-unavailable';
import { useStoreQuery } from '@/common/data/use-store-query';
import { getProject } from '@/data/projects/projects';

import { ProjectForm } from './project-form';

export function EditProjectScreen() {
  const { id } = useLocalSearchParams<{ id: string }>();
  // Read once, so that a change from another phone cannot take the form away in mid-sentence.
  const query = useStoreQuery(['project to edit', id], [], (store) => getProject(store, id));
  return query.data ? (
    <ProjectForm project={query.data} />
  ) : (
    <RecordUnavailable kind="Project" query={query} />
  );
}
