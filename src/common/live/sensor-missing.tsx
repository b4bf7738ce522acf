import { useLingui } from '@lingui/react/macro';
import CircleOff from 'lucide-react-native/icons/circle-off';

import { EmptyState } from '@/ui/content/empty-state';

export function SensorMissing() {
  const { t } = useLingui();
  return (
    <EmptyState
      icon={CircleOff}
      title={t`Motion sensor not available`}
      message={t`This device cannot measure a slope. You can still log grades from a laser or a string line.`}
    />
  );
}
