import { zodResolver } from '@hookform/resolvers/zod';
import { useLingui } from '@lingui/react/macro';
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
import { BUILT_IN_PRESETS, presetNameSchema } from '@/trade/targets/presets';
import type { Problem } from '@/trade/typing/parsed';
import { directionTyped } from '@/trade/typing/sign';
import { BLANK_AIM, draftOf, type TargetDraft } from '@/trade/typing/target-draft';
import { Sheet } from '@/ui/containers/sheet';
import { Button } from '@/ui/controls/button';
import { FormTextField } from '@/ui/controls/form-text-field';
import { useWords } from '@/ui/words';

interface Props {
  /** Null adds one. */
  preset: Preset | null;
  onClose: () => void;
}

/** A sign would be dropped, and +5 then used as 5% downhill. */
const unsignedDraft = z.custom<TargetDraft>().refine(({ grade }) => !directionTyped(grade), {
  path: ['grade'],
  error: 'presetDirection' satisfies Problem,
});

export function PresetSheet({ preset, onClose }: Props) {
  const { t } = useLingui();
  const words = useWords();
  const write = useWrite();
  const schema = z.object({
    name: presetNameSchema(
      [...BUILT_IN_PRESETS, ...usePresets()].filter(({ id }) => id !== preset?.id),
    ),
    rule: unsignedDraft.pipe(useNumberSchemas().target).transform(({ rule }) => rule),
  });
  const { control, handleSubmit } = useForm({
    resolver: zodResolver(schema),
    defaultValues: {
      name: preset?.name ?? '',
      rule: preset
        ? draftOf({ rule: preset.rule, direction: 'downhill' }, words.spelling)
        : BLANK_AIM,
    },
  });
  const { errors, isDirty, dirtyFields, isSubmitting } = useFormState({ control });

  const submit = handleSubmit(async (fields) => {
    const isSaved = await write(t`Could not save the preset`, (tx) =>
      preset
        ? updateRecord(tx, 'preset', preset.id, changedValues(fields, dirtyFields))
        : addPreset(tx, fields),
    );
    if (isSaved) onClose();
  });
  const save = () => void (isSubmitting || submit());

  return (
    <Sheet
      title={preset ? t`Edit preset` : t`New preset`}
      hasChanges={isDirty}
      onClose={onClose}
      footer={<Button label={t`Save`} variant="primary" busy={isSubmitting} onPress={save} />}
    >
      <FormTextField control={control} name="name" label={t`Name`} autoFocus={!preset} />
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
