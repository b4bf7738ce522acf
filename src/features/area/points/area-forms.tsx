import { zodResolver } from '@hookform/resolvers/zod';
import { msg } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { type ReactNode, useRef, useState } from 'react';
import {
  type FieldValues,
  useForm,
  type UseFormReturn,
  useFormState,
  useWatch,
} from 'react-hook-form';
import { z } from 'zod';

import { useWrite } from '@/common/data/use-write';
import { LengthField } from '@/common/fields/length-field';
import { FieldRow } from '@/common/fields/number-field';
import { useRunUnit } from '@/common/fields/use-formats';
import { useNumberSchemas } from '@/common/fields/use-number-schemas';
import { useGate } from '@/common/purchase/gate';
import { addToArea, createArea } from '@/data/areas/areas';
import { openNewArea } from '@/features/area/open-area';
import type { LengthUnit } from '@/records/fields/length';
import { optionalNameSchema } from '@/records/fields/text';
import { type AreaFields, MAX_POINTS } from '@/records/types/area';
import { newWall } from '@/records/types/on-plan';
import { lengthIn } from '@/trade/length';
import type { Edge } from '@/trade/surface/place';
import { nodeCountOf, shapeOf, sidesOf } from '@/trade/surface/survey/grid';
import { Screen } from '@/ui/containers/screen';
import { useConfirmDiscard, useDiscardGuard } from '@/ui/containers/use-discard-guard';
import { Section } from '@/ui/content/section';
import { Button } from '@/ui/controls/button';
import { Chip } from '@/ui/controls/chip';
import { FormTextField } from '@/ui/controls/form-text-field';
import { useTextControl } from '@/ui/controls/use-text-control';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';

interface Props {
  projectId: string;
  title: string;
  /** For an area that is given none. */
  usualName: string;
  onChangeWay: () => void;
}

type Outset = Pick<AreaFields, 'name' | 'method'> &
  Partial<AreaFields> & { unit: LengthUnit; houseSide?: Edge | null };

interface FormProps<Typed extends FieldValues> extends Props {
  form: UseFormReturn<Typed, unknown, Outset>;
  subtitle: string;
  children: ReactNode;
}

/** Makes the area, and leads straight into its first measurement. */
function AreaForm<Typed extends FieldValues>({
  projectId,
  usualName,
  form,
  onChangeWay,
  ...screen
}: FormProps<Typed>) {
  const { t } = useLingui();
  const gate = useGate();
  const write = useWrite();
  const isMade = useRef(false);
  const { isDirty } = useFormState({ control: form.control });
  const liftGuard = useDiscardGuard(isDirty);
  const confirmDiscard = useConfirmDiscard();

  async function create({ houseSide, ...fields }: Outset) {
    if (isMade.current) return;
    isMade.current = true;
    isMade.current = await write(t`Could not save the area`, async (tx) => {
      const area = await createArea(tx, { ...fields, projectId, name: fields.name || usualName });
      if (houseSide) await addToArea(tx, area, 'wall', newWall(houseSide, fields.unit));
      tx.afterCommit(() => {
        liftGuard();
        openNewArea(area, '/points');
      });
    });
  }
  const start = () => gate('newRecord', () => void form.handleSubmit(create)());

  async function changeWay() {
    if (!isDirty || (await confirmDiscard())) onChangeWay();
  }

  return (
    <Screen
      back
      {...screen}
      action={<Button label={t`Another way`} variant="link" onPress={() => void changeWay()} />}
      footer={<Button label={t`Start measuring`} variant="primary" onPress={start} />}
    />
  );
}

const USUAL_SPACING = { laser: { ft: 5, m: 2 }, phone: { ft: 2, m: 0.6 } };

const HOUSE_SIDES = [
  { side: null, name: msg`No house` },
  { side: 'near', name: msg`Near edge` },
  { side: 'far', name: msg`Far edge` },
  { side: 'left', name: msg({ message: 'Left edge', context: 'of an area' }) },
  { side: 'right', name: msg({ message: 'Right edge', context: 'of an area' }) },
] as const;

export function GridForm({ method, ...props }: Props & { method: 'laser' | 'phone' }) {
  const { t } = useLingui();
  const words = useWords();
  const runUnit = useRunUnit();
  const { distance, lengthText } = useNumberSchemas();
  const [house, setHouse] = useState<(typeof HOUSE_SIDES)[number]['side']>(null);
  const most = words.count(MAX_POINTS);

  const schema = z
    .object({ name: optionalNameSchema, width: distance, length: distance, spacing: distance })
    .transform(({ name, width: { value: width, unit }, length, spacing }, context): Outset => {
      const grid = { width, length: lengthIn(length, unit), spacing: lengthIn(spacing, unit) };
      if (nodeCountOf(grid) > MAX_POINTS) {
        const message = t`That makes more than ${most} nodes. Use a wider spacing.`;
        context.addIssue({ code: 'custom', path: ['spacing'], message });
      }
      return { name, method, unit, grid, houseSide: house && sidesOf(grid)[house] };
    });
  const form = useForm({
    resolver: zodResolver(schema),
    defaultValues: {
      name: '',
      width: '',
      length: '',
      spacing: lengthText({ value: USUAL_SPACING[method][runUnit], unit: runUnit }),
    },
  });
  const { control } = form;
  const grid = schema.safeParse(useWatch({ control })).data?.grid;
  const { columns, rows } = grid ? shapeOf(grid) : { columns: 0, rows: 0 };
  const count = words.count(columns * rows);

  return (
    <AreaForm
      {...props}
      form={form}
      subtitle={t`Stand at one edge, looking across. You start at the near left corner, and work back and forth.`}
    >
      <FieldRow>
        <LengthField
          label={t`Width`}
          hint={t`Left to right`}
          {...useTextControl(control, 'width')}
        />
        <LengthField
          label={t`Length`}
          hint={t`Near to far`}
          {...useTextControl(control, 'length')}
        />
      </FieldRow>
      <LengthField
        label={t`Spacing`}
        selectTextOnFocus
        hint={
          method === 'phone'
            ? t`Chalk the nodes on a hard, swept surface. A narrower dip can be missed.`
            : t`A narrower dip can be missed.`
        }
        {...useTextControl(control, 'spacing')}
      />
      {grid && <Text variant="strong">{t`${count} nodes, in ${rows} rows of ${columns}`}</Text>}
      <Section title={t`Where is the house?`}>
        <Inline wrap role="radiogroup" aria-label={t`Where is the house?`}>
          {HOUSE_SIDES.map(({ side, name }) => (
            <Chip
              key={name.id}
              label={t(name)}
              grow
              selected={side === house}
              onPress={() => setHouse(side)}
            />
          ))}
        </Inline>
      </Section>
      <FormTextField control={control} name="name" label={t`Name`} placeholder={props.usualName} />
    </AreaForm>
  );
}

export function MarksForm(props: Props) {
  const { t } = useLingui();
  const { distance } = useNumberSchemas();
  const schema = z
    .object({
      name: optionalNameSchema,
      first: optionalNameSchema,
      second: optionalNameSchema,
      apart: distance,
    })
    .transform(({ name, first, second, apart }): Outset => ({
      name,
      method: 'tape',
      unit: apart.unit,
      marks: { from: { x: 0, y: 0, name: first }, to: { x: apart.value, y: 0, name: second } },
    }));
  const form = useForm({
    resolver: zodResolver(schema),
    defaultValues: { name: '', first: '', second: '', apart: '' },
  });
  const { control } = form;

  return (
    <AreaForm
      {...props}
      form={form}
      subtitle={t`Choose two marks that will last, such as two corners of the house. The line from A to B is the baseline.`}
    >
      <LengthField label={t`Distance from A to B`} {...useTextControl(control, 'apart')} />
      <FormTextField control={control} name="first" label={t`Mark A`} placeholder={t`Optional`} />
      <FormTextField control={control} name="second" label={t`Mark B`} placeholder={t`Optional`} />
      <FormTextField control={control} name="name" label={t`Name`} placeholder={props.usualName} />
    </AreaForm>
  );
}
