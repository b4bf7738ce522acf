import { inBatches, type Progress } from '@/lib/progress';
import { FILE_UNITS } from '@/records/fields/place';
import { TEXT_LIMITS } from '@/records/fields/text';
import { boundsOf, diagonalOf, type Place } from '@/trade/surface/place';
import {
  type FileUnit,
  NORTH_FIRST,
  type PointFileRefusal,
  type PointOrder,
  type SkipReason,
} from '@/trade/surface/survey/file-terms';

import type { FileLayout } from './columns';
import {
  type Coordinates,
  METERS_IN,
  type NamedPoint,
  project,
  type StatedUnit,
} from './coordinates';
import {
  decimalMarkOf,
  type FileRow,
  isNumber,
  isWhole,
  numberIn,
  readsTwoWays,
  sampleOf,
} from './rows';

const POINTS_PER_STEP = 5000;

/** No grid on Earth reaches this, even in millimeters. */
const LARGEST = 1e11;
/** What instruments write for "no elevation": −999, −9999.99 and so on. */
const NULL_ELEVATION = /^-9{3,}([.,](9+|0+))?$/;
/** A spreadsheet's last row. */
const SUMMARY = /^((grand |sub)?totals?|sum|average|mean):?$/i;

export interface FilePoint extends NamedPoint {
  line: number;
}

/**
 * Where every mark could also part thousands, it is taken as a decimal mark, unless that is
 * doubtful: "950" and "1,020" in one column, or "5,010" beside whole elevations.
 */
export function decimalMarkIn(
  rows: FileRow[],
  { first, second, elevation }: FileLayout,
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
export function pointIn(
  { line, cells }: FileRow,
  layout: FileLayout,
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
  if (SUMMARY.test(cells[Math.max(0, layout.name)] ?? '')) return 'notAPoint';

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
export function placeholdersAmong(points: FilePoint[]) {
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

export function fileUnitOf({ planUnit, elevationUnit }: FileLayout, answer?: FileUnit) {
  // Elevations in millimeters or inches do not say what the plan is in.
  const stated = planUnit
    ? FILE_UNIT_OF[planUnit]
    : FILE_UNITS.find((unit) => unit === elevationUnit);
  return stated === 'ft' && answer === 'usft' ? answer : (stated ?? answer ?? null);
}

/** Turns each point's coordinates into east and north in one unit. Gives the origin, if it used one. */
export async function placeOnPlan(
  points: FilePoint[],
  layout: FileLayout,
  { order, unit, origin: given }: Coordinates & { order: PointOrder | null },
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
  const origin = layout.isDegrees && points[0] ? (given ?? degreesOf(placeOf(points[0]))) : null;

  await inBatches(points.length, POINTS_PER_STEP, progress, (from, to) => {
    for (const point of points.slice(from, to)) {
      const { x, y } = origin ? project(origin, degreesOf(placeOf(point))) : placeOf(point);
      point.x = x * planScale;
      point.y = y * planScale;
      point.elevation *= elevationScale;
    }
  });
  return origin;
}
