import { StepCard, StepFooter } from '@/common/calibration/end-for-end-steps';
import { useEndForEnd } from '@/common/calibration/use-end-for-end';
import { SensorMissing } from '@/common/live/sensor-missing';
import { Screen } from '@/ui/screen';

import { Agreement } from './agreement';
import { SensorSection } from './sensor-section';

export function CheckPhoneScreen() {
  const steps = useEndForEnd();
  const { first, second } = steps;
  const action = second ? 'Check again' : first ? 'Take second reading' : 'Take first reading';

  return (
    <Screen back title="Check this phone" footer={<StepFooter steps={steps} action={action} />}>
      {steps.sensorMissing ? (
        <SensorMissing />
      ) : (
        <>
          {first && second ? (
            <Agreement first={first} second={second} />
          ) : (
            <StepCard
              steps={steps}
              purpose="Two readings, end for end, show how true the phone reads. They change nothing."
            />
          )}
          <SensorSection />
        </>
      )}
    </Screen>
  );
}
