import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import Shovel from 'lucide-react-native/icons/shovel';

import { useLiveQuery } from '@/common/data/queries';
import { useLocalValue } from '@/common/data/use-local-value';
import { useDestination } from '@/common/destination/use-destination';
import { useAddPipe } from '@/common/pipes/pipe-rows';
import { StackedButton } from '@/common/saving/mode-screen';
import { listPipes } from '@/data/pipes/pipe-list';
import { drainProject } from '@/records/local/pipes';

/** The way from the last shot to the pipe. With the phone it shows only on a drain job. */
export function PipeButton({ isLaser }: { isLaser: boolean }) {
  const { line, hasLength } = useDestination().data ?? {};
  const [drainProjectId] = useLocalValue(drainProject);
  if (!line || !hasLength || (!isLaser && line.projectId !== drainProjectId)) return null;
  return <ToPipe projectId={line.projectId} lineId={line.id} />;
}

type Owners = Record<'projectId' | 'lineId', string>;

function ToPipe(owners: Owners) {
  const { t } = useLingui();
  const addPipe = useAddPipe();
  const { data: pipes } = useLiveQuery(listPipes, owners);
  if (!pipes) return null;
  const pipeId = pipes.at(-1)?.id;

  return (
    <StackedButton
      icon={Shovel}
      style={{ maxWidth: 80 }}
      label={pipeId ? t`Open pipe` : t`Add a pipe`}
      onPress={() => (pipeId ? router.navigate(`/pipe/${pipeId}`) : addPipe(owners))}
    />
  );
}
