import { useLingui } from '@lingui/react/macro';
import { useLocalSearchParams } from 'expo-router';

import { useLiveQuery } from '@/common/data/queries';
import { RecordUnavailable } from '@/common/data/record-unavailable';
import { OwnerPhotos } from '@/common/photos/owner-photos';
import { getProject } from '@/data/projects/projects';
import { Screen } from '@/ui/containers/screen';

export function ProjectPhotosScreen() {
  const { t } = useLingui();
  const { id } = useLocalSearchParams<{ id: string }>();
  const query = useLiveQuery(getProject, id);
  if (!query.data) return <RecordUnavailable type="project" query={query} />;
  const { name } = query.data;

  return (
    <Screen
      back
      help="photos"
      title={t`Site photos`}
      subtitle={t`These go in the report for ${name}.`}
    >
      <OwnerPhotos owner={{ type: 'project', id }} />
    </Screen>
  );
}
