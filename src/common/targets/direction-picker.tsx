import type { Direction } from '@/records/fields/target';
import { DIRECTION_NAMES } from '@/trade/targets/target';
import { Segmented } from '@/ui/segmented';

const DIRECTIONS = (['uphill', 'neutral', 'downhill'] as const).map((value) => ({
  value,
  label: DIRECTION_NAMES[value],
}));

interface Props {
  value: Direction;
  onChange: (direction: Direction) => void;
}

export function DirectionPicker(props: Props) {
  return <Segmented label="Direction" size="glove" options={DIRECTIONS} {...props} />;
}
