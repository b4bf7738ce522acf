import { msg } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';

import type { Point } from '@/records/types/point';
import { parseAdvance, parseLength } from '@/trade/typing/parse-length';
import { Segmented } from '@/ui/controls/segmented';

type TapedPlace = Extract<Point['place'], { kind: 'offsets' | 'ties' }>;

/** Either way of taping, as it is typed: two distances and a side of the line from A to B. */
interface Tapes {
  kind: TapedPlace['kind'];
  first: number;
  second: number;
  side: 'left' | 'right';
}

export const WAYS = {
  // A point behind A is a negative distance along.
  offsets: {
    name: msg`Along and off`,
    first: msg`Along from A`,
    second: msg`Off the line`,
    parseFirst: parseLength,
  },
  ties: {
    name: msg`From two marks`,
    first: msg`From A`,
    second: msg`From B`,
    parseFirst: parseAdvance,
  },
};

export const TAPES_MISS = msg`These distances cannot meet. Check both tapes.`;

export const tapedPlaceOf = ({ kind, first, second, side }: Tapes): TapedPlace =>
  kind === 'ties'
    ? { kind, fromFirst: first, fromSecond: second, side }
    : { kind, along: first, offset: side === 'left' ? second : 0 - second };

export function tapesOf(place?: Point['place']): Tapes | null {
  if (place?.kind === 'ties')
    return { kind: 'ties', first: place.fromFirst, second: place.fromSecond, side: place.side };
  if (place?.kind !== 'offsets') return null;
  const { along, offset } = place;
  return {
    kind: 'offsets',
    first: along,
    second: Math.abs(offset),
    side: offset < 0 ? 'right' : 'left',
  };
}

export function SidePicker({
  value,
  onChange,
}: {
  value: Tapes['side'];
  onChange: (side: Tapes['side']) => void;
}) {
  const { t } = useLingui();
  return (
    <Segmented
      value={value}
      onChange={onChange}
      size="glove"
      label={t`Side, looking from A to B`}
      options={[
        { value: 'left', label: t`Left of A to B` },
        { value: 'right', label: t`Right of A to B` },
      ]}
    />
  );
}
