import writeXlsxFile, { type Cell } from 'write-excel-file/universal-single-thread';

import { DAY_MS } from '@/records/record';

import type { Value, Worksheet } from './worksheet';

/** Excel's built-in formats. It shows the date in the order of the reader's own country. */
const FORMATS = { text: '@', date: 'mm-dd-yy', time: 'h:mm' };

/** In characters. */
const WIDTH = { least: 9, most: 50, spare: 3 };

function cellOf(value: Value, decimals?: number): Cell {
  if (value === null || value === '') return null;
  // Formatted as text, it stays text even after someone has edited it.
  if (typeof value === 'string') return { value, format: FORMATS.text };
  if (typeof value === 'number') {
    return decimals === undefined ? value : { value, format: (0).toFixed(decimals) };
  }
  const wallClock = value.instant + value.utcOffsetMinutes * 60_000;
  const midnight = Math.floor(wallClock / DAY_MS) * DAY_MS;
  return value.shows === 'date'
    ? { value: new Date(midnight), format: FORMATS.date }
    : { value: (wallClock - midnight) / DAY_MS, format: FORMATS.time };
}

function sheetOf({ name, columns, rows }: Worksheet) {
  const used = columns.flatMap((column, index) => {
    const longest = rows.reduce((most, { [index]: value = null }) => {
      if (value === null) return most;
      return Math.max(most, typeof value === 'object' ? WIDTH.least : String(value).length);
    }, 0);
    const width = Math.min(Math.max(longest, column.title.length, WIDTH.least), WIDTH.most);
    return longest > 0 ? { ...column, index, width: width + WIDTH.spare } : [];
  });
  return {
    sheet: name,
    stickyRowsCount: 1,
    columns: used.map(({ width }) => ({ width })),
    data: [
      used.map(({ title }): Cell => ({ value: title, fontWeight: 'bold' })),
      ...rows.map((row) => used.map(({ index, decimals }) => cellOf(row[index] ?? null, decimals))),
    ],
  };
}

/** An .xlsx file with frozen headings. A sheet or a column with nothing in it is left out. */
export async function workbookBytes(worksheets: Worksheet[]) {
  const sheets = worksheets.filter(({ rows }) => rows.length > 0).map(sheetOf);
  return new Uint8Array(await writeXlsxFile(sheets).toArrayBuffer());
}
