import type { MessageDescriptor } from '@lingui/core';
import { msg } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { useState } from 'react';

import { useDestinationLimits } from '@/common/destination/use-limits';
import { SettingToggle } from '@/common/live/setting-toggles';
import { HandsFreeToggle, type LineSaver } from '@/common/saving/line-saver';
import { RuleSheet, TargetSheet } from '@/common/targets/target-sheet';
import { type Limits, limitsSchema } from '@/records/fields/target';
import type { Aspect } from '@/trade/targets/verdict';
import { Button } from '@/ui/button';
import { RowCard } from '@/ui/card';
import { Row } from '@/ui/row';
import { Section } from '@/ui/section';
import { Sheet } from '@/ui/sheet';
import { useWords } from '@/ui/words';

import { describeLimit } from './wording';

const LIMIT_NAMES: Record<Aspect, MessageDescriptor> = {
  running: msg`Running slope limit`,
  cross: msg`Cross slope limit`,
  steepest: msg`Limit in any direction`,
};

interface Props {
  saver: LineSaver;
  /** False with no sensor, when only the limits matter. */
  measures: boolean;
  onClose: () => void;
}

export function OptionsSheet({ saver, measures, onClose }: Props) {
  const { t } = useLingui();
  const words = useWords();
  const { limits, changeLimits } = useDestinationLimits();
  const [editing, setEditing] = useState<Aspect | null>(null);

  function editorOf<Key extends Aspect>(aspect: Key) {
    const onSave = (limit: Limits[Key] | null) => changeLimits({ [aspect]: limit });
    return {
      title: t(LIMIT_NAMES[aspect]),
      value: describeLimit(words, limits, aspect) ? limits[aspect] : null,
      limitsOnly: true,
      onSave,
      clear: { label: t`No limit`, onPress: () => onSave(null) },
      onClose: () => setEditing(null),
    };
  }

  function typeReading() {
    onClose();
    saver.openTyped();
  }

  return (
    <>
      <Sheet
        title={t`Survey options`}
        onClose={onClose}
        footer={<Button label={t`Done`} variant="primary" size="glove" onPress={onClose} />}
      >
        {measures && (
          <RowCard>
            <Row title={t`Type a reading`} onPress={typeReading} />
            <HandsFreeToggle saver={saver} onChanged={onClose} />
          </RowCard>
        )}
        <Section title={t`Limits of this line`}>
          <RowCard>
            {limitsSchema.keyof().options.map((aspect) => (
              <Row
                key={aspect}
                title={t(LIMIT_NAMES[aspect])}
                detail={describeLimit(words, limits, aspect) || t`No limit`}
                onPress={() => setEditing(aspect)}
              />
            ))}
          </RowCard>
        </Section>
        {measures && (
          <RowCard>
            <SettingToggle name="showCrossSlope" />
            <SettingToggle name="highVibration" />
            <SettingToggle name="speakGrade" />
          </RowCard>
        )}
      </Sheet>
      {editing === 'running' && <TargetSheet {...editorOf(editing)} />}
      {editing && editing !== 'running' && <RuleSheet {...editorOf(editing)} />}
    </>
  );
}
