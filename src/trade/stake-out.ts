import type { Length } from '@/records/fields/length';

import { formatCount } from './count';
import { lengthIn, riseOver } from './length';
import { roundTo } from './numbers';
import { type Parsed, refuse } from './typing/parsed';

const MAX_STAKES = 1000;

/** Both figures are in the unit of the run, as is `change`, the height above the start. */
export interface Stake {
  station: number;
  level: number;
  change: Length;
}

interface Layout {
  percent: number;
  run: Length;
  spacing: Length;
  start: Length | null;
}

/** A stake at each spacing, and one at the end of the run even if the last gap is short. */
export function stakeOut({ percent, run, spacing, start }: Layout): Parsed<Stake[]> {
  const { unit } = run;
  const step = lengthIn(spacing, unit);
  const count = Math.max(1, Math.ceil(roundTo(run.value / step, 6))) + 1;
  if (count > MAX_STAKES + 1) {
    return refuse(`That makes over ${formatCount(MAX_STAKES, 'stake')}. Use a wider spacing.`);
  }

  const datum = start ? lengthIn(start, unit) : 0;
  const stakes = Array.from({ length: count }, (_, index) => {
    const station = index === count - 1 ? run.value : index * step;
    const change = riseOver({ value: station, unit }, percent);
    return { station, level: datum + change.value, change };
  });
  return { value: stakes };
}
