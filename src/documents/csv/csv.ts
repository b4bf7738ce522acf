import Papa from 'papaparse';

/** Give a figure as a number: as text, "-2" would be guarded like a formula. */
export type CsvCell = string | number | null;

/** Without it, Excel reads the file in the system's legacy code page and garbles accents. */
const BYTE_ORDER_MARK = '\uFEFF';

/** Papa's own pattern misses text of several lines, leading spaces and the full-width signs. */
const STARTS_LIKE_A_FORMULA = /^(\s*[=+\-@＝＋－＠]|[\t\r])/;

/** Rows to append to a file that `toCsv` began. */
export const toCsvRows = (rows: CsvCell[][]) =>
  `${Papa.unparse(rows, { escapeFormulae: STARTS_LIKE_A_FORMULA })}\r\n`;

/** A file that spreadsheets open with text as text and numbers as numbers. */
export const toCsv = (rows: CsvCell[][]) => BYTE_ORDER_MARK + toCsvRows(rows);
