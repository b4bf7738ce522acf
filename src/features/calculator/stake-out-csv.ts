import { toCsv } from '@/documents/csv/csv';
import { formatTape } from '@/trade/length';
import { roundTo } from '@/trade/numbers';
import type { Stake } from '@/trade/stake-out';

import type { Slope } from './calculate';

export const stakeHeadings = ({ percent, run }: Slope) => [
  `Station (${run.unit})`,
  `Level (${run.unit})`,
  percent < 0 ? 'Drop' : 'Rise',
];

export const stakeOutCsv = (slope: Slope, stakes: Stake[]) =>
  toCsv([
    [...stakeHeadings(slope), 'Grade (%)'],
    ...stakes.map(({ station, level, change }) => [
      roundTo(station, 3),
      roundTo(level, 3),
      formatTape(change),
      roundTo(slope.percent, 4),
    ]),
  ]);
