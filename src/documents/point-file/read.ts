import { legacyHookDecode } from '@exodus/bytes/encoding-lite.js';

import { inBatches, type Progress, stageOf, unwatched } from '@/lib/progress';
import { TEXT_LIMITS } from '@/records/fields/text';
import { boundsOf, diagonalOf, keyOf, type Place } from '@/trade/surface/place';
import { MAX_POINTS } from '@/trade/surface/surface';
import {
  type ColumnRole,
  FILE_UNITS,
  type FileUnit,
  lengthUnitOf,
  MAX_POINT_FILE_MEGABYTES,
  NORTH_FIRST,
  type PointFileRefusal,
  type PointOrder,
  type SkipReason,
} from '@/trade/surface/survey/file-terms';
import { type Suspect, suspectsAmong } from '@/trade/surface/survey/suspects';

import { type Layout, layoutOf } from './columns';
import {
  type Coordinates,
  METERS_IN,
  type NamedPoint,
  project,
  type StatedUnit,
} from './coordinates';
import {
  decimalMarkOf,
  isNumber,
  isWhole,
  numberIn,
  readsTwoWays,
  type Row,
  rowReader,
  sampleOf,
  separatorOf,
} from './rows';

export const MAX_POINT_FILE_BYTES = MAX_POINT_FILE_MEGABYTES * 1e6;

/** Leaves room for a blank line and a note beside every point. */
const MAX_LINES = 5 * MAX_POINTS;
const ROWS_PER_STEP = 1000;
const CHARACTERS_PER_STEP = 60_000;

/** No grid on Earth reaches this, even in millimeters. */
const LARGEST = 1e11;
/** What instruments write for "no elevation": −999, −9999.99 and so on. */
const NULL_ELEVATION = /^-9{3,}([.,](9+|0+))?$/;

/** What the user says. The file's own word wins, except on X and Y, and on which foot it means. */
export interface Answers {
  order?: PointOrder;
  unit?: FileUnit;
}

export interface FilePoint extends NamedPoint {
  line: number;
}

export interface SkippedRow {
  line: number;
  text: string;
  reason: SkipReason;
}

export interface PointFile {
  /** What must be asked. Read the file again with the answers. */
  questions: (keyof Answers)[];
  /** Null until no question is left. Until then the points are fit only for a preview. */
  coordinates: Coordinates | null;
  order: PointOrder | null;
  /** If not, the user may swap it. */
  isOrderCertain: boolean;
  unit: FileUnit | null;
  /** Those in use, from the left. `column` counts from 1. */
  columns: { role: ColumnRole; column: number; heading: string | null; example: string }[];
  points: FilePoint[];
  /** Those of the points that lie where an earlier one does, and so do not shape the surface. */
  repeats: FilePoint[];
  suspects: Suspect<FilePoint>[];
  skipped: SkippedRow[];
}

type Outcome = { file: PointFile; refusal?: never } | { refusal: PointFileRefusal; file?: never };

const refuse = (kind: 'tooLarge' | 'tooManyPoints' | 'notText' | 'noPoints'): Outcome => ({
  refusal: { kind },
});

export async function readPointFile(
  bytes: Uint8Array,
  answers: Answers = {},
  progress: Progress = unwatched,
): Promise<Outcome> {
  if (bytes.length > MAX_POINT_FILE_BYTES) return refuse('tooLarge');
  const text = legacyHookDecode(bytes);
  if (text.slice(0, 1000).includes('\0')) return refuse('notText');
  await progress(0);
  const lines = text.split(/\r\n|[\r\n]/, MAX_LINES + 1);
  if (lines.length > MAX_LINES) return refuse('tooManyPoints');
  await progress(0);

  const separator = separatorOf(lines);
  const rowAt = rowReader(lines, separator);
  const rows: Row[] = [];
  const linesPerStep = Math.min(
    ROWS_PER_STEP,
    Math.ceil((CHARACTERS_PER_STEP * lines.length) / text.length),
  );
  if (isSurelyTooLong(lines, separator)) return refuse('tooManyPoints');
  await progress(0);
  await inBatches(lines.length, linesPerStep, stageOf(progress, 0, 0.3), (from, to) => {
    for (let index = from; index < to; index++) {
      const row = rowAt(index);
      if (row) rows.push(row);
    }
  });

  const layout = layoutOf(rows);
  if ('kind' in layout) return { refusal: layout };
  await progress(0.3);
  const decimalMark = decimalMarkIn(layout.body, layout);
  if (decimalMark && typeof decimalMark === 'object') return { refusal: decimalMark };

  const read: FilePoint[] = [];
  const skipped: SkippedRow[] = [];
  const skip = (line: number, reason: SkipReason) =>
    skipped.push({ line, reason, text: (lines[line - 1] ?? '').trim().slice(0, TEXT_LIMITS.line) });
  await inBatches(layout.body.length, ROWS_PER_STEP, stageOf(progress, 0.3, 0.6), (from, to) => {
    for (const row of layout.body.slice(from, to)) {
      const point =
        row.line < layout.firstLine ? 'notAPoint' : pointIn(row, layout, decimalMark, separator);
      if (typeof point === 'string') skip(row.line, point);
      else read.push(point);
    }
  });
  const placeholders = placeholdersAmong(read);
  for (const { line } of placeholders) skip(line, 'placeholder');
  const points = read.filter((point) => !placeholders.has(point));
  const [firstPoint] = points;
  if (!firstPoint) return refuse('noPoints');
  if (points.length > MAX_POINTS) return refuse('tooManyPoints');

  const order = layout.isOrderCertain ? layout.order : (answers.order ?? layout.order);
  const unit = unitOf(layout, answers);
  const origin = await placeOnPlan(points, layout, order, unit ?? 'm', stageOf(progress, 0.6, 0.7));
  const places = new Set<string>();
  const repeats = points.filter((point) => places.size === places.add(keyOf(point)).size);
  await progress(0.7);

  return {
    file: {
      questions: [...(order ? [] : ['order' as const]), ...(unit ? [] : ['unit' as const])],
      coordinates: order && unit && { unit, origin },
      order,
      isOrderCertain: layout.isOrderCertain,
      unit,
      columns: columnsOf(
        layout,
        order,
        rows.find(({ line }) => line === firstPoint.line),
      ),
      points,
      repeats,
      suspects: await suspectsAmong(points, lengthUnitOf(unit ?? 'ft'), stageOf(progress, 0.7, 1)),
      skipped: skipped.sort((a, b) => a.line - b.line),
    },
  };
}

/** Judges by a sample, so that a file far past the limit is refused without being read. */
function isSurelyTooLong(lines: string[], separator: string) {
  const sample = sampleOf(lines);
  const rowAt = rowReader(sample, separator);
  const points = sample.filter(
    (_, index) => (rowAt(index)?.cells.filter(isNumber).length ?? 0) >= 3,
  );
  return (lines.length * points.length) / sample.length > 1.5 * MAX_POINTS;
}

/**
 * Where every mark could also part thousands, it is taken as a decimal mark, unless that is
 * doubtful: "950" and "1,020" in one column, or "5,010" beside whole elevations.
 */
function decimalMarkIn(
  rows: Row[],
  { first, second, elevation }: Layout,
): string | null | PointFileRefusal {
  const used = [first, second, elevation];
  const sample = sampleOf(rows).filter(({ cells }) =>
    used.every((column) => isNumber(cells[column])),
  );
  const cellsIn = (column: number) => sample.map(({ cells }) => cells[column] ?? '');
  const mark = decimalMarkOf(used.flatMap(cellsIn));
  if (mark) return mark;

  const isCommaDoubtful =
    cellsIn(elevation).every(isWhole) || used.flatMap(cellsIn).some((cell) => cell.includes('.'));
  for (const cells of used.map(cellsIn)) {
    const hasHundreds = cells.some((cell) => /^-?\d{3}$/.test(cell));
    const at = cells.findIndex(
      (cell) =>
        readsTwoWays(cell) &&
        ((hasHundreds && /^-?\d\D/.test(cell)) || (isCommaDoubtful && cell.includes(','))),
    );
    const row = sample[at];
    if (row) return { kind: 'unclearNumber', line: row.line, text: cells[at] ?? '' };
  }
  return null;
}

/** Its x and y are the first and second coordinates, as the file has them. */
function pointIn(
  { line, cells }: Row,
  layout: Layout,
  decimalMark: string | null,
  separator: string,
): FilePoint | SkipReason {
  const x = numberIn(cells[layout.first], decimalMark);
  const y = numberIn(cells[layout.second], decimalMark);
  const elevation = numberIn(cells[layout.elevation], decimalMark);
  const reach = layout.isDegrees ? 180 : LARGEST;
  const hasElevation =
    Math.abs(elevation) < LARGEST && !NULL_ELEVATION.test(cells[layout.elevation] ?? '');
  if (!(Math.abs(x) <= reach && Math.abs(y) <= reach))
    return hasElevation ? 'noPosition' : 'notAPoint';
  if (!hasElevation) return 'noElevation';

  // A description that comes last runs to the end of the row, separators and all.
  const isLast = layout.description >= Math.max(0, (layout.headings?.length ?? 0) - 1);
  const description = isLast
    ? cells
        .slice(layout.description)
        .filter(Boolean)
        .join(separator === ',' ? ', ' : ' ')
    : cells[layout.description];
  return {
    line,
    name: (cells[layout.name] ?? '').slice(0, TEXT_LIMITS.name),
    x,
    y,
    elevation,
    description: (description ?? '').slice(0, TEXT_LIMITS.line),
  };
}

/** Such as 1, 1, 1 or 0, 0, when far from all the rest. Near them, it is the survey's own origin. */
function placeholdersAmong(points: FilePoint[]) {
  const isPatterned = ({ x, y, elevation }: FilePoint) => x === y && (x === elevation || x === 0);
  const others = points.filter((point) => !isPatterned(point));
  if (others.length < 3) return new Set<FilePoint>();
  const { minX, minY, maxX, maxY } = boundsOf(others, 3 * diagonalOf(boundsOf(others)));
  return new Set(points.filter(({ x, y }) => x < minX || x > maxX || y < minY || y > maxY));
}

const FILE_UNIT_OF: Record<StatedUnit, FileUnit> = {
  m: 'm',
  cm: 'm',
  mm: 'm',
  ft: 'ft',
  in: 'ft',
  usft: 'usft',
};

function unitOf({ planUnit, elevationUnit }: Layout, answers: Answers) {
  // Elevations in millimeters or inches do not say what the plan is in.
  const stated = planUnit
    ? FILE_UNIT_OF[planUnit]
    : FILE_UNITS.find((unit) => unit === elevationUnit);
  return stated === 'ft' && answers.unit === 'usft'
    ? answers.unit
    : (stated ?? answers.unit ?? null);
}

/** Turns each point's coordinates into east and north in one unit. Gives the origin, if it made one. */
async function placeOnPlan(
  points: FilePoint[],
  layout: Layout,
  order: PointOrder | null,
  unit: FileUnit,
  progress: Progress,
) {
  const scaleFrom = (stated: StatedUnit | null) =>
    !stated || (stated.endsWith('ft') && unit.endsWith('ft'))
      ? 1
      : METERS_IN[stated] / METERS_IN[unit];
  const planScale = scaleFrom(layout.isDegrees ? 'm' : layout.planUnit);
  const elevationScale = scaleFrom(layout.elevationUnit ?? layout.planUnit);
  const placeOf = ({ x, y }: FilePoint) => (order === NORTH_FIRST ? { x: y, y: x } : { x, y });
  const degreesOf = ({ x, y }: Place) => ({ longitude: x, latitude: y });
  const origin = layout.isDegrees && points[0] ? degreesOf(placeOf(points[0])) : null;

  await inBatches(points.length, 5 * ROWS_PER_STEP, progress, (from, to) => {
    for (const point of points.slice(from, to)) {
      const { x, y } = origin ? project(origin, degreesOf(placeOf(point))) : placeOf(point);
      point.x = x * planScale;
      point.y = y * planScale;
      point.elevation *= elevationScale;
    }
  });
  return origin;
}

function columnsOf(layout: Layout, order: PointOrder | null, example?: Row): PointFile['columns'] {
  const roleOf = (isNorth: boolean): ColumnRole => {
    if (!order) return 'eastOrNorth';
    if (layout.isDegrees) return isNorth ? 'latitude' : 'longitude';
    return isNorth ? 'north' : 'east';
  };
  const roles: [ColumnRole, number][] = [
    ['name', layout.name],
    [roleOf(order === NORTH_FIRST), layout.first],
    [roleOf(order !== NORTH_FIRST), layout.second],
    ['elevation', layout.elevation],
    ['description', layout.description],
  ];
  return roles
    .filter(([, index]) => index >= 0)
    .map(([role, index]) => ({
      role,
      column: index + 1,
      heading: layout.headings?.[index] ?? null,
      example: example?.cells[index] ?? '',
    }))
    .sort((a, b) => a.column - b.column);
}
