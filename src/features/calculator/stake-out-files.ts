import { msg } from '@lingui/core/macro';

import { toCsv } from '@/documents/csv/csv';
import { worksheet } from '@/documents/spreadsheet/worksheet';
import { roundTo } from '@/trade/numbers';
import type { Stake } from '@/trade/stake-out';
import { plainWords, type Words } from '@/words/words';

import type { Calculation } from './calculate';

export function stakeHeadings(words: Words, { percent, run }: Calculation) {
  const unit = words.symbol(run.unit);
  return {
    station: words.t(msg`Station (${unit})`),
    elevation: words.t(msg`Level (${unit})`),
    change: words.t(percent < 0 ? msg`Drop` : msg`Rise`),
  };
}

function columnsOf(words: Words, calculation: Calculation) {
  const headings = stakeHeadings(words, calculation);
  return [
    { title: headings.station, value: ({ station }: Stake) => roundTo(station, 3) },
    {
      title: headings.elevation,
      decimals: 3,
      value: ({ elevation }: Stake) => roundTo(elevation, 3),
    },
    { title: headings.change, value: ({ change }: Stake) => words.tape(change) },
    { title: words.t(msg`Grade (%)`), value: () => roundTo(calculation.percent, 4) },
  ];
}

export const stakeOutWorksheet = (words: Words, calculation: Calculation, stakes: Stake[]) =>
  worksheet(words.t(msg`Stake-out`), columnsOf(words, calculation), stakes);

export function stakeOutCsv(calculation: Calculation, stakes: Stake[]) {
  const columns = columnsOf(plainWords, calculation);
  return toCsv([
    columns.map(({ title }) => title),
    ...stakes.map((stake) => columns.map(({ value }) => value(stake))),
  ]);
}
