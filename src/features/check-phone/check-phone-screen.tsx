import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import ListChecks from 'lucide-react-native/icons/list-checks';

import { StepCard, StepFooter } from '@/common/calibration/end-for-end-steps';
import { useCalibration } from '@/common/calibration/use-calibration';
import { useEndForEnd } from '@/common/calibration/use-end-for-end';
import { SensorMissing } from '@/common/live/sensor-missing';
import type { Rest } from '@/sensor/calibration/rest';
import { slopeOf } from '@/sensor/slope';
import { PHONE_ALLOWANCE } from '@/trade/targets/verdict';
import { Screen } from '@/ui/containers/screen';
import { RowCard } from '@/ui/content/card';
import { Notice } from '@/ui/content/notice';
import { Row } from '@/ui/content/row';
import { useWords } from '@/ui/words';

import { SensorSection } from './sensor-section';

export function CheckPhoneScreen() {
  const { t } = useLingui();
  const steps = useEndForEnd();
  const { first, second } = steps;
  const action = second ? t`Check again` : first ? t`Take second reading` : t`Take first reading`;

  return (
    <Screen back title={t`Check this phone`} footer={<StepFooter steps={steps} action={action} />}>
      <RowCard>
        <Row
          icon={ListChecks}
          title={t`All checks`}
          detail={t`Sensors, storage, photos, PDF, sound and more`}
          onPress={() => router.navigate('/all-checks')}
        />
      </RowCard>
      {steps.sensorMissing ? (
        <SensorMissing />
      ) : (
        <>
          {first && second ? (
            <Agreement first={first} second={second} />
          ) : (
            <StepCard
              steps={steps}
              purpose={t`Two readings, end for end, show how true the phone reads. They change nothing.`}
            />
          )}
          <SensorSection />
        </>
      )}
    </Screen>
  );
}

/** A true level reads equal and opposite grades, end for end. It is out by half of any difference. */
function Agreement(rests: { first: Rest; second: Rest }) {
  const { t } = useLingui();
  const words = useWords();
  const calibration = useCalibration().inForce();
  const gradeOf = ({ down, face }: Rest) => slopeOf(down, face, calibration).gradePercent;
  const write = (percent: number) => `${words.fixed(percent, 2)}%`;
  const apart = Math.abs(gradeOf(rests.first) + gradeOf(rests.second));
  const [first, second] = [write(gradeOf(rests.first)), write(gradeOf(rests.second))];
  const [difference, error] = [write(apart), write(apart / 2)];

  return apart <= PHONE_ALLOWANCE ? (
    <Notice
      tone="good"
      title={t`The readings agree within ${difference}`}
      message={t`It read ${first}, then ${second}.`}
    />
  ) : (
    <Notice
      tone="caution"
      title={t`The readings differ by ${difference}`}
      message={t`It read ${first}, then ${second}. They should be equal and opposite, so grades are ${error} out. Go back and calibrate to true level.`}
    />
  );
}
