import { useLingui } from '@lingui/react/macro';
import { useWatch } from 'react-hook-form';

import { FieldRow } from '@/common/fields/number-field';
import { RowCard } from '@/ui/content/card';
import { Section } from '@/ui/content/section';
import { FormTextField } from '@/ui/controls/form-text-field';
import { Toggle } from '@/ui/controls/toggle';

import { EDITED, type Editing, Figure } from './figure';

export function TrenchFields(editing: Editing) {
  const { t } = useLingui();
  return (
    <Section title={t`Pipe and trench`}>
      <FieldRow>
        <Figure {...editing} kind="size" name="trench.bore" label={t`Pipe size`} />
        <Figure {...editing} kind="size" name="trench.width" label={t`Trench width`} />
        <Figure {...editing} kind="size" name="trench.bedding" label={t`Bedding`} />
        <Figure {...editing} kind="size" name="trench.wall" label={t`Pipe wall`} />
        <Figure {...editing} kind="size" name="trench.leastCover" label={t`Least cover`} />
        <Figure {...editing} kind="grade" name="leastFall" label={t`Least grade`} />
      </FieldRow>
    </Section>
  );
}

export function Names({ form: { control } }: Editing) {
  const { t } = useLingui();
  const last = useWatch({ control, name: 'legs' }).length - 1;
  return (
    <Section title={t`Names`}>
      <FormTextField control={control} name="name" label={t`Name`} />
      <FormTextField
        control={control}
        name="from.name"
        label={t`Start name`}
        placeholder={t`Optional, such as MH1`}
      />
      <FormTextField
        key={last}
        control={control}
        name={`legs.${last}.to.name`}
        label={t`End name`}
        placeholder={t`Optional, such as Outlet`}
      />
    </Section>
  );
}

export function Options(editing: Editing) {
  const { t } = useLingui();
  const { form, ground } = editing;
  const hasPipe = useWatch({ control: form.control, name: 'hasPipe' });
  return (
    <Section title={t`Options`}>
      <FieldRow>
        {ground && (
          <Figure {...editing} kind="elevation" name="station" label={t`Starts at station`} />
        )}
        <Figure {...editing} kind="length" name="spacing" label={t`Station spacing`} />
      </FieldRow>
      <RowCard>
        <Toggle
          label={t`Levels only`}
          detail={t`A stake-out, with no pipe or trench`}
          value={!hasPipe}
          onChange={(isBare) => form.setValue('hasPipe', !isBare, EDITED)}
        />
      </RowCard>
    </Section>
  );
}
