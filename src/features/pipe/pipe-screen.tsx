import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import Share from 'lucide-react-native/icons/share';
import { useState } from 'react';

import { RecordNotices } from '@/common/data/record-notices';
import { type OpenPipe, WithPipe } from '@/common/pipes/with-pipe';
import { useGate } from '@/common/purchase/gate';
import { Screen } from '@/ui/containers/screen';
import { Button } from '@/ui/controls/button';
import { IconButton } from '@/ui/controls/icon-button';
import { Segmented } from '@/ui/controls/segmented';
import { Inline } from '@/ui/stack';
import { describeDesign } from '@/words/pipe/design';

import { DesignCard } from './design-card';
import { AsBuilt, DigSheet, Materials } from './tables';

const VIEWS = { dig: DigSheet, materials: Materials, built: AsBuilt };

function Pipe({ worked, say }: OpenPipe) {
  const { t } = useLingui();
  const gate = useGate();
  const { pipe, design, materials } = worked;
  const [view, setView] = useState<keyof typeof VIEWS>('dig');
  const Shown = VIEWS[view];
  const views = [
    { value: 'dig', label: t`Dig sheet` },
    { value: 'materials', label: t`Materials` },
    { value: 'built', label: t`As built` },
  ] as const;
  const start = (work: 'lay' | 'dig') => () =>
    gate('newRecord', () => router.navigate(`/pipe/${pipe.id}/${work}`));

  return (
    <Screen
      back
      help="dig"
      title={pipe.name}
      subtitle={describeDesign(say, design)}
      action={
        <Inline>
          <IconButton
            label={t`Share`}
            icon={Share}
            onPress={() => router.navigate(`/project/${pipe.projectId}/export`)}
          />
          <Button
            label={t`Edit`}
            variant="link"
            onPress={() => router.navigate(`/pipe/${pipe.id}/edit`)}
          />
        </Inline>
      }
      footer={
        <Inline wrap>
          <Button grow label={t`Lay with phone`} onPress={start('lay')} />
          <Button grow label={t`Dig with laser`} variant="primary" onPress={start('dig')} />
        </Inline>
      }
    >
      <RecordNotices type="pipe" id={pipe.id} />
      <DesignCard name={pipe.name} {...worked} />
      <Segmented
        label={t`Show`}
        options={views.filter(({ value }) => value !== 'materials' || materials)}
        value={view}
        onChange={setView}
      />
      <Shown worked={worked} say={say} />
    </Screen>
  );
}

export const PipeScreen = () => <WithPipe screen={Pipe} />;
