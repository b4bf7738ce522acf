import { zodResolver } from '@hookform/resolvers/zod';
import { useLingui } from '@lingui/react/macro';
import { useForm } from 'react-hook-form';
import { z } from 'zod';

import { useEditArea } from '@/features/area/parts';
import { Plan } from '@/features/area/plan';
import { WithStudy } from '@/features/area/with-study';
import { optionalNameSchema } from '@/records/fields/text';
import type { Study } from '@/trade/surface/area/study';
import { goBack } from '@/ui/containers/go-back';
import { Screen } from '@/ui/containers/screen';
import { useDiscardGuard } from '@/ui/containers/use-discard-guard';
import { Button } from '@/ui/controls/button';
import { FormTextField } from '@/ui/controls/form-text-field';

import { SketchPad, useSketch } from './sketch';

function MarksForm({ study }: { study: Study }) {
  const { t } = useLingui();
  const { area, points } = study;
  const { marks } = area;
  const edit = useEditArea(area);
  const sketch = useSketch(marks ? [marks.from, marks.to] : []);
  const [from, to] = sketch.places;
  const { control, handleSubmit, formState } = useForm({
    resolver: zodResolver(z.object({ first: optionalNameSchema, second: optionalNameSchema })),
    defaultValues: { first: marks?.from.name ?? '', second: marks?.to.name ?? '' },
  });
  const allowLeaving = useDiscardGuard(formState.isDirty || sketch.isChanged);
  const isFixed =
    !!marks && points.some(({ place }) => place.kind === 'offsets' || place.kind === 'ties');

  const save = handleSubmit(async ({ first, second }) => {
    if (
      !from ||
      !to ||
      !(await edit({ marks: { from: { ...from, name: first }, to: { ...to, name: second } } }))
    )
      return;
    allowLeaving();
    goBack();
  });

  return (
    <Screen
      back
      title={t`Two marks`}
      subtitle={isFixed ? t`The points were taped from them, so they cannot be moved.` : undefined}
      footer={
        <Button
          label={t`Save`}
          variant="primary"
          disabled={!to}
          busy={formState.isSubmitting}
          onPress={() => void save()}
        />
      }
    >
      {isFixed ? (
        <Plan site={study} view={{ shows: 'contours' }} />
      ) : (
        <SketchPad
          study={{ ...study, area: { ...area, marks: null } }}
          sketch={sketch}
          shape="pair"
          hint={t`Tap two things that will stay put, such as the corners of the house.`}
        />
      )}
      <FormTextField
        control={control}
        name="first"
        label={t`First mark (A)`}
        hint={t`Optional, such as Left corner of the house.`}
      />
      <FormTextField control={control} name="second" label={t`Second mark (B)`} />
    </Screen>
  );
}

export function MarksScreen() {
  return <WithStudy>{(study) => <MarksForm study={study} />}</WithStudy>;
}
