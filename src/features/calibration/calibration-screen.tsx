import { useMutation } from '@tanstack/react-query';
import { router } from 'expo-router';
import Activity from 'lucide-react-native/icons/activity';

import { SensorMissing } from '@/common/live/sensor-missing';
import { useCalibration } from '@/common/live/use-calibration';
import { useServices } from '@/common/services';
import { type Calibration, faceSchema } from '@/records/fields/calibration';
import {
  withFaceReset,
  withoutReferenceZero,
  withReferenceZero,
  withTrueLevel,
} from '@/sensor/calibration/calibration';
import { Button } from '@/ui/button';
import { RowCard } from '@/ui/card';
import { goBack } from '@/ui/go-back';
import { Notice } from '@/ui/notice';
import { Row } from '@/ui/row';
import { Screen } from '@/ui/screen';
import { Section } from '@/ui/section';
import { useToast } from '@/ui/toast';

import { CalibrationSteps } from './calibration-steps';
import { FaceCard } from './face-card';
import { StepFooter } from './step-footer';
import { useEndForEnd } from './use-end-for-end';

export function CalibrationScreen() {
  const { clock } = useServices();
  const toast = useToast();
  const [calibration, store] = useCalibration();
  const saving = useMutation({ mutationFn: store });
  const steps = useEndForEnd((first, second) =>
    saving.mutate(
      second
        ? withTrueLevel(calibration, first, second, clock.now())
        : withReferenceZero(calibration, first, clock.now()),
    ),
  );

  function change(next: Calibration, message: string) {
    steps.restart();
    saving.mutate(next, {
      onSuccess: () => toast({ message, onUndo: () => saving.mutate(calibration) }),
    });
  }

  const footer = (
    <StepFooter steps={steps}>
      {steps.first && (
        <Button
          label="Done"
          variant={steps.second ? 'primary' : 'secondary'}
          grow
          onPress={goBack}
        />
      )}
      {!steps.second && (
        <Button
          label={steps.first ? 'Find true level' : 'Calibrate'}
          variant="primary"
          grow
          onPress={steps.begin}
        />
      )}
    </StepFooter>
  );
  const startOver = steps.first && (
    <Button label="Start over" variant="link" onPress={steps.restart} />
  );

  return (
    <Screen back title="Calibration" action={startOver} footer={footer}>
      {saving.isError && (
        <Notice
          tone="danger"
          title="Could not save the calibration"
          message={saving.error.message}
          action={{ label: 'Try again', onPress: () => saving.mutate(saving.variables) }}
        />
      )}
      {steps.sensorMissing ? (
        <SensorMissing />
      ) : (
        <CalibrationSteps steps={steps} saved={saving.isSuccess} />
      )}
      <Section
        title="This phone"
        note="Each side has its own calibration. Repeat it each work day, and after changing the case."
      >
        {faceSchema.options.map((face) => (
          <FaceCard
            key={face}
            face={face}
            calibration={calibration}
            onBackToTrueLevel={() =>
              change(withoutReferenceZero(calibration, face), 'Reference zero cleared')
            }
            onReset={() => change(withFaceReset(calibration, face), 'Calibration cleared')}
          />
        ))}
      </Section>
      <RowCard>
        <Row
          icon={Activity}
          title="Check this phone"
          onPress={() => router.navigate('/check-phone')}
        />
      </RowCard>
    </Screen>
  );
}
