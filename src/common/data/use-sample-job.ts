import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';

import { useRunUnit } from '@/common/fields/use-formats';
import { SAMPLE_PROJECT_ID } from '@/records/types/project';
import { useWords } from '@/ui/words';

import { useStore } from './store-provider';
import { useOneAtATime } from './use-one-at-a-time';
import { useWrite } from './use-write';

/** Not gated: it is how someone whose trial has ended sees what there is to buy. */
export function useOpenSampleJob() {
  const { t } = useLingui();
  const words = useWords();
  const unit = useRunUnit();
  const store = useStore();
  const write = useWrite();
  const { run } = useOneAtATime();

  async function open() {
    const isThere = await write(t`Could not open the sample job`, async (tx) => {
      const { addSampleProject } = await import('@/data/projects/sample-job');
      await addSampleProject(tx, store, words, unit);
    });
    if (isThere) router.navigate(`/project/${SAMPLE_PROJECT_ID}?show=profile`);
  }

  return () => void run(open);
}
