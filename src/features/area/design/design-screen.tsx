import { zodResolver } from '@hookform/resolvers/zod';
import { useLingui } from '@lingui/react/macro';
import { keepPreviousData, useQuery } from '@tanstack/react-query';
import { useState } from 'react';
import { useForm, useWatch } from 'react-hook-form';

import { GradeField } from '@/common/fields/grade-field';
import { LengthField } from '@/common/fields/length-field';
import { useNumberSchemas } from '@/common/fields/use-number-schemas';
import { FindingList, Totals, useEditArea, useReview } from '@/features/area/parts';
import { Plan } from '@/features/area/plan';
import { WithStudy } from '@/features/area/with-study';
import { paced } from '@/lib/progress';
import type { AreaDesign } from '@/records/types/area';
import { gradingOf, terrainAt } from '@/trade/surface/area/grading';
import { snap } from '@/trade/surface/area/sketch';
import type { Study } from '@/trade/surface/area/study';
import type { Terrain } from '@/trade/surface/area/terrain';
import { distanceBetween, ON_LINE, type Place } from '@/trade/surface/place';
import { goBack } from '@/ui/containers/go-back';
import { Screen } from '@/ui/containers/screen';
import { useDiscardGuard } from '@/ui/containers/use-discard-guard';
import { RowCard } from '@/ui/content/card';
import { Notice } from '@/ui/content/notice';
import { Section } from '@/ui/content/section';
import { Button } from '@/ui/controls/button';
import { Chip } from '@/ui/controls/chip';
import { Segmented } from '@/ui/controls/segmented';
import { Toggle } from '@/ui/controls/toggle';
import { useTextControl } from '@/ui/controls/use-text-control';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { areaFigures } from '@/words/area/figures';
import { gradingFindings } from '@/words/area/findings';
import { earthTotals } from '@/words/area/summaries';
import { describeSurfaceProblem } from '@/words/area/surface';

import { designFormSchema, directionsOf, firstValuesOf, isSameWay } from './design-form';

/** In points: low enough that the fall shows under it. */
const PLAN_HEIGHT = 250;

type Way = 'firstWay' | 'secondWay';

function DesignForm({ study, terrain }: { study: Study; terrain: Terrain }) {
  const { t } = useLingui();
  const review = useReview(study);
  const { words } = review;
  const { area, ground } = study;
  const edit = useEditArea(area);
  const schema = designFormSchema(words, useNumberSchemas(ground.unit), ground.unit);
  const [defaultValues] = useState(() => firstValuesOf(words, study, terrain));
  const { control, handleSubmit, setValue, formState } = useForm({
    resolver: zodResolver(schema),
    defaultValues,
  });
  const values = useWatch({ control, compute: (all) => all });
  const first = useTextControl(control, 'first');
  const second = useTextControl(control, 'second');
  const elevation = useTextControl(control, 'elevation');
  const [aiming, setAiming] = useState<Way | null>(null);
  const allowLeaving = useDiscardGuard(formState.isDirty);
  const set: typeof setValue = (name, value) => setValue(name, value, { shouldDirty: true });

  const design = schema.safeParse(values).data ?? null;
  const { data: grading = null } = useQuery({
    // The trend stands for the ground, which a corrected shot changes without touching the area.
    queryKey: ['grading', area.id, area.updatedAt, terrain.trend, study.walls, design],
    queryFn: () => gradingOf({ ...area, design }, terrain, ground, paced()),
    placeholderData: keepPreviousData,
    structuralSharing: false,
  });
  const findings = gradingFindings({ ...review, study: { ...study, grading } });
  const warning = findings.find(({ color }) => color === 'danger');
  const totals = grading ? earthTotals(words, ground, grading) : [];

  async function save(chosen: AreaDesign | null) {
    if (!(await edit({ design: chosen }))) return;
    allowLeaving();
    goBack();
  }

  function tap(tapped: Place, reach: number) {
    const place = snap(study, tapped, reach / 2, !aiming);
    const { through } = values;
    if (!aiming) set('through', place);
    else if (distanceBetween(through, place) > ON_LINE)
      set(aiming, { x: place.x - through.x, y: place.y - through.y });
    setAiming(null);
  }

  function directionPicker(way: Way, label: string) {
    const directions = directionsOf(words, area, terrain);
    const chosen =
      aiming === way ? undefined : directions.find(({ toward }) => isSameWay(toward, values[way]));
    return (
      <Section title={label}>
        <Inline wrap role="radiogroup" aria-label={label}>
          {directions.map((direction, index) => (
            <Chip
              key={index}
              label={direction.label}
              selected={direction === chosen}
              onPress={() => {
                setAiming(null);
                set(way, direction.toward);
              }}
            />
          ))}
          <Chip label={t`To a place`} selected={!chosen} onPress={() => setAiming(way)} />
        </Inline>
      </Section>
    );
  }

  const byFalls = values.kind === 'falls';
  const level = areaFigures(words, ground).elevation(terrainAt(terrain, values.through));

  return (
    <Screen
      back
      help="design"
      title={t`Design the grade`}
      footer={
        <>
          <Text aria-live="polite" variant="label" tone={aiming ? 'accent' : warning?.color}>
            {aiming
              ? t`Tap the place on the plan that it falls to, from the ringed point.`
              : (warning?.title ??
                totals
                  .slice(0, 2)
                  .map(({ name, text }) => `${name} ${text}`)
                  .join(' · '))}
          </Text>
          <Button
            label={t`Save`}
            variant="primary"
            busy={formState.isSubmitting}
            onPress={() => void handleSubmit(save)()}
          />
        </>
      }
    >
      <Segmented
        label={t`Kind of plane`}
        options={[
          { value: 'falls', label: t`By falls` },
          { value: 'bestFit', label: t`Best fit` },
        ]}
        value={values.kind}
        onChange={(kind) => set('kind', kind)}
      />
      <Plan
        site={study}
        view={grading ? { shows: 'cutAndFill', earth: grading } : { shows: 'contours' }}
        target={byFalls ? values.through : null}
        mostHeight={PLAN_HEIGHT}
        onTap={byFalls ? tap : undefined}
      />
      {byFalls && (
        <>
          <GradeField {...first} label={t({ message: 'Fall', context: 'grade' })} />
          {directionPicker('firstWay', t`Direction of the fall`)}
          <GradeField
            {...second}
            label={t`Second fall`}
            hint={t`Optional, for a plane that falls two ways.`}
          />
          {!!values.second.trim() && directionPicker('secondWay', t`Direction of the second fall`)}
        </>
      )}
      <RowCard>
        <Toggle
          label={t`Balance cut and fill`}
          detail={t`Lifts or lowers the plane so that no earth leaves or comes in`}
          value={values.isBalanced}
          onChange={(isBalanced) => set('isBalanced', isBalanced)}
        />
      </RowCard>
      {byFalls && !values.isBalanced && (
        <LengthField
          {...elevation}
          signed
          unit={ground.unit}
          label={t`Level at the fixed point`}
          hint={t`Blank keeps the ground there, at ${level}. Tap the plan to move the point.`}
        />
      )}
      <Totals totals={totals} />
      <FindingList findings={findings} />
      {area.design && (
        <Button label={t`Remove the design`} variant="danger" onPress={() => void save(null)} />
      )}
    </Screen>
  );
}

export function DesignScreen() {
  const words = useWords();
  return (
    <WithStudy>
      {(study) =>
        study.terrain ? (
          <DesignForm study={study} terrain={study.terrain} />
        ) : (
          <Screen back>
            <Notice title={describeSurfaceProblem(words, study.problem)} />
          </Screen>
        )
      }
    </WithStudy>
  );
}
