import { useLingui } from '@lingui/react/macro';
import { router, useLocalSearchParams } from 'expo-router';
import type { ComponentType } from 'react';

import { useLiveQuery } from '@/common/data/queries';
import { RecordNotices } from '@/common/data/record-notices';
import { RecordUnavailable } from '@/common/data/record-unavailable';
import { useGradeFormat } from '@/common/fields/use-formats';
import { useServices } from '@/common/services';
import { getPipe } from '@/data/pipes/pipes';
import type { WorkedPipe } from '@/trade/pipe/pipe';
import { Screen } from '@/ui/containers/screen';
import { Notice } from '@/ui/content/notice';
import { useWords } from '@/ui/words';
import { describeObstacle, pipeWords, type PipeWords } from '@/words/pipe/design';

export interface OpenPipe {
  worked: WorkedPipe;
  say: PipeWords;
}

/** Shows a screen of the route's pipe or, if the pipe cannot be worked out, why not. */
export function WithPipe({ screen: Shown }: { screen: ComponentType<OpenPipe> }) {
  const { t } = useLingui();
  const words = useWords();
  const { unit } = useGradeFormat();
  const { id } = useLocalSearchParams<{ id: string }>();
  const query = useLiveQuery(getPipe, id);
  if (!query.data) return <RecordUnavailable type="pipe" query={query} />;

  const { pipe, outcome } = query.data;
  if (outcome.value)
    return <Shown worked={outcome.value} say={pipeWords(words, outcome.value.design, unit)} />;
  return (
    <Screen back title={pipe.name}>
      <RecordNotices type="pipe" id={id} />
      <Notice
        tone="danger"
        title={t`Could not work out the pipe`}
        message={describeObstacle(words, outcome.obstacle, pipe.unit)}
        action={{ label: t`Edit pipe`, onPress: () => router.navigate(`/pipe/${id}/edit`) }}
      />
    </Screen>
  );
}

/** Gives the fields of anything that is taken now, so far along a pipe. */
export function useTakenAt({ pipe, design }: WorkedPipe) {
  const { clock } = useServices();
  return (along: number) => ({
    projectId: pipe.projectId,
    pipeId: pipe.id,
    station: { value: design.stationAt(along), unit: pipe.unit },
    takenAt: Math.floor(clock.now()),
    utcOffsetMinutes: clock.utcOffsetMinutes(),
  });
}
