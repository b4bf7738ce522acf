import type { MessageDescriptor } from '@lingui/core';
import { msg } from '@lingui/core/macro';

import { mapInSteps, type Progress } from '@/lib/progress';
import { roundTo } from '@/trade/numbers';
import type { Words } from '@/words/words';

/** A moment, as the wall clock showed it where it happened. */
export interface WallClock {
  instant: number;
  utcOffsetMinutes: number;
  shows: 'date' | 'time';
}

/** Text stays text whatever it looks like, so give a figure as a number. */
export type Value = string | number | WallClock | null;

interface Heading {
  title: string;
  /** How many a workbook shows of each number. By default, all that it has. */
  decimals?: number;
}

export interface WorksheetColumn<Row> extends Heading {
  value: (row: Row) => Value | undefined;
}

/** One kind of table, for a workbook or a CSV file. */
export interface Worksheet {
  /** The app's own words, never the user's: at most 31 characters, and none of `[]/\:*?`. */
  name: string;
  columns: Heading[];
  rows: Value[][];
}

/** Makers of the columns for one kind of row. */
export function columnsIn<Row>({ t }: Words) {
  type Of<Kind> = (row: Row) => Kind | null | undefined;
  const [yes, no] = [t(msg`Yes`), t(msg`No`)];
  const column = (title: MessageDescriptor, value: Of<Value>): WorksheetColumn<Row> => ({
    title: t(title),
    value,
  });

  return {
    column,
    /** Holds four decimals and shows three. */
    figure: (title: MessageDescriptor, value: Of<number>): WorksheetColumn<Row> => ({
      decimals: 3,
      ...column(title, (row) => {
        const found = value(row);
        return typeof found === 'number' ? roundTo(found, 4) : null;
      }),
    }),
    yesOrNo: (title: MessageDescriptor, value: Of<boolean>) =>
      column(title, (row) => {
        const found = value(row);
        return typeof found === 'boolean' ? (found ? yes : no) : null;
      }),
  };
}

const valuesOf = <Row>(columns: WorksheetColumn<Row>[], row: Row) =>
  columns.map(({ value }) => value(row) ?? null);

export const worksheet = <Row>(
  name: string,
  columns: WorksheetColumn<Row>[],
  rows: readonly Row[],
): Worksheet => ({ name, columns, rows: rows.map((row) => valuesOf(columns, row)) });

/** As `worksheet`, for so many rows that the screen needs turns between them. */
export const worksheetInSteps = async <Row>(
  name: string,
  columns: WorksheetColumn<Row>[],
  rows: readonly Row[],
  progress: Progress,
): Promise<Worksheet> => ({
  name,
  columns,
  rows: await mapInSteps(rows, progress, (row) => valuesOf(columns, row)),
});
