import Papa from 'papaparse';

import { withoutMarks } from '@/records/fields/text';

export interface FileRow {
  /** From 1, as an editor counts. */
  line: number;
  text: string;
  cells: string[];
}

/** No row of points is longer, and past this a line is not looked into. */
const LONGEST_LINE = 4000;
const MOST_LINES_IN_A_CELL = 5;
const SAMPLE_SIZE = 60;

/** With a tie, the first wins. A space stands for any run of them. */
const SEPARATORS = ['\t', ';', '|', ',', ' '];

const PLAIN = /^[+-]?(\d+\.?|\d*[.,]\d+)(e[+-]?\d+)?$/i;
const GROUPED = /^[+-]?\d{1,3}([.,'’ ])(\d{2,3}\1)*\d{3}((?!\1)[.,]\d+)?$/;

/** As some spreadsheets show them: (0.25) and 0.25-. */
const LEDGER_NEGATIVE = /^\((\d+[.,][\d.,]+)\)$|^(\d+[.,][\d.,]+)-$/;

export const isNumber = (cell = '') => PLAIN.test(cell) || GROUPED.test(cell);
export const isWhole = (cell = '') => /^[+-]?\d+$/.test(cell);

/** "1,234" and "1.234" are each either a decimal or a thousand and more. */
export const readsTwoWays = (cell: string) => /^[+-]?[1-9]\d{0,2}[.,]\d{3}$/.test(cell);

/** The last mark in a number is the decimal one, unless it comes twice. */
function lastMarkOf(cell: string) {
  const at = Math.max(cell.lastIndexOf('.'), cell.lastIndexOf(','));
  return cell.indexOf(cell.charAt(at)) === at ? cell.charAt(at) : '';
}

/** The decimal mark, if the numbers that can be read only one way agree on it. */
export function decimalMarkOf(cells: string[]) {
  const marks = new Set(cells.filter((cell) => !readsTwoWays(cell)).map(lastMarkOf));
  return marks.has('.') === marks.has(',') ? null : marks.has('.') ? '.' : ',';
}

/** NaN for what is not a number. */
export function numberIn(cell = '', decimalMark: string | null = null) {
  if (!isNumber(cell)) return NaN;
  const mark = decimalMark && readsTwoWays(cell) ? decimalMark : lastMarkOf(cell);
  return Number(cell.replace(/[.,'’ ]/g, (found) => (found === mark ? '.' : ''))) + 0;
}

function cellsOf(line: string, separator: string) {
  if (line.length > LONGEST_LINE) return [];
  let text = /[^\t -~]/.test(line)
    ? withoutMarks(line)
        .replace(/[\uff01-\uff5e]+/g, (wide) => wide.normalize('NFKC'))
        .replace(/[^\S\t]/g, ' ')
        .replace(/[−–](?=[\d.,])/g, '-')
    : line;
  if (separator === ' ') text = text.trim().replace(/\s+/g, ' ');
  const cells = text.includes('"')
    ? (Papa.parse<string[]>(text.replace(/(^|[\t;|,]) +"/g, '$1"').trimEnd(), {
        delimiter: separator,
        newline: '\n',
      }).data[0] ?? [])
    : text.split(separator);
  const trimmed = cells.map((cell) => cell.trim());
  return /\d[-)]/.test(text)
    ? trimmed.map((cell) => cell.replace(LEDGER_NEGATIVE, '-$1$2'))
    : trimmed;
}

/** Items from all through a list, since a file's first lines may be all title. */
export function sampleOf<Item>(items: readonly Item[]) {
  const stride = Math.ceil(items.length / SAMPLE_SIZE);
  // In fives, so as not to keep landing on the same kind of row in a pattern.
  return items.filter((_, index) => index % (5 * stride) < 5);
}

/** The one that gives the most rows with three numbers, or failing that with two. */
export function separatorOf(lines: readonly string[]) {
  const sample = sampleOf(lines.filter((line) => /\d/.test(line)));
  const scores = SEPARATORS.map((separator) =>
    sample.reduce((score, line) => {
      // Splitting "1,234 567,890" at its commas must not pass for numbers grouped by spaces.
      const { length } = cellsOf(line, separator).filter(
        (cell) => isNumber(cell) && !/ \d+$/.test(cell),
      );
      return score + (length >= 3 ? SAMPLE_SIZE : Number(length === 2));
    }, 0),
  );
  return SEPARATORS[scores.indexOf(Math.max(...scores))] ?? ',';
}

const hasOddQuotes = (line: string) => line.includes('"') && line.split('"').length % 2 === 0;

/** Gives the row that starts on each line in turn: null if it is blank, or part of the row before. */
export function rowReader(lines: readonly string[], separator: string) {
  let next = 0;
  return (index: number): FileRow | null => {
    if (index < next) return null;
    let text = lines[index] ?? '';
    next = index + 1;
    // A quote that opens a cell may close on a later line. One after a digit is only inches.
    if (text.length <= LONGEST_LINE && hasOddQuotes(text) && /(^|[\t;|,])"([^"]|"")*$/.test(text)) {
      next += lines.slice(next, next + MOST_LINES_IN_A_CELL).findIndex(hasOddQuotes) + 1;
      if (!/^([^"]|"")*"([\t;|,]|$)/.test(lines[next - 1] ?? '')) next = index + 1;
      text = lines.slice(index, next).join(' ');
    }
    const cells = cellsOf(text, separator);
    return cells.some(Boolean) || text.length > LONGEST_LINE
      ? { line: index + 1, text, cells }
      : null;
  };
}
