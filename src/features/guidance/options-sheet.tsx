import { zodResolver } from '@hookform/resolvers/zod';
import { useLingui } from '@lingui/react/macro';
import { useState } from 'react';
import { useForm, useFormState } from 'react-hook-form';
import { z } from 'zod';

import { useLocalValue } from '@/common/data/use-local-value';
import { DestinationCard } from '@/common/destination/destination-card';
import { GradeField } from '@/common/fields/grade-field';
import { useNumberSchemas } from '@/common/fields/use-number-schemas';
import { useShown } from '@/common/live/use-feed';
import { HandsFreeToggle, type LineSaver } from '@/common/saving/line-saver';
import { settings } from '@/records/local/settings';
import { targetFor } from '@/trade/targets/target';
import { Sheet } from '@/ui/containers/sheet';
import { RowCard } from '@/ui/content/card';
import { Row } from '@/ui/content/row';
import { Section } from '@/ui/content/section';
import { Button } from '@/ui/controls/button';
import { Segmented } from '@/ui/controls/segmented';
import { Toggle } from '@/ui/controls/toggle';
import { useTextControl } from '@/ui/controls/use-text-control';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { describeRule } from '@/words/targets';

import { describeCrossTarget } from './advice';
import { fixedEndSetting, type Guide, speakAdviceSetting } from './use-guidance';

interface Props {
  saver: LineSaver;
  guide: Guide;
  onClose: () => void;
}

export function GuidanceOptions({ saver, guide, onClose }: Props) {
  const { t } = useLingui();
  const words = useWords();
  const [crossTarget] = useLocalValue(settings.guidanceCrossTarget);
  const [fixedEnd, setFixedEnd] = useLocalValue(fixedEndSetting);
  const [speaks, setSpeaks] = useLocalValue(speakAdviceSetting);
  const [editingCross, setEditingCross] = useState(false);
  // A grade matched now would keep the phone's own error after it had been calibrated.
  const needsLevel = useShown(
    guide.shown,
    (slope) => guide.guidanceOf(slope).status === 'needsLevel',
  );

  function match() {
    onClose();
    saver.send({ type: 'press', request: 'read' });
  }

  return (
    <>
      <Sheet
        title={t`Guidance options`}
        onClose={onClose}
        footer={<Button label={t`Done`} variant="primary" size="glove" onPress={onClose} />}
      >
        <DestinationCard />
        <RowCard>
          <HandsFreeToggle saver={saver} onChanged={onClose} />
          <Row
            title={t`Match this surface`}
            detail={needsLevel ? t`First calibrate, or choose to go on without` : undefined}
            onPress={needsLevel ? undefined : match}
          />
          <Row
            title={t`Cross target`}
            detail={
              crossTarget
                ? describeCrossTarget(words, crossTarget)
                : t`Sets two falls at once, with a bullseye`
            }
            onPress={() => setEditingCross(true)}
          />
          <Toggle label={t`Speak the advice`} value={speaks} onChange={setSpeaks} />
        </RowCard>
        <Section
          title={t`Fixed end`}
          note={t`With one end fixed, Guidance says to raise or lower the far one.`}
        >
          <Segmented
            label={t`Fixed end`}
            size="glove"
            options={[
              { value: null, label: t`Neither` },
              { value: 'charging', label: t`Charging end` },
              { value: 'camera', label: t`Camera end` },
            ]}
            value={fixedEnd}
            onChange={setFixedEnd}
          />
        </Section>
      </Sheet>
      {editingCross && <CrossTargetSheet onClose={() => setEditingCross(false)} />}
    </>
  );
}

function CrossTargetSheet({ onClose }: { onClose: () => void }) {
  const { t } = useLingui();
  const words = useWords();
  const numbers = useNumberSchemas();
  const [target, setTarget] = useLocalValue(settings.guidanceCrossTarget);
  const [fallsLeft, setFallsLeft] = useState(target?.direction === 'uphill');
  const { control, handleSubmit } = useForm({
    resolver: zodResolver(z.object({ typed: numbers.grade })),
    defaultValues: { typed: target ? describeRule(words, target.rule) : '' },
  });
  const field = useTextControl(control, 'typed');
  const { isDirty } = useFormState({ control });

  function finish(next: typeof target) {
    setTarget(next);
    onClose();
  }
  const save = () =>
    void handleSubmit(({ typed: { grade } }) =>
      finish(targetFor({ kind: 'aim', grade }, fallsLeft ? 'uphill' : 'downhill')),
    )();

  const footer = (
    <Inline wrap>
      {target && (
        <Button label={t`No cross target`} size="glove" grow onPress={() => finish(null)} />
      )}
      <Button label={t`Done`} variant="primary" size="glove" grow onPress={save} />
    </Inline>
  );

  return (
    <Sheet title={t`Cross target`} hasChanges={isDirty} onClose={onClose} footer={footer}>
      <GradeField label={t`Grade`} selectTextOnFocus onSubmitEditing={save} {...field} />
      <Segmented
        label={t`Direction`}
        size="glove"
        options={[
          { value: true, label: t`Falls left` },
          { value: false, label: t`Falls right` },
        ]}
        value={fallsLeft}
        onChange={setFallsLeft}
      />
      <Text variant="caption" tone="muted">
        {t`With the phone on its back, looking toward its camera end. Type 0 for level across.`}
      </Text>
    </Sheet>
  );
}
