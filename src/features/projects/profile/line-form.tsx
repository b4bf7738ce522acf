import { zodResolver } from '@hookform/resolvers/zod';
import { router } from 'expo-router';
import { useController, useForm } from 'react-hook-form';

import { useDelete } from '@/common/data/use-delete';
import { useWrite } from '@/common/data/use-write';
import { changedValues } from '@/common/fields/changed-values';
import { LengthField } from '@/common/fields/length-field';
import { useRunUnit } from '@/common/fields/use-formats';
import { useNumberSchemas } from '@/common/fields/use-number-schemas';
import type { LineProfile } from '@/data/lines/profiles';
import { updateRecord } from '@/data/store/records';
import { type LineFields, lineFieldsSchema } from '@/records/types/line';
import { Button } from '@/ui/button';
import { FormTextField } from '@/ui/form-text-field';
import { Screen } from '@/ui/screen';
import { useDiscardGuard } from '@/ui/use-discard-guard';
import { useTextControl } from '@/ui/use-text-control';

import { DesignField } from './design-field';

export function LineForm({ line, readings, profile, comparison }: LineProfile) {
  const write = useWrite();
  const remove = useDelete();
  const runUnit = useRunUnit();
  const unit = profile.points.length > 0 ? profile.unit : runUnit;
  const { optionalLength, optionalDistance, lengthText } = useNumberSchemas(unit);

  const { control, handleSubmit, formState } = useForm({
    resolver: zodResolver(
      lineFieldsSchema
        .pick({ name: true, limits: true })
        .extend({ startElevation: optionalLength, width: optionalDistance }),
    ),
    defaultValues: {
      name: line.name,
      limits: line.limits,
      startElevation: lengthText(line.startElevation),
      width: lengthText(line.width),
    },
  });
  const { value: limits, onChange: setLimits } = useController({ control, name: 'limits' }).field;
  const startElevation = useTextControl(control, 'startElevation');
  const width = useTextControl(control, 'width');
  const { isDirty, dirtyFields, isSubmitting } = formState;
  const allowLeaving = useDiscardGuard(isDirty);

  function leaveIf(isDone: boolean) {
    if (!isDone) return;
    allowLeaving();
    router.dismissTo(`/project/${line.projectId}`);
  }

  function save(values: Partial<LineFields>) {
    const edit = changedValues(values, dirtyFields);
    return write('Could not save', (tx) => updateRecord(tx, 'line', line.id, edit)).then(leaveIf);
  }

  const doomed = { type: 'line' as const, ...line, readingCount: readings.length };

  return (
    <Screen
      back
      title="Edit line"
      footer={
        <Button
          label="Save"
          variant="primary"
          busy={isSubmitting}
          onPress={() => void handleSubmit(save)()}
        />
      }
    >
      <FormTextField control={control} name="name" label="Name" />
      <DesignField
        value={limits.running}
        onChange={(running) => setLimits({ ...limits, running })}
      />
      <LengthField
        {...startElevation}
        label="Start elevation"
        hint={
          comparison
            ? 'Optional. Enter it only if you measured it on this visit, from the same benchmark.'
            : 'Optional. Turns heights into levels.'
        }
        unit={unit}
        signed
      />
      <LengthField
        {...width}
        label="Width"
        hint="Optional. With a design grade, gives volumes of cut and fill."
        unit={unit}
      />
      <Button
        label="Delete line"
        variant="danger"
        onPress={() => void remove(doomed).then(leaveIf)}
      />
    </Screen>
  );
}
