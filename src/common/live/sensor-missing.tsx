import CircleOff from 'lucide-react-native/icons/circle-off';
import type { ReactNode } from 'react';

import { EmptyState } from '@/ui/empty-state';

export function SensorMissing({ children }: { children?: ReactNode }) {
  return (
    <EmptyState
      icon={CircleOff}
      title="Motion sensor not available"
      message="This device cannot measure a slope. You can still log grades from a laser or a string line."
    >
      {children}
    </EmptyState>
  );
}
