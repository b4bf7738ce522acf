import { zodResolver } from '@hookform/resolvers/zod';
import { Controller, useForm, useFormState } from 'react-hook-form';
import { z } from 'zod';

import { useWrite } from '@/common/data/use-write';
import { changedValues } from '@/common/fields/changed-values';
import { useNumberSchemas } from '@/common/fields/use-number-schemas';
import { TargetFields } from '@/common/targets/target-fields';
import { usePresets } from '@/common/targets/use-presets';
import { addPreset } from '@/data/presets';
import { updateRecord } from '@/data/store/records';
import type { Preset } from '@/records/types/preset';
import { presetNameSchema } from '@/trade/targets/presets';
import { BLANK_AIM, draftOf } from '@/trade/typing/target-draft';
import { Button } from '@/ui/button';
import { FormTextField } from '@/ui/form-text-field';
import { Sheet } from '@/ui/sheet';

interface Props {
  /** Null adds one. */
  preset: Preset | null;
  onClose: () => void;
}

export function PresetSheet({ preset, onClose }: Props) {
  const write = useWrite();
  const schema = z.object({
    name: presetNameSchema(usePresets().filter(({ id }) => id !== preset?.id)),
    rule: useNumberSchemas().target.transform(({ rule }) => rule),
  });
  const { control, handleSubmit } = useForm({
    resolver: zodResolver(schema),
    defaultValues: {
      name: preset?.name ?? '',
      rule: preset ? draftOf({ rule: preset.rule, direction: 'downhill' }) : BLANK_AIM,
    },
  });
  const { errors, isDirty, dirtyFields, isSubmitting } = useFormState({ control });

  const submit = handleSubmit(async (fields) => {
    const isSaved = await write('Could not save the preset', (tx) =>
      preset
        ? updateRecord(tx, 'preset', preset.id, changedValues(fields, dirtyFields))
        : addPreset(tx, fields),
    );
    if (isSaved) onClose();
  });
  const save = () => void (isSubmitting || submit());

  return (
    <Sheet
      title={preset ? 'Edit preset' : 'New preset'}
      hasChanges={isDirty}
      onClose={onClose}
      footer={<Button label="Save" variant="primary" busy={isSubmitting} onPress={save} />}
    >
      <FormTextField control={control} name="name" label="Name" autoFocus={!preset} />
      <Controller
        control={control}
        name="rule"
        render={({ field: { value: draft, onChange } }) => (
          <TargetFields
            hideDirection
            draft={draft}
            onChange={onChange}
            errors={errors.rule}
            onSubmit={save}
          />
        )}
      />
    </Sheet>
  );
}
