import { useLingui } from '@lingui/react/macro';

import type { Direction } from '@/records/fields/target';
import { Segmented } from '@/ui/controls/segmented';
import { DIRECTION_NAMES } from '@/words/targets';

interface Props {
  value: Direction;
  onChange: (direction: Direction) => void;
}

export function DirectionPicker(props: Props) {
  const { t } = useLingui();
  const directions = (['uphill', 'neutral', 'downhill'] as const).map((value) => ({
    value,
    label: t(DIRECTION_NAMES[value]),
  }));

  return <Segmented label={t`Direction`} size="glove" options={directions} {...props} />;
}
