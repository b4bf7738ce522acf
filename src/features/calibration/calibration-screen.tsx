import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import Activity from 'lucide-react-native/icons/activity';
import { StyleSheet } from 'react-native';

import { CalibrationBadge } from '@/common/calibration/calibration-badge';
import { StepCard, StepFooter } from '@/common/calibration/end-for-end-steps';
import { useCalibration } from '@/common/calibration/use-calibration';
import type { EndForEndSteps } from '@/common/calibration/use-end-for-end';
import { SensorMissing } from '@/common/live/sensor-missing';
import { useServices } from '@/common/services';
import { faceSchema, type StoredCalibration } from '@/records/fields/calibration';
import { withFaceReset, withoutZero } from '@/sensor/calibration/calibration';
import { phoneErrorOf } from '@/sensor/calibration/rest';
import { degreesToPercent } from '@/trade/units';
import { goBack } from '@/ui/containers/go-back';
import { Screen } from '@/ui/containers/screen';
import { Card, RowCard } from '@/ui/content/card';
import { Notice } from '@/ui/content/notice';
import { Row } from '@/ui/content/row';
import { Section } from '@/ui/content/section';
import { Button } from '@/ui/controls/button';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { describeError } from '@/words/errors';
import { FACE_NAMES } from '@/words/readings';

import { useCalibrating } from './use-calibrating';

export function CalibrationScreen() {
  const { t } = useLingui();
  const words = useWords();
  const { steps, saving, startOver, change } = useCalibrating();
  const { first, second } = steps;

  const footer = (
    <StepFooter steps={steps} action={second ? null : first ? t`Find true level` : t`Calibrate`}>
      {first && (
        <Button label={t`Done`} variant={second ? 'primary' : 'secondary'} grow onPress={goBack} />
      )}
    </StepFooter>
  );
  const action = first && <Button label={t`Start over`} variant="link" onPress={startOver} />;

  return (
    <Screen back help="calibrate" title={t`Calibration`} action={action} footer={footer}>
      {saving.isError && (
        <Notice
          tone="danger"
          title={t`Could not save the calibration`}
          message={describeError(words, saving.error)}
          action={{ label: t`Try again`, onPress: () => saving.mutate(saving.variables) }}
        />
      )}
      {steps.sensorMissing ? <SensorMissing /> : <Steps steps={steps} saved={saving.isSuccess} />}
      {(!first || second) && (
        <>
          <Faces onChange={change} />
          <RowCard>
            <Row
              icon={Activity}
              title={t`Check this phone`}
              onPress={() => router.navigate('/check-phone')}
            />
          </RowCard>
        </>
      )}
    </Screen>
  );
}

/** What has been done and what to do next. Nothing is called saved until `saved` is true. */
function Steps({ steps, saved }: { steps: EndForEndSteps; saved: boolean }) {
  const { t } = useLingui();
  const words = useWords();
  const { first, second } = steps;

  if (!first || !second) {
    const purpose = !first
      ? t`One tap and a half turn take out the phone’s own error. The surface need not be level.`
      : saved
        ? t`Zero saved. The half turn takes this surface’s own slope out of it.`
        : t`The half turn tells this surface’s slope from the phone’s own error.`;
    return <StepCard steps={steps} purpose={purpose} />;
  }

  const sizeOf = (degrees: number) =>
    words.reportGrade(Math.abs(degreesToPercent(degrees)), 'percent');
  const { pitch } = phoneErrorOf(first, second);
  const [error, slope] = [sizeOf(pitch), sizeOf(first.tilt.pitch - pitch)];
  return (
    saved && (
      <Notice
        tone="good"
        title={t`True level saved`}
        message={t`The phone was ${error} out, and is now corrected. This surface slopes ${slope}.`}
      />
    )
  );
}

/** The sides of the phone that have been calibrated. */
function Faces({ onChange }: { onChange: (next: StoredCalibration, message: string) => void }) {
  const { t } = useLingui();
  const words = useWords();
  const { clock } = useServices();
  const { stored, inForce } = useCalibration();
  const calibration = inForce();

  const cards = faceSchema.options.flatMap((face) => {
    const offset = calibration[face];
    if (!offset) return [];
    return (
      <Card key={face} role="group" aria-label={t(FACE_NAMES[face])} gap="s">
        <Inline wrap style={styles.head}>
          <Text variant="strong">{t(FACE_NAMES[face])}</Text>
          <CalibrationBadge calibrationKind={offset.kind} unchecked={offset.unchecked} />
        </Inline>
        <Text variant="caption" tone="muted">
          {words.dateTime(offset.madeAt, clock.utcOffsetMinutes())}
        </Text>
        <Inline wrap>
          {offset.kind !== 'trueLevel' && stored[face]?.trueLevel && (
            <Button
              label={t`Back to true level`}
              grow
              onPress={() => onChange(withoutZero(stored, face), t`Zero cleared`)}
            />
          )}
          <Button
            label={t`Reset`}
            variant="danger"
            grow
            onPress={() => onChange(withFaceReset(stored, face), t`Calibration cleared`)}
          />
        </Inline>
      </Card>
    );
  });

  return (
    cards.length > 0 && (
      <Section
        title={t`This phone`}
        note={t`Each side of the phone has its own calibration, which is good for a work day. Repeat it after changing the case.`}
      >
        {cards}
      </Section>
    )
  );
}

const styles = StyleSheet.create({ head: { justifyContent: 'space-between' } });
