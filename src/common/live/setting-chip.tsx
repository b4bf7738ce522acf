import { useLocalValue } from '@/common/data/use-local-value';
import type { LocalValue } from '@/records/local/local-value';
import { Chip } from '@/ui/chip';

import { snug } from './mode-screen';

export function SettingChip({ label, setting }: { label: string; setting: LocalValue<boolean> }) {
  const [on, setOn] = useLocalValue(setting);
  return (
    <Chip
      role="switch"
      label={label}
      size="glove"
      grow
      style={snug}
      selected={on}
      onPress={() => setOn(!on)}
    />
  );
}
