import { SensorMissing } from '@/common/live/sensor-missing';
import { Screen } from '@/ui/screen';

import { TypedReadingButton } from './typed-reading-button';

export function NoSensorScreen({ title }: { title: string }) {
  return (
    <Screen title={title} footer={<TypedReadingButton variant="primary" />}>
      <SensorMissing />
    </Screen>
  );
}
