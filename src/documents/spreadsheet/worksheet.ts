/** A moment, as the wall clock showed it where it happened. */
export interface Moment {
  instant: number;
  utcOffsetMinutes: number;
  shows: 'date' | 'time';
}

/** Text stays text whatever it looks like, so give a figure as a number. */
export type Value = string | number | Moment | null;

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

export const valuesOf = <Row>(columns: WorksheetColumn<Row>[], row: Row) =>
  columns.map(({ value }) => value(row) ?? null);

export const worksheet = <Row>(
  name: string,
  columns: WorksheetColumn<Row>[],
  rows: readonly Row[],
): Worksheet => ({ name, columns, rows: rows.map((row) => valuesOf(columns, row)) });
