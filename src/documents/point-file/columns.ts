import { foldText } from '@/records/fields/text';
import {
  EAST_FIRST,
  NORTH_FIRST,
  type PointFileRefusal,
  type PointOrder,
} from '@/trade/surface/survey/file-terms';

import type { StatedUnit } from './coordinates';
import { type FileRow, isNumber, isWhole, numberIn, sampleOf } from './rows';

/** Where a file keeps each thing, counted from 0; −1 if it has none. */
export interface Columns {
  name: number;
  /** The two coordinates of the plan, as they come. */
  first: number;
  second: number;
  elevation: number;
  description: number;
}

export interface FileLayout extends Columns {
  headings: string[] | null;
  /** Null if the file does not say. */
  order: PointOrder | null;
  /** X is east to most people, but north to the surveyors of many countries. */
  isOrderCertain: boolean;
  isDegrees: boolean;
  planUnit: StatedUnit | null;
  elevationUnit: StatedUnit | null;
}

const UNITS: [StatedUnit, RegExp][] = [
  ['usft', /\b(u ?s ?(survey ?)?(ft|feet|foot)|ft ?us|survey ?(ft|feet|foot)|sft)\b/],
  ['ft', /\b(i?ft|feet|foot|pies)\b/],
  ['mm', /\b(mm|millimet(er|re)s?)\b/],
  ['cm', /\b(cm|centimet(er|re)s?)\b/],
  ['m', /\b(m|met(er|re|ro)s?)\b/],
  ['in', /\b(in|inch|inches)$/],
];

const wordsOf = (cell = '') =>
  foldText(cell)
    .replace(/[^a-z\d]+/g, ' ')
    .trim();
const unitIn = (cell?: string) =>
  UNITS.find(([, pattern]) => pattern.test(wordsOf(cell)))?.[0] ?? null;

/** A heading without its unit, case or punctuation: "Northing (m)" is "northing". */
const termOf = (cell: string) =>
  UNITS.reduce((words, [, pattern]) => words.replace(pattern, ''), wordsOf(cell))
    .replace(/\b(in|local|grid|coord(inate|enada)?|deg(rees)?|dd|wgs ?84)\b/g, '')
    .replace(/ /g, '');

/** Each list has its best first. */
const AXES = [
  { east: /^(e|east|eastings?|este)$/, north: /^(n|north|northings?|norte)$/, isCertain: true },
  { east: /^(point|pos)?x$/, north: /^(point|pos)?y$/, isCertain: false },
  {
    east: /^(lon|long|lng|longitude?)$/,
    north: /^(lat|latitude?)$/,
    isCertain: true,
    isDegrees: true,
  },
];
const ELEVATIONS = [
  /^(point|pos)?z$/,
  /^(el|elev|elevation|elevacion|cota|rl|(reduced|ground)?level)$/,
  /^ortho(metric)?(height|ht)$/,
  /^(h|ht|height|alt|altitude?|altura)$/,
  /^ellips(oid|oidal)?(height|ht)$/,
];
const NAMES = [
  /^((point|pt)?name|nombre)$/,
  /^(p|pt|pnt|point|punto|(point|pt)?(id|no|nr|num|number))$/,
];
const DESCRIPTIONS = [
  /^(d|desc|(raw|full)?description|descripcion)$/,
  /^((point|feature)?code|codigo)$/,
  /^(remarks?|notes?|comments?|label)$/,
];
const UNIT_NOTES = [/^(units?|csname|crs|coordinatesystem|system)$/];

const hasTwoNumbers = ({ cells }: FileRow) => {
  let count = 0;
  return cells.some((cell) => isNumber(cell) && ++count === 2);
};

/** Between spaces, "Point ID" and "East (m)" are each one heading. */
const headingsOf = ({ cells, text }: FileRow) =>
  /[\t;|,"]/.test(text)
    ? cells
    : (cells
        .join(' ')
        .replace(/^#+ /, '')
        .match(/((point|pt) (id|name|no|number|code)\b\S*|\S+)( [([][^)\]]*[)\]])?/gi) ?? []);

const COORDINATE_WORD = /(^|[^a-z])(n|y|pointy|posy|nort[a-z]*|lat[a-z]*)([^a-z]|$)/i;

function isHeader(row: FileRow) {
  if (!COORDINATE_WORD.test(row.text)) return false;
  const terms = headingsOf(row).map(termOf);
  return AXES.some(
    ({ east, north }) =>
      terms.some((term) => east.test(term)) && terms.some((term) => north.test(term)),
  );
}

const isMostly = (cells: string[], test: (cell: string) => boolean) =>
  cells.filter(test).length > cells.length / 2;
const isAllZero = (cells: string[]) => !cells.some((cell) => numberIn(cell));
const columnOf = (rows: FileRow[], column: number) => rows.map(({ cells }) => cells[column] ?? '');

/** A site spans a small part of one degree, which takes many decimals. */
function looksLikeDegrees(cells: string[]) {
  const values = cells.map((cell) => numberIn(cell)).filter(Boolean);
  return (
    values.every((value) => Math.abs(value) <= 180) &&
    Math.max(...values) - Math.min(...values) < 0.2 &&
    cells.some((cell) => /[.,]\d{4}/.test(cell))
  );
}

/** Only a longitude can be over 90. */
function degreesIn(sample: FileRow[], first: number, second: number) {
  const isDegrees = [first, second].every((column) => looksLikeDegrees(columnOf(sample, column)));
  const isLongitude = (column: number) =>
    isDegrees && columnOf(sample, column).some((cell) => Math.abs(numberIn(cell)) > 90);
  const order: PointOrder | null = isLongitude(first)
    ? EAST_FIRST
    : isLongitude(second)
      ? NORTH_FIRST
      : null;
  return { isDegrees, order };
}

/** A heading counts only if its column holds what it says. */
function byHeadings(headings: string[], sample: FileRow[]): FileLayout | PointFileRefusal {
  const terms = headings.map(termOf);
  const find = (patterns: RegExp[], holds: (cells: string[]) => boolean) =>
    patterns
      .map((pattern) =>
        terms.findIndex((term, column) => pattern.test(term) && holds(columnOf(sample, column))),
      )
      .find((column) => column >= 0) ?? -1;
  const holdsNumbers = (cells: string[]) => cells.some(isNumber);
  const holdsText = (cells: string[]) => cells.some(Boolean);

  const axes = AXES.map((pair) => ({
    ...pair,
    x: find([pair.east], holdsNumbers),
    y: find([pair.north], holdsNumbers),
  })).find(
    ({ x, y }) => x >= 0 && y >= 0 && !isAllZero([...columnOf(sample, x), ...columnOf(sample, y)]),
  );
  if (!axes) return { kind: 'noPoints' };
  const elevation = find(ELEVATIONS, (cells) => !isAllZero(cells));
  if (elevation < 0) return { kind: 'noElevations' };
  if (
    sample.some(
      ({ cells }) => cells.slice(headings.length).some(Boolean) && isSplitAtDecimals(cells, 5),
    )
  ) {
    return { kind: 'unclearColumns' };
  }

  const [first, second] = [Math.min(axes.x, axes.y), Math.max(axes.x, axes.y)];
  const degrees = degreesIn(sample, first, second);
  // Such as "NAD83 / Illinois West (ftUS) + NAVD88 height (m)".
  const [planNote, elevationNote] =
    columnOf(sample, find(UNIT_NOTES, holdsText))[0]?.split('+') ?? [];
  const named = find(NAMES, (cells) => isMostly(cells, Boolean));
  return {
    headings,
    name: named < 0 ? find(NAMES, holdsText) : named,
    first,
    second,
    elevation,
    description: find(DESCRIPTIONS, holdsText),
    order: degrees.order ?? (axes.x < axes.y ? EAST_FIRST : NORTH_FIRST),
    isOrderCertain: axes.isCertain || degrees.order !== null,
    isDegrees: axes.isDegrees ?? degrees.isDegrees,
    planUnit: unitIn(headings[first]) ?? unitIn(headings[second]) ?? unitIn(planNote),
    elevationUnit: unitIn(headings[elevation]) ?? unitIn(elevationNote),
  };
}

/** Decimal commas between comma separators leave nothing but whole numbers, and too many. */
function isSplitAtDecimals(cells: string[], tooMany: number) {
  const numbers = cells.filter(isNumber);
  return numbers.length >= tooMany && numbers.every(isWhole);
}

/** Three numbers side by side, after a name if there is one, and before a description. */
function byPosition(candidates: FileRow[]): FileLayout | PointFileRefusal {
  const full = candidates.filter(({ cells }) => cells.filter(isNumber).length >= 3);
  const sample = full.length > candidates.length / 4 ? full : candidates;
  const width = Math.max(...sample.map(({ cells }) => cells.length));
  const kinds = Array.from({ length: width }, (_, column) =>
    isMostly(columnOf(sample, column), isNumber) ? '1' : ' ',
  ).join('');
  const run = /1{3,}/.exec(kinds);
  if (!run)
    return { kind: kinds.includes('11') && sample.length >= 3 ? 'noElevations' : 'noPoints' };

  const { length } = run[0];
  const leading = columnOf(sample, run.index);
  const isCount = (cell: string) => Number.isInteger(numberIn(cell));
  const couldBeNames =
    leading.filter(isNumber).every(isCount) && new Set(leading).size > leading.length / 2;
  const hasNames = run.index > 0 && isMostly(columnOf(sample, run.index - 1), Boolean);
  const areNames = length > 3 && couldBeNames;
  // Of four numbers, either the first is the point's or the last is a code.
  const isClear = isMostly(leading, isCount)
    ? couldBeNames && !hasNames
    : hasNames || isMostly(columnOf(sample, run.index + 3), isCount);
  if (length > 3 && !isClear) return { kind: 'unclearColumns' };
  if (sample.some(({ cells }) => isSplitAtDecimals(cells, 6))) return { kind: 'unclearColumns' };

  const first = run.index + Number(areNames);
  const counts = leading.filter((cell, index) => Number(cell) === Number(leading[index - 1]) + 1);
  const isNumbered =
    counts.length > leading.length / 2 && !isMostly(columnOf(sample, first + 1), isWhole);
  if (
    (length === 3 && couldBeNames && !hasNames && isNumbered) ||
    isAllZero(columnOf(sample, first + 2))
  ) {
    return { kind: 'noElevations' };
  }

  const { isDegrees, order } = degreesIn(sample, first, first + 1);
  return {
    headings: null,
    name: first - 1,
    first,
    second: first + 1,
    elevation: first + 2,
    description: width > first + 3 ? first + 3 : -1,
    order,
    isOrderCertain: order !== null,
    isDegrees,
    planUnit: null,
    elevationUnit: null,
  };
}

/** Titles and section names are looked through only so far. */
const MOST_NOTES = 200;

/** Works out what each column holds. `body` is the rows that are not headings. */
export function layoutOf(
  rows: FileRow[],
): (FileLayout & { body: FileRow[]; firstLine: number }) | PointFileRefusal {
  const notes: FileRow[] = [];
  const figures: FileRow[] = [];
  for (const row of rows) (hasTwoNumbers(row) ? figures : notes).push(row);
  const titles = notes.slice(0, MOST_NOTES);

  // Of a title that names the axes and the headings under it, the headings are the nearer.
  const headers = titles.filter(isHeader);
  const start = figures.find(({ line }) => line > (headers[0]?.line ?? 0));
  if (!start) return { kind: 'noPoints' };
  const header = headers.findLast(({ line }) => line < start.line);
  const firstLine = header?.line ?? 0;
  const repeats = new Set(header && notes.filter(({ text }) => text.trim() === header.text.trim()));
  const other = titles.find(
    (row) =>
      row.line > start.line &&
      !repeats.has(row) &&
      (headers.includes(row) ||
        (row.cells.length > 3 && !!row.cells[0] && row.cells[0] === header?.cells[0])),
  );
  if (other) return { kind: 'severalTables', line: other.line };

  const sample = sampleOf(figures.filter(({ line }) => line > firstLine));
  const layout = header ? byHeadings(headingsOf(header), sample) : byPosition(sample);
  if ('kind' in layout) return layout;
  const stated = titles
    .map(({ text }) => unitIn(/\b(?:units?|unidad(?:es)?)\b(.{1,40})/i.exec(text)?.[1]))
    .find(Boolean);
  return {
    ...layout,
    planUnit: layout.planUnit ?? stated ?? null,
    body: rows.filter((row) => !repeats.has(row)),
    firstLine,
  };
}
