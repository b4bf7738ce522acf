import { zodResolver } from '@hookform/resolvers/zod';
import { useLingui } from '@lingui/react/macro';
import { router, useLocalSearchParams } from 'expo-router';
import { useState } from 'react';
import { useForm } from 'react-hook-form';
import { z } from 'zod';

import { DigStepper } from '@/common/dig/dig-stepper';
import { LengthField } from '@/common/fields/length-field';
import { useNumberSchemas } from '@/common/fields/use-number-schemas';
import { usePresentSetUp } from '@/common/laser/present-set-up';
import { useGate } from '@/common/purchase/gate';
import { useServices } from '@/common/services';
import { addToArea } from '@/data/areas/areas';
import { updateRecord } from '@/data/store/records';
import { FindingList, useEditArea, useReview } from '@/features/area/parts';
import { Plan } from '@/features/area/plan';
import { WithStudy } from '@/features/area/with-study';
import { joinDetails } from '@/records/fields/text';
import { lengthIn } from '@/trade/length';
import { type StakeRow, stakeSheetOf, toleranceOf } from '@/trade/surface/area/checks';
import type { Grading } from '@/trade/surface/area/grading';
import type { Study } from '@/trade/surface/area/study';
import { MAX_AREA_STAKES, stakePlacesOf } from '@/trade/surface/design/stakes';
import { Screen } from '@/ui/containers/screen';
import { Sheet } from '@/ui/containers/sheet';
import { Card } from '@/ui/content/card';
import { Notice } from '@/ui/content/notice';
import { type Column, Table } from '@/ui/content/table';
import { Button } from '@/ui/controls/button';
import { useTextControl } from '@/ui/controls/use-text-control';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { areaFigures } from '@/words/area/figures';
import { gradingFindings } from '@/words/area/findings';
import { describeHowToFind } from '@/words/area/places';
import { describeCut, describeStakeCheck, describeStakeRod } from '@/words/area/summaries';
import { rodElevation } from '@/words/laser/level-book';

function SpacingSheet({
  study: { area, ground, terrain },
  onClose,
}: {
  study: Study;
  onClose: () => void;
}) {
  const { t } = useLingui();
  const most = useWords().count(MAX_AREA_STAKES);
  const { unit } = ground;
  const edit = useEditArea(area);
  const { optionalDistance, lengthText } = useNumberSchemas(unit);
  const stakeSpacing = optionalDistance
    .transform((typed) => typed && lengthIn(typed, unit))
    .refine(
      (value) => !value || !terrain || stakePlacesOf(terrain.surface, value),
      t`That would make over ${most} stakes.`,
    );
  const { control, handleSubmit, formState } = useForm({
    resolver: zodResolver(z.object({ stakeSpacing })),
    defaultValues: {
      stakeSpacing: area.stakeSpacing ? lengthText({ value: area.stakeSpacing, unit }) : '',
    },
  });
  const field = useTextControl(control, 'stakeSpacing');
  const save = handleSubmit(async (values) => (await edit(values)) && onClose());

  return (
    <Sheet
      title={t`Options`}
      onClose={onClose}
      hasChanges={formState.isDirty}
      footer={<Button label={t`Save`} variant="primary" onPress={() => void save()} />}
    >
      <LengthField
        {...field}
        unit={unit}
        label={t`Stake spacing`}
        hint={t`Blank puts a stake at each point, unless those are very many.`}
      />
    </Sheet>
  );
}

function StakeSheet({ study, grading }: { study: Study; grading: Grading }) {
  const { t } = useLingui();
  const review = useReview(study);
  const { words } = review;
  const { area, ground } = study;
  const gate = useGate();
  const [hasOptions, setOptions] = useState(false);
  // A phone's heights rest on no benchmark, so no rod reading follows from them.
  const hasDatum = ground.source !== 'phone';
  const present = usePresentSetUp(area.projectId);
  const laser = hasDatum ? present : null;
  const beam = laser && rodElevation(words, laser.beam, laser.rodUnit);
  const { elevation } = areaFigures(words, ground);
  const rows = stakeSheetOf(study);

  const columns: Column<StakeRow>[] = [
    { title: t`Stake`, cell: (row) => [String(row.number), describeHowToFind(words, study, row)] },
    {
      title: t`Design`,
      cell: (row) => [elevation(row.design), describeCut(words, ground, row.cut)],
      isMain: !laser,
    },
  ];
  if (laser || rows.some(({ standing }) => standing)) {
    columns.push({
      title: laser ? t`Rod` : t`Checked`,
      isMain: !!laser,
      cell: (row) =>
        laser
          ? [describeStakeRod(words, laser, row), describeStakeCheck(words, row)]
          : describeStakeCheck(words, row),
    });
  }

  const dig = (query = '') =>
    gate('newRecord', () => router.navigate(`/area/${area.id}/dig${query}`));

  return (
    <Screen
      back
      help="design"
      title={t`Stake sheet`}
      subtitle={joinDetails(area.name, beam && t`Laser at ${beam}`)}
      action={<Button label={t`Options`} variant="link" onPress={() => setOptions(true)} />}
      footer={
        hasDatum && <Button label={t`Dig with laser`} variant="primary" onPress={() => dig()} />
      }
    >
      <FindingList findings={gradingFindings(review).filter(({ color }) => color === 'danger')} />
      <Plan site={study} view={{ shows: 'stakes', earth: grading }} />
      {hasDatum && !laser && (
        <Text variant="caption" tone="muted">
          {t`Rod readings show once the laser is set up today. Dig with laser does that.`}
        </Text>
      )}
      <Card>
        <Table
          label={t`Stake sheet`}
          columns={columns}
          rows={rows}
          actionOf={({ number }) => (hasDatum ? () => dig(`?stake=${number}`) : null)}
        />
      </Card>
      {hasOptions && <SpacingSheet study={study} onClose={() => setOptions(false)} />}
    </Screen>
  );
}

export function StakesScreen() {
  const { t } = useLingui();
  return (
    <WithStudy>
      {(study) =>
        study.grading ? (
          <StakeSheet study={study} grading={study.grading} />
        ) : (
          <Screen back>
            <Notice title={t`No design yet`} />
          </Screen>
        )
      }
    </WithStudy>
  );
}

function Digging({ study }: { study: Study }) {
  const { t } = useLingui();
  const words = useWords();
  const { clock } = useServices();
  const { stake } = useLocalSearchParams<{ stake?: string }>();
  const { area } = study;
  const stations = stakeSheetOf(study).map((row) => {
    const { number } = row;
    return { ...row, name: joinDetails(t`Stake ${number}`, describeHowToFind(words, study, row)) };
  });

  return (
    <Screen back scroll={false}>
      <DigStepper
        projectId={area.projectId}
        stations={stations}
        startAt={Number(stake) > 0 ? Number(stake) - 1 : undefined}
        aim={t`Grade until the rod reads`}
        tooHigh={(depth) => t`Cut ${depth}`}
        tooLow={(depth) => t`Fill ${depth}`}
        tolerance={toleranceOf(study)}
        saveTolerance={(tx, tolerance) => updateRecord(tx, 'area', area.id, { tolerance })}
        saveShot={(tx, place, { observation }) =>
          addToArea(tx, area, 'stakeShot', {
            place,
            observation,
            utcOffsetMinutes: clock.utcOffsetMinutes(),
          })
        }
      />
    </Screen>
  );
}

export function DigAreaScreen() {
  return <WithStudy>{(study) => <Digging study={study} />}</WithStudy>;
}
