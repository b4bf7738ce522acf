import ArrowDown from 'lucide-react-native/icons/arrow-down';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import { StyleSheet } from 'react-native';

import type { ReadingOrder } from '@/data/lines/reading-list';
import { Chip } from '@/ui/chip';
import { Inline } from '@/ui/stack';
import { space } from '@/ui/tokens';

const SORTS = [
  { by: 'time', label: 'Time', first: 'desc' },
  { by: 'distance', label: 'Distance', first: 'asc' },
  { by: 'grade', label: 'Grade', first: 'asc' },
  { by: 'label', label: 'Label', first: 'asc' },
] as const;

const DIRECTIONS = {
  asc: { name: 'ascending', icon: ArrowUp, reverse: 'desc' },
  desc: { name: 'descending', icon: ArrowDown, reverse: 'asc' },
} as const;

interface Props {
  order: ReadingOrder;
  onChange: (order: ReadingOrder) => void;
}

/** Like the heads of a table: a tap sorts, and a second tap reverses. */
export function SortChips({ order, onChange }: Props) {
  const { name, icon, reverse } = DIRECTIONS[order.direction];

  return (
    <Inline wrap gap="xs" role="radiogroup" aria-label="Sort by">
      {SORTS.map(({ by, label, first }) => {
        const selected = by === order.by;
        return (
          <Chip
            key={by}
            grow
            label={label}
            aria-label={selected ? `${label}, ${name}` : label}
            icon={selected ? icon : undefined}
            selected={selected}
            onPress={() => onChange({ by, direction: selected ? reverse : first })}
            style={styles.chip}
          />
        );
      })}
    </Inline>
  );
}

const styles = StyleSheet.create({ chip: { gap: 2, paddingHorizontal: space.xs } });
