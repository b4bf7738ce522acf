import { legacyHookDecode } from '@exodus/bytes/encoding-lite.js';

import { inBatches, stageOf, unwatched } from '@/lib/progress';
import { TEXT_LIMITS } from '@/records/fields/text';
import { MAX_POINTS } from '@/records/types/area';
import { placeKeyOf } from '@/trade/surface/place';
import {
  type ColumnRole,
  type FileUnit,
  lengthUnitOfFile,
  MAX_POINT_FILE_MEGABYTES,
  NORTH_FIRST,
  type PointFileRefusal,
  type PointOrder,
  type SkipReason,
} from '@/trade/surface/survey/file-terms';
import { type Suspect, suspectsAmong } from '@/trade/surface/survey/suspects';

import { type FileLayout, layoutOf } from './columns';
import type { Coordinates, Origin } from './coordinates';
import {
  decimalMarkIn,
  type FilePoint,
  fileUnitOf,
  placeholdersAmong,
  placeOnPlan,
  pointIn,
} from './points';
import { type FileRow, isNumber, rowReader, sampleOf, separatorOf } from './rows';

export const MAX_POINT_FILE_BYTES = MAX_POINT_FILE_MEGABYTES * 1e6;

/** Leaves room for a blank line and a note beside every point. */
const MAX_LINES = 5 * MAX_POINTS;
const ROWS_PER_STEP = 1000;
const CHARACTERS_PER_STEP = 60_000;

/** What the user says. The file's own word wins, except on X and Y, and on which foot it means. */
export interface Answers {
  order?: PointOrder;
  unit?: FileUnit;
  /** For latitudes and longitudes that are to join an area which has one. */
  origin?: Origin | null;
}

export interface SkippedRow {
  line: number;
  text: string;
  reason: SkipReason;
}

export interface PointFile {
  /** What must be asked. Read the file again with the answers. */
  questions: ('order' | 'unit')[];
  /** Null until no question is left. Until then the points are fit only for a preview. */
  coordinates: Coordinates | null;
  order: PointOrder | null;
  /** If not, the user may swap it. */
  isOrderCertain: boolean;
  unit: FileUnit | null;
  /** The unit by the file's own word. */
  statedUnit: FileUnit | null;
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
  progress = unwatched,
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
  const rows: FileRow[] = [];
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
  const unit = fileUnitOf(layout, answers.unit);
  const origin = await placeOnPlan(
    points,
    layout,
    { order, unit: unit ?? 'm', origin: answers.origin ?? null },
    stageOf(progress, 0.6, 0.7),
  );
  const places = new Set<string>();
  const repeats = points.filter((point) => places.size === places.add(placeKeyOf(point)).size);
  await progress(0.7);

  return {
    file: {
      questions: [...(order ? [] : ['order' as const]), ...(unit ? [] : ['unit' as const])],
      coordinates: order && unit && { unit, origin },
      order,
      isOrderCertain: layout.isOrderCertain,
      unit,
      statedUnit: fileUnitOf(layout),
      columns: columnsOf(
        layout,
        order,
        rows.find(({ line }) => line === firstPoint.line),
      ),
      points,
      repeats,
      suspects: await suspectsAmong(
        points,
        lengthUnitOfFile(unit ?? 'ft'),
        stageOf(progress, 0.7, 1),
      ),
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

function columnsOf(
  layout: FileLayout,
  order: PointOrder | null,
  example?: FileRow,
): PointFile['columns'] {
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
