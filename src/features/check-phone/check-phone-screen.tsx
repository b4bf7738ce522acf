import { SensorMissing } from '@/common/live/sensor-missing';
import { StepCard } from '@/features/calibration/step-card';
import { StepFooter } from '@/features/calibration/step-footer';
import { useEndForEnd } from '@/features/calibration/use-end-for-end';
import { Button } from '@/ui/button';
import { Screen } from '@/ui/screen';

import { Agreement } from './agreement';
import { SensorSection } from './sensor-section';

export function CheckPhoneScreen() {
  const steps = useEndForEnd();
  const { first, second } = steps;
  const action = second ? 'Check again' : first ? 'Take second reading' : 'Take first reading';

  const footer = (
    <StepFooter steps={steps}>
      <Button label={action} variant="primary" grow onPress={steps.begin} />
    </StepFooter>
  );

  return (
    <Screen back title="Check this phone" footer={footer}>
      {steps.sensorMissing ? (
        <SensorMissing />
      ) : (
        <>
          {first && second ? (
            <Agreement first={first} second={second} />
          ) : (
            <StepCard
              turned={!!first}
              purpose="Two readings, end for end, show how true the phone reads. They change nothing."
            />
          )}
          <SensorSection />
        </>
      )}
    </Screen>
  );
}
