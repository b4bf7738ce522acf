import type { MessageDescriptor } from '@lingui/core';
import { msg } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { useState } from 'react';
import { useFormState } from 'react-hook-form';

import { useOneAtATime } from '@/common/data/use-one-at-a-time';
import { LengthField } from '@/common/fields/length-field';
import { useKeyed } from '@/common/laser/keypad-field';
import { LabelFields } from '@/common/readings/detail-fields';
import { DistanceField } from '@/common/readings/distance-field';
import { useReadingForm } from '@/common/readings/use-reading-form';
import type { Length, LengthUnit } from '@/records/fields/length';
import { parseLength } from '@/trade/typing/parse-length';
import { Sheet } from '@/ui/containers/sheet';
import { Button } from '@/ui/controls/button';
import { Segmented } from '@/ui/controls/segmented';
import { useWords } from '@/ui/words';
import { KNOWN_LEVEL } from '@/words/readings';

import type { Footing, ShotPlan, Wish } from './next-shot';

export const HERE_NAMES: Record<ShotPlan['here'], MessageDescriptor> = {
  start: msg({ message: 'Start', context: 'of a line' }),
  tie: msg`Same point`,
  step: msg`Vertical step`,
};

interface Props {
  plan: ShotPlan;
  onClose: () => void;
}

/** Where the point about to be shot is, and what it is called. */
export function NextPointSheet({
  plan,
  onChange,
  onClose,
}: Props & { onChange: (wish: Wish) => void }) {
  const { t } = useLingui();
  const [footing, setFooting] = useState<Footing>(plan.footing);
  const form = useReadingForm({ ...plan.fields, distanceFromPrev: plan.spacing }, {});
  const { isDirty } = useFormState({ control: form.control });
  const isAtStart = plan.here === 'start';

  const done = form.handleSubmit(
    ({ details: { distanceFromPrev: spacing, labelType, labelText } }) => {
      const isBlank = footing === 'further' && !spacing;
      onChange({ footing: isBlank ? 'aside' : footing, spacing, label: { labelType, labelText } });
      onClose();
    },
  );

  return (
    <Sheet
      title={t`This point`}
      hasChanges={isDirty}
      onClose={onClose}
      footer={<Button label={t`Done`} variant="primary" size="glove" onPress={() => void done()} />}
    >
      <Segmented<Footing>
        label={t`Where it is`}
        size="glove"
        options={[
          ...(isAtStart ? [] : [{ value: 'further' as const, label: t`Further on` }]),
          { value: 'here', label: t(HERE_NAMES[plan.here]) },
          { value: 'aside', label: t`No distance` },
        ]}
        value={footing}
        onChange={(chosen) => {
          form.resetField('distance');
          setFooting(chosen);
        }}
      />
      {footing === 'further' && <DistanceField form={form} />}
      {footing === 'here' && isAtStart && (
        <DistanceField form={form} label={t`Distance between points`} />
      )}
      <LabelFields form={form} />
    </Sheet>
  );
}

interface KnownProps extends Props {
  unit: LengthUnit;
  onSave: (elevation: Length) => Promise<boolean>;
}

export function KnownLevelSheet({ plan, unit, onSave, onClose }: KnownProps) {
  const { t } = useLingui();
  const words = useWords();
  const { run, isBusy } = useOneAtATime();
  const { text, parsed, isRefused, edit, refuse } = useKeyed(parseLength, unit);
  const station = plan.station && words.length(plan.station);

  async function save() {
    if (!parsed.value) refuse();
    else if (await onSave(parsed.value)) onClose();
  }

  return (
    <Sheet
      title={station ? t`Point at ${station}` : t`Point with no distance`}
      hasChanges={text !== ''}
      onClose={onClose}
      footer={
        <Button
          label={t`Save`}
          variant="primary"
          size="glove"
          busy={isBusy}
          onPress={() => void run(save)}
        />
      }
    >
      <LengthField
        label={t(KNOWN_LEVEL)}
        signed
        autoFocus
        unit={unit}
        value={text}
        error={isRefused ? parsed.error : undefined}
        onChangeText={(typed) => edit(() => typed)}
      />
    </Sheet>
  );
}
