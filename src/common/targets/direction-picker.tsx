import type { Direction } from '@/records/fields/target';
import { Segmented } from '@/ui/segmented';
import { useWords } from '@/ui/words';
import { DIRECTION_NAMES } from '@/words/targets';

interface Props {
  value: Direction;
  onChange: (direction: Direction) => void;
}

export function DirectionPicker(props: Props) {
  const words = useWords();
  const directions = (['uphill', 'neutral', 'downhill'] as const).map((value) => ({
    value,
    label: words.t(DIRECTION_NAMES[value]),
  }));

  return <Segmented label="Direction" size="glove" options={directions} {...props} />;
}
