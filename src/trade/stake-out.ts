import type { Length } from '@/records/fields/length';

import { lengthIn, riseOver } from './length';
import { roundTo } from './numbers';
import { type Parsed, refuse } from './typing/parsed';

const MAX_STAKES = 1000;

/** Both figures are in the unit of the run, as is `change`, the height above the start. */
export interface Stake {
  station: number;
  elevation: number;
  change: Length;
}

interface Layout {
  percent: number;
  run: Length;
  spacing: Length;
  start: Length;
}

const ROUND_SPACINGS = [0.5, 1, 2, 5, 10, 20, 25, 50, 100, 200, 500, 1000];

/** The closest round spacing that divides a run into eight lengths or fewer. */
export const usualSpacing = ({ value, unit }: Length): Length => ({
  value: ROUND_SPACINGS.find((spacing) => value <= spacing * 8) ?? 2000,
  unit,
});

/** A stake at each spacing, and one at the end of the run even if the last gap is short. */
export function stakeOut({ percent, run, spacing, start }: Layout): Parsed<Stake[]> {
  const { unit } = run;
  const step = lengthIn(spacing, unit);
  const count = Math.max(1, Math.ceil(roundTo(run.value / step, 6))) + 1;
  if (count > MAX_STAKES + 1) {
    return refuse(`tooManyStakes:${MAX_STAKES}`);
  }

  const datum = lengthIn(start, unit);
  const stakes = Array.from({ length: count }, (_, index) => {
    const station = index === count - 1 ? run.value : index * step;
    const change = riseOver({ value: station, unit }, percent);
    return { station, elevation: datum + change.value, change };
  });
  return { value: stakes };
}
