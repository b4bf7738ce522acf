import { zodResolver } from '@hookform/resolvers/zod';
import { msg } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { useLocalSearchParams } from 'expo-router';
import { useFieldArray, useForm } from 'react-hook-form';
import { z } from 'zod';

import { useOneAtATime } from '@/common/data/use-one-at-a-time';
import { useWrite } from '@/common/data/use-write';
import { GradeField } from '@/common/fields/grade-field';
import { LengthField } from '@/common/fields/length-field';
import { FieldRow } from '@/common/fields/number-field';
import { SizeField, useSizes } from '@/common/fields/size-field';
import { useRunUnit } from '@/common/fields/use-formats';
import { useNumberSchemas } from '@/common/fields/use-number-schemas';
import { createArea } from '@/data/areas/areas';
import { updateRecord } from '@/data/store/records';
import { DeleteAreaButton } from '@/features/area/edit/edit-area-screen';
import { openNewArea, showArea } from '@/features/area/open-area';
import { WithStudy } from '@/features/area/with-study';
import type { Length, LengthUnit } from '@/records/fields/length';
import { nameSchema } from '@/records/fields/text';
import type { Area } from '@/records/types/area';
import { lengthIn } from '@/trade/length';
import { Screen } from '@/ui/containers/screen';
import { useDiscardGuard } from '@/ui/containers/use-discard-guard';
import { Card } from '@/ui/content/card';
import { Section } from '@/ui/content/section';
import { Button } from '@/ui/controls/button';
import { FormTextField } from '@/ui/controls/form-text-field';
import { useTextControl } from '@/ui/controls/use-text-control';
import { useWords } from '@/ui/words';
import type { Words } from '@/words/words';

import { fallSchema } from './design-form';

/** Pavers on sand on a compacted base, for foot traffic. */
function usualPatio({ t }: Words, unit: LengthUnit) {
  const size = (inches: number) => (unit === 'ft' ? inches / 12 : inches * 0.025);
  return {
    widthFall: { spelling: '2%' },
    lengthFall: { spelling: '0%' },
    layers: [
      { name: t(msg`Pavers`), thickness: unit === 'ft' ? size(2.375) : 0.06 },
      { name: t(msg`Bedding sand`), thickness: size(1) },
      { name: t(msg({ message: 'Base', context: 'under paving' })), thickness: size(4) },
    ],
    margin: size(6),
    string: size(6),
    ground: 0,
  };
}

function usePatioForm(unit: LengthUnit, area?: Area) {
  const { t } = useLingui();
  const words = useWords();
  const numbers = useNumberSchemas(unit);
  const sizes = useSizes(unit);
  const plain = (length: Length) => lengthIn(length, unit);
  const sizeText = (value: number) => sizes.textOf({ value, unit });
  const lengthText = (value?: number) =>
    value === undefined ? '' : numbers.lengthText({ value, unit });
  const patio = area?.patio ?? usualPatio(words, unit);

  return useForm({
    resolver: zodResolver(
      z.object({
        name: nameSchema,
        width: numbers.distance.transform(plain),
        widthFall: fallSchema(words, numbers),
        length: numbers.distance.transform(plain),
        lengthFall: fallSchema(words, numbers),
        layers: z.array(z.object({ name: nameSchema, thickness: sizes.positive.transform(plain) })),
        margin: sizes.size.transform(plain),
        string: sizes.size.transform(plain),
        ground: numbers.length.transform(plain),
      }),
    ),
    defaultValues: {
      name: area?.name ?? t`Patio`,
      width: lengthText(area?.patio?.width),
      widthFall: words.spelling(patio.widthFall.spelling),
      length: lengthText(area?.patio?.length),
      lengthFall: words.spelling(patio.lengthFall.spelling),
      layers: patio.layers.map(({ name, thickness }) => ({ name, thickness: sizeText(thickness) })),
      margin: sizeText(patio.margin),
      string: sizeText(patio.string),
      ground: lengthText(patio.ground),
    },
  });
}

interface LayerProps {
  control: ReturnType<typeof usePatioForm>['control'];
  index: number;
  unit: LengthUnit;
  onRemove: () => void;
}

function LayerFields({ control, index, unit, onRemove }: LayerProps) {
  const { t } = useLingui();
  const number = index + 1;
  const thickness = useTextControl(control, `layers.${index}.thickness`);
  return (
    <Card>
      <FormTextField control={control} name={`layers.${index}.name`} label={t`Layer ${number}`} />
      <SizeField {...thickness} unit={unit} label={t`Thickness of layer ${number}`} />
      <Button variant="link" label={t`Remove layer ${number}`} onPress={onRemove} />
    </Card>
  );
}

function PatioForm({
  projectId,
  unit,
  area,
}: {
  projectId: string;
  unit: LengthUnit;
  area?: Area;
}) {
  const { t } = useLingui();
  const write = useWrite();
  const { run, isBusy } = useOneAtATime();
  const { control, handleSubmit, formState } = usePatioForm(unit, area);
  const layers = useFieldArray({ control, name: 'layers' });
  const width = useTextControl(control, 'width');
  const widthFall = useTextControl(control, 'widthFall');
  const length = useTextControl(control, 'length');
  const lengthFall = useTextControl(control, 'lengthFall');
  const margin = useTextControl(control, 'margin');
  const string = useTextControl(control, 'string');
  const ground = useTextControl(control, 'ground');
  const allowLeaving = useDiscardGuard(formState.isDirty);

  const save = handleSubmit(({ name, ...patio }) =>
    write(t`Could not save`, async (tx) => {
      const saved = await (area
        ? updateRecord(tx, 'area', area.id, { name, patio })
        : createArea(tx, { projectId, name, unit, method: 'patio', patio }));
      tx.afterCommit(() => {
        allowLeaving();
        (area ? showArea : openNewArea)(saved);
      });
    }),
  );

  return (
    <Screen
      back
      help="patio"
      title={area ? t`Edit patio` : t`New patio`}
      footer={
        <Button
          label={t`Set it out`}
          variant="primary"
          busy={isBusy}
          onPress={() => void run(save)}
        />
      }
    >
      <FormTextField control={control} name="name" label={t`Name`} />
      <FieldRow>
        <LengthField {...width} unit={unit} label={t`Width`} />
        <GradeField {...widthFall} label={t`Fall across`} />
      </FieldRow>
      <FieldRow>
        <LengthField {...length} unit={unit} label={t`Length`} />
        <GradeField {...lengthFall} label={t`Fall along`} />
      </FieldRow>
      <Section title={t`Layers, from the top`}>
        {layers.fields.map(({ id }, index) => (
          <LayerFields
            key={id}
            {...{ control, index, unit }}
            onRemove={() => layers.remove(index)}
          />
        ))}
        <Button label={t`Add a layer`} onPress={() => layers.append({ name: '', thickness: '' })} />
      </Section>
      <SizeField {...margin} unit={unit} label={t`Dig past each edge`} />
      <SizeField {...string} unit={unit} label={t`String above the highest corner`} />
      <LengthField
        {...ground}
        signed
        unit={unit}
        label={t`Ground above the highest corner`}
        hint={t`The ground as it is now, taken as level. Negative if it is below the finish.`}
      />
      {area && <DeleteAreaButton area={area} onDeleted={allowLeaving} />}
    </Screen>
  );
}

/** A new patio in the route's `projectId`, or the one that `areaId` names. */
export function PatioFormScreen() {
  const { projectId = '', areaId } = useLocalSearchParams<{
    projectId?: string;
    areaId?: string;
  }>();
  const runUnit = useRunUnit();
  if (!areaId) return <PatioForm projectId={projectId} unit={runUnit} />;
  return (
    <WithStudy areaId={areaId}>
      {({ area, ground }) => (
        <PatioForm projectId={area.projectId} unit={ground.unit} area={area} />
      )}
    </WithStudy>
  );
}
