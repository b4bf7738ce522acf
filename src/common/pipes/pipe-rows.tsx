import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import Shovel from 'lucide-react-native/icons/shovel';

import { useLiveQuery } from '@/common/data/queries';
import { useGate } from '@/common/purchase/gate';
import { listPipes, type PipeOwners } from '@/data/pipes/pipe-list';
import { joinDetails } from '@/records/fields/text';
import { RowCard } from '@/ui/content/card';
import { Row } from '@/ui/content/row';
import { Button } from '@/ui/controls/button';
import { useWords } from '@/ui/words';
import { describePipeExtent, describePipeSize } from '@/words/pipe/records';

/** Opens the form of a new pipe. */
export function useAddPipe() {
  const gate = useGate();
  return (params: PipeOwners, how: 'navigate' | 'replace' = 'navigate') =>
    gate('newRecord', () => router[how]({ pathname: '/pipe/new', params }));
}

/** The pipes of the nearest of the owners. Nothing when there are none. */
export function PipeRows({ owners }: { owners: PipeOwners }) {
  const words = useWords();
  const { data: pipes = [] } = useLiveQuery(listPipes, owners);
  if (pipes.length === 0) return null;

  return (
    <RowCard>
      {pipes.map((pipe) => (
        <Row
          key={pipe.id}
          icon={Shovel}
          title={pipe.name}
          detail={joinDetails(
            describePipeSize(words, pipe.trench),
            describePipeExtent(words, pipe),
          )}
          onPress={() => router.navigate(`/pipe/${pipe.id}`)}
        />
      ))}
    </RowCard>
  );
}

export function AddPipeButton({ owners }: { owners: PipeOwners }) {
  const { t } = useLingui();
  const add = useAddPipe();
  return <Button icon={Shovel} label={t`Add a pipe`} onPress={() => add(owners)} />;
}
