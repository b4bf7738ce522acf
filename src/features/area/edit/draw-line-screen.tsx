import { zodResolver } from '@hookform/resolvers/zod';
import { useLingui } from '@lingui/react/macro';
import { router, useLocalSearchParams } from 'expo-router';
import { useForm } from 'react-hook-form';
import { z } from 'zod';

import { useOneAtATime } from '@/common/data/use-one-at-a-time';
import { useWrite } from '@/common/data/use-write';
import { addToArea } from '@/data/areas/areas';
import { updateRecord } from '@/data/store/records';
import { describeSection } from '@/documents/drawings/plan/section';
import { useReview } from '@/features/area/parts';
import { WithStudy } from '@/features/area/with-study';
import { placeSchema } from '@/records/fields/place';
import { nameSchema } from '@/records/fields/text';
import { groundUnder } from '@/trade/surface/area/course';
import type { Study } from '@/trade/surface/area/study';
import { Screen } from '@/ui/containers/screen';
import { useDiscardGuard } from '@/ui/containers/use-discard-guard';
import { Button } from '@/ui/controls/button';
import { FormTextField } from '@/ui/controls/form-text-field';
import { Text } from '@/ui/text';

import { SketchPad, useSketch } from './sketch';

/** Starts a line at the route's `x` and `y`, or changes the one that `lineId` names. */
function LineForm({ study }: { study: Study }) {
  const { t } = useLingui();
  const { words, gradeUnit } = useReview(study);
  const { area, ground, terrain, planLines } = study;
  const { x, y, lineId } = useLocalSearchParams<{ x?: string; y?: string; lineId?: string }>();
  const line = planLines.find(({ id }) => id === lineId);
  const write = useWrite();
  const { run, isBusy } = useOneAtATime();

  const start = placeSchema.safeParse({ x: Number(x), y: Number(y) }).data;
  const sketch = useSketch(line?.places ?? (start ? [start] : []));
  const { places } = sketch;
  const number = planLines.length + 1;
  const { control, handleSubmit, formState } = useForm({
    resolver: zodResolver(z.object({ name: nameSchema })),
    defaultValues: { name: line?.name ?? t`Line ${number}` },
  });
  const allowLeaving = useDiscardGuard(formState.isDirty || sketch.isChanged);

  const save = handleSubmit(({ name }) =>
    write(t`Could not save`, async (tx) => {
      const { id } = await (line
        ? updateRecord(tx, 'planLine', line.id, { name, places })
        : addToArea(tx, area, 'planLine', { name, places }));
      tx.afterCommit(() => {
        allowLeaving();
        router.dismissTo(`/area/${area.id}/line/${id}`);
      });
    }),
  );

  const isLine = places.length > 1;
  return (
    <Screen
      back
      title={line ? t`Edit line` : t`Draw a line`}
      footer={
        <>
          {isLine && (
            <Text variant="strong">
              {describeSection(words, groundUnder(terrain?.surface, ground, places), gradeUnit)}
            </Text>
          )}
          <Button
            label={t`Save`}
            variant="primary"
            disabled={!isLine}
            busy={isBusy}
            onPress={() => void run(save)}
          />
        </>
      }
    >
      <SketchPad
        study={{ ...study, planLines: planLines.filter((other) => other !== line) }}
        sketch={sketch}
        shape="line"
        hint={t`Tap each bend and then the end, the way the water should run.`}
      />
      <FormTextField control={control} name="name" label={t`Name`} />
    </Screen>
  );
}

export function DrawLineScreen() {
  return <WithStudy>{(study) => <LineForm study={study} />}</WithStudy>;
}
