import { useLingui } from '@lingui/react/macro';
import { useIsFocused } from 'expo-router';
import { useEffect } from 'react';
import { StyleSheet } from 'react-native';

import { useLiveQuery } from '@/common/data/queries';
import { useStore } from '@/common/data/store-provider';
import { useOneAtATime } from '@/common/data/use-one-at-a-time';
import { useOpenSampleJob } from '@/common/data/use-sample-job';
import { useWrite } from '@/common/data/use-write';
import { clearLeftovers, findUnusedProject, projectForJob } from '@/common/destination/job-project';
import { useGate } from '@/common/purchase/gate';
import { TrialNotice } from '@/common/purchase/trial-notice';
import { log } from '@/lib/log';
import { Button } from '@/ui/controls/button';
import { Stack } from '@/ui/stack';
import { Text } from '@/ui/text';
import { space } from '@/ui/tokens';
import { useWords } from '@/ui/words';

import { JobList, type OpenJob } from './jobs';

/**
 * Starts a job in a project of its own. When the user comes back to the list, that project goes if
 * it is still unused, and readings stop going to the sample.
 */
export function useFirstJob() {
  const { t } = useLingui();
  const words = useWords();
  const store = useStore();
  const write = useWrite();
  const gate = useGate();
  const { run } = useOneAtATime();
  const unusedId = useLiveQuery(findUnusedProject).data;
  const isFocused = useIsFocused();

  // It does not wait for the query, whose answer may come after the user has moved on.
  useEffect(() => {
    if (!isFocused) return;
    clearLeftovers(store).catch((error: unknown) => log.failure('clearing what a job left', error));
  }, [isFocused, store]);

  async function start(open: OpenJob) {
    let projectId = '';
    const isMade = await write(t`Could not start the job`, async (tx) => {
      projectId = await projectForJob(store, tx, words);
    });
    if (isMade) open(projectId);
  }

  return {
    unusedId,
    onPick: (open: OpenJob) => gate('newProject', () => void run(() => start(open))),
  };
}

interface Props {
  offersSample: boolean;
  onPick: (open: OpenJob) => void;
}

/** In place of a list of projects: the jobs, by name. */
export function Start({ offersSample, onPick }: Props) {
  const { t } = useLingui();
  const openSample = useOpenSampleJob();

  return (
    <Stack gap="s">
      <Stack gap="xs" style={styles.question}>
        <Text role="heading" variant="heading" style={styles.centered}>
          {offersSample ? t`No projects yet` : t`Start a job of your own`}
        </Text>
        <Text tone="muted" style={styles.centered}>{t`What are you doing today?`}</Text>
      </Stack>
      <JobList onPick={onPick} />
      {offersSample && <Button variant="link" label={t`Open a sample job`} onPress={openSample} />}
      <TrialNotice />
    </Stack>
  );
}

const styles = StyleSheet.create({
  question: { paddingVertical: space.s },
  centered: { textAlign: 'center' },
});
