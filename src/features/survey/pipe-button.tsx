import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import Shovel from 'lucide-react-native/icons/shovel';

import { useLiveQuery } from '@/common/data/queries';
import { useLocalValue } from '@/common/data/use-local-value';
import { useDestination } from '@/common/destination/use-destination';
import { useAddPipe } from '@/common/pipes/pipe-rows';
import { StackedButton } from '@/common/saving/mode-screen';
import { linePlaces } from '@/data/lines/line-readings';
import { listPipes } from '@/data/pipes/pipe-list';
import type { Reader } from '@/data/store/tables';
import { drainProject } from '@/records/local/pipes';

/** The way from the last shot to the pipe. With the phone it shows only on a drain job. */
export function PipeButton({ isLaser }: { isLaser: boolean }) {
  const line = useDestination().data?.line;
  const [drainProjectId] = useLocalValue(drainProject);
  if (!line || (!isLaser && line.projectId !== drainProjectId)) return null;
  return <ToPipe projectId={line.projectId} lineId={line.id} />;
}

type Owners = Record<'projectId' | 'lineId', string>;

async function findWay(reader: Reader, owners: Owners) {
  const { length } = await linePlaces(reader, owners.lineId);
  return {
    hasLength: Boolean(length?.value),
    pipeId: (await listPipes(reader, owners)).at(-1)?.id,
  };
}

function ToPipe(owners: Owners) {
  const { t } = useLingui();
  const addPipe = useAddPipe();
  const { hasLength, pipeId } = useLiveQuery(findWay, owners).data ?? {};
  if (!hasLength) return null;

  return (
    <StackedButton
      icon={Shovel}
      style={{ maxWidth: 80 }}
      label={pipeId ? t`Open pipe` : t`Add a pipe`}
      onPress={() => (pipeId ? router.navigate(`/pipe/${pipeId}`) : addPipe(owners))}
    />
  );
}
