import Papa from 'papaparse';

import { isoTime } from '@/documents/iso-time';
import type { Value, Worksheet } from '@/documents/spreadsheet/worksheet';
import { inBatches, type Progress } from '@/lib/progress';

/** Without it, Excel reads the file in the system's legacy code page and garbles accents. */
const BYTE_ORDER_MARK = '\uFEFF';

/** Papa's own pattern misses text of several lines, leading spaces and the full-width signs. */
const STARTS_LIKE_A_FORMULA = /^(\s*[=+\-@＝＋－＠]|[\t\r])/;

const fieldOf = (value: Value) =>
  value && typeof value === 'object'
    ? isoTime(value.instant, value.utcOffsetMinutes)[value.shows]
    : value;

/** With no byte-order mark. */
export function toCsvRows(rows: Value[][]) {
  const fields = rows.map((row) => row.map(fieldOf));
  return `${Papa.unparse(fields, { escapeFormulae: STARTS_LIKE_A_FORMULA })}\r\n`;
}

/** Give a figure as a number: as text, "-2" would be guarded like a formula. */
export const toCsv = (rows: Value[][]) => BYTE_ORDER_MARK + toCsvRows(rows);

const ROWS_A_STEP = 100;

export async function worksheetCsv({ columns, rows }: Worksheet, progress: Progress) {
  const pieces = [toCsv([columns.map(({ title }) => title)])];
  await inBatches(rows.length, ROWS_A_STEP, progress, (from, to) =>
    pieces.push(toCsvRows(rows.slice(from, to))),
  );
  return pieces.join('');
}
