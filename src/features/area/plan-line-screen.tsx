import { useLingui } from '@lingui/react/macro';
import { router, useLocalSearchParams } from 'expo-router';
import { useState } from 'react';

import { RecordNotices } from '@/common/data/record-notices';
import { useDelete } from '@/common/data/use-delete';
import { DrawingView } from '@/common/drawings/drawing-view';
import { PipeRows, useAddPipe } from '@/common/pipes/pipe-rows';
import { describeSection, layOutSection } from '@/documents/drawings/plan/section';
import type { PlanLine } from '@/records/types/on-plan';
import type { Ground } from '@/trade/pipe/ground';
import { groundUnder, type PipeRun } from '@/trade/surface/area/course';
import type { Study } from '@/trade/surface/area/study';
import { Screen } from '@/ui/containers/screen';
import { Card } from '@/ui/content/card';
import { Notice } from '@/ui/content/notice';
import { Section } from '@/ui/content/section';
import { Table } from '@/ui/content/table';
import { Button } from '@/ui/controls/button';
import { Stack } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { asBuiltTable } from '@/words/area/summaries';

import { useReview } from './parts';
import { Plan, planFontSize } from './plan';
import { WithStudy } from './with-study';

/** In font sizes. */
const PROFILE_HEIGHT = 16;

function Profile({ ground, name }: { ground: Ground; name: string }) {
  const { t } = useLingui();
  const words = useWords();
  const [width, setWidth] = useState(0);
  const fontSize = planFontSize();
  const chart =
    width > 0 &&
    layOutSection(words, ground, { width, fontSize, height: PROFILE_HEIGHT * fontSize });

  return (
    <Card>
      <Stack gap="xs" onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}>
        {chart && <DrawingView drawing={chart} name={t`Profile of ${name}`} />}
        <Text variant="caption" tone="muted">
          {chart && chart.caption}
        </Text>
      </Stack>
    </Card>
  );
}

function AsBuilt({ study, run }: { study: Study; run: PipeRun }) {
  const { t } = useLingui();
  const words = useWords();
  const { name } = run;
  const title = t`Where ${name} lies`;

  return (
    <Section title={title}>
      <Plan
        site={{ ...study, planLines: [], runs: [run] }}
        view={{ shows: 'outline' }}
        numbered={run.places}
        isTied
      />
      {study.area.marks ? (
        <Card>
          <Table label={title} {...asBuiltTable(words, study, run)} />
        </Card>
      ) : (
        <Notice
          title={t`Record where it is buried`}
          message={t`With two marks, the plan gives the distance from each to every bend.`}
          action={{
            label: t`Set two marks`,
            onPress: () => router.navigate(`/area/${study.area.id}/marks`),
          }}
        />
      )}
    </Section>
  );
}

function DrawnLine({ study, line }: { study: Study; line: PlanLine }) {
  const { t } = useLingui();
  const { words, gradeUnit } = useReview(study);
  const addPipe = useAddPipe();
  const remove = useDelete();
  const { id, name, areaId, projectId, places } = line;
  const ground = groundUnder(study.terrain?.surface, study.ground, places);
  const runs = study.runs.filter((run) => run.line.id === id);
  const owners = { projectId, planLineId: id };
  const hasGround = ground.points.length > 1;

  async function deleteLine() {
    if (await remove({ type: 'planLine', id, name })) router.dismissTo(`/area/${areaId}`);
  }

  return (
    <Screen
      back
      title={name}
      subtitle={describeSection(words, ground, gradeUnit)}
      action={
        <Button
          label={t`Edit`}
          variant="link"
          onPress={() => router.navigate(`/area/${areaId}/draw?lineId=${id}`)}
        />
      }
      footer={
        hasGround && (
          <Button label={t`Add a pipe`} variant="primary" onPress={() => addPipe(owners)} />
        )
      }
    >
      <RecordNotices type="planLine" id={id} />
      {hasGround && <Profile ground={ground} name={name} />}
      <PipeRows owners={owners} />
      {runs.map((run, index) => (
        <AsBuilt key={index} study={study} run={run} />
      ))}
      {runs.length === 0 && (
        <Plan
          site={{ ...study, planLines: [line], runs }}
          view={{ shows: 'water' }}
          numbered={places}
        />
      )}
      <Button label={t`Delete line`} variant="danger" onPress={() => void deleteLine()} />
    </Screen>
  );
}

export function PlanLineScreen() {
  const { t } = useLingui();
  const { lineId } = useLocalSearchParams<{ lineId: string }>();

  return (
    <WithStudy>
      {(study) => {
        const line = study.planLines.find(({ id }) => id === lineId);
        if (line) return <DrawnLine study={study} line={line} />;
        return (
          <Screen back>
            <Notice
              title={t`This line is not here`}
              message={t`It may have been deleted, here or on another device.`}
            />
          </Screen>
        );
      }}
    </WithStudy>
  );
}
