import { zodResolver } from '@hookform/resolvers/zod';
import { useLingui } from '@lingui/react/macro';
import { router, useLocalSearchParams } from 'expo-router';
import { useState } from 'react';
import { useForm } from 'react-hook-form';

import { useSnapshot } from '@/common/data/queries';
import { RecordUnavailable } from '@/common/data/record-unavailable';
import { useDelete } from '@/common/data/use-delete';
import { useWrite } from '@/common/data/use-write';
import { useAskAboutOwnLimits } from '@/common/destination/use-limits';
import { changedValues } from '@/common/fields/changed-values';
import { LengthField } from '@/common/fields/length-field';
import { useRunUnit } from '@/common/fields/use-formats';
import { useNumberSchemas } from '@/common/fields/use-number-schemas';
import { LimitRows } from '@/common/targets/limit-rows';
import { changeLineLimits } from '@/data/lines/lines';
import { getProfile, type LineProfile } from '@/data/lines/profiles';
import { updateRecord } from '@/data/store/records';
import { isSame } from '@/lib/same';
import type { Limits } from '@/records/fields/target';
import { optionalNameSchema } from '@/records/fields/text';
import { type LineFields, lineFieldsSchema } from '@/records/types/line';
import { Screen } from '@/ui/containers/screen';
import { useDiscardGuard } from '@/ui/containers/use-discard-guard';
import { Button } from '@/ui/controls/button';
import { FormTextField } from '@/ui/controls/form-text-field';
import { useTextControl } from '@/ui/controls/use-text-control';

function LineForm({ line, profile, comparison }: LineProfile) {
  const { t } = useLingui();
  const write = useWrite();
  const remove = useDelete();
  const askAboutOwnLimits = useAskAboutOwnLimits();
  const runUnit = useRunUnit();
  const unit = profile.points.length > 0 ? profile.unit : runUnit;
  const { optionalLength, optionalDistance, lengthText } = useNumberSchemas(unit);

  const { control, handleSubmit, formState } = useForm({
    resolver: zodResolver(
      lineFieldsSchema.pick({ name: true }).extend({
        startLabel: optionalNameSchema,
        startElevation: optionalLength,
        width: optionalDistance,
      }),
    ),
    defaultValues: {
      name: line.name,
      startLabel: line.startLabel,
      startElevation: lengthText(line.startElevation),
      width: lengthText(line.width),
    },
  });
  const [change, setChange] = useState<Partial<Limits>>({});
  const limits = { ...line.limits, ...change };
  const startElevation = useTextControl(control, 'startElevation');
  const width = useTextControl(control, 'width');
  const { isDirty, dirtyFields, isSubmitting } = formState;
  const allowLeaving = useDiscardGuard(isDirty || !isSame(limits, line.limits));

  function leaveIf(isDone: boolean) {
    if (!isDone) return;
    allowLeaving();
    router.dismissTo(`/project/${line.projectId}`);
  }

  async function save(values: Partial<LineFields>) {
    const own = await askAboutOwnLimits(line.id, change);
    if (!own) return;
    await write(t`Could not save`, async (tx) => {
      await updateRecord(tx, 'line', line.id, changedValues(values, dirtyFields));
      await changeLineLimits(tx, line.id, change, own);
    }).then(leaveIf);
  }

  const doomed = { type: 'line' as const, ...line };

  return (
    <Screen
      back
      help="profile"
      title={t`Edit line`}
      footer={
        <Button
          label={t`Save`}
          variant="primary"
          busy={isSubmitting}
          onPress={() => void handleSubmit(save)()}
        />
      }
    >
      <FormTextField control={control} name="name" label={t`Name`} />
      <LimitRows
        withDesign
        limits={limits}
        onChange={(next) => setChange({ ...change, ...next })}
      />
      <FormTextField
        control={control}
        name="startLabel"
        label={t`Start name`}
        hint={t`Optional, such as Downspout.`}
      />
      <LengthField
        {...startElevation}
        label={t`Start elevation`}
        hint={
          comparison
            ? t`Optional. Enter it only if you measured it on this visit, from the same benchmark.`
            : t`Optional. Turns heights into levels.`
        }
        unit={unit}
        signed
      />
      <LengthField
        {...width}
        label={t`Width`}
        hint={t`Optional. With a design grade, gives volumes of cut and fill.`}
        unit={unit}
      />
      <Button
        label={t`Delete line`}
        variant="danger"
        onPress={() => void remove(doomed).then(leaveIf)}
      />
    </Screen>
  );
}

export function EditLineScreen() {
  const { id } = useLocalSearchParams<{ id: string }>();
  const query = useSnapshot(getProfile, id);
  return query.data ? (
    <LineForm {...query.data} />
  ) : (
    <RecordUnavailable type="line" query={query} />
  );
}
