import { useLocalSearchParams } from 'expo-router';

import { RecordUnavailable } from '@/common/data/record-unavailable';
import { useStoreQuery } from '@/common/data/use-store-query';
import { projectOutline } from '@/data/projects/project-outline';

import { ExportOptions } from './export-options';

export function ExportScreen() {
  const { id } = useLocalSearchParams<{ id: string }>();
  const query = useStoreQuery(['project outline', id], ['project', 'line', 'reading'], (store) =>
    projectOutline(store, id),
  );
  return query.data ? (
    <ExportOptions outline={query.data} />
  ) : (
    <RecordUnavailable kind="Project" query={query} />
  );
}
