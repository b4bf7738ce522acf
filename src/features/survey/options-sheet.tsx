import { useLingui } from '@lingui/react/macro';

import { useDestinationLimits } from '@/common/destination/use-limits';
import { SettingToggle } from '@/common/live/setting-toggles';
import { HandsFreeToggle, type LineSaver } from '@/common/saving/line-saver';
import { LimitRows } from '@/common/targets/limit-rows';
import { Sheet } from '@/ui/containers/sheet';
import { RowCard } from '@/ui/content/card';
import { Row } from '@/ui/content/row';
import { Section } from '@/ui/content/section';
import { Button } from '@/ui/controls/button';

interface Props {
  saver: LineSaver;
  /** False with no sensor, when only the limits matter. */
  measures: boolean;
  onClose: () => void;
}

export function SurveyOptions({ saver, measures, onClose }: Props) {
  const { t } = useLingui();
  const { limits, changeLimits } = useDestinationLimits();

  function typeReading() {
    onClose();
    saver.openTyped();
  }

  return (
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
        <LimitRows limits={limits} onChange={changeLimits} />
      </Section>
      {measures && (
        <RowCard>
          <SettingToggle name="showCrossSlope" />
          <SettingToggle name="highVibration" />
          <SettingToggle name="speakGrade" />
        </RowCard>
      )}
    </Sheet>
  );
}
