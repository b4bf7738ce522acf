import { areaOfRing, cornersOf, ON_LINE, type Place, type Spot } from '../place';

/** Its first node is at 0, 0. Where the spacing does not divide a side, the last cell is short. */
export interface Grid {
  /** Along x, which is along a row. */
  width: number;
  length: number;
  spacing: number;
}

export interface GridNode extends Place {
  column: number;
  row: number;
}

const linesIn = (size: number, spacing: number) =>
  Math.max(1, Math.ceil((size - 2 * ON_LINE) / spacing)) + 1;

export const shapeOf = ({ width, length, spacing }: Grid) => ({
  columns: linesIn(width, spacing),
  rows: linesIn(length, spacing),
});

/** Check this against MAX_POINTS before using a grid that was typed. */
export function nodeCountOf(grid: Grid) {
  const { columns, rows } = shapeOf(grid);
  return columns * rows;
}

/** A half is midway between two lines, in a short last cell too. */
const lineOf = (index: number, size: number, spacing: number) =>
  (Math.min(size, Math.floor(index) * spacing) + Math.min(size, Math.ceil(index) * spacing)) / 2;

export const nodeOf = (
  { width, length, spacing }: Grid,
  column: number,
  row: number,
): GridNode => ({
  x: lineOf(column, width, spacing),
  y: lineOf(row, length, spacing),
  column,
  row,
});

/** With a `step` of a half, the places between nodes count too. */
export function nearestNode(grid: Grid, { x, y }: Place, step: 1 | 0.5 = 1) {
  function nearestLine(value: number, size: number) {
    const count = (linesIn(size, grid.spacing) - 1) / step + 1;
    const missOf = (index: number) => Math.abs(lineOf(index, size, grid.spacing) - value);
    return Array.from({ length: count }, (_, index) => index * step).reduce((best, index) =>
      missOf(index) < missOf(best) ? index : best,
    );
  }
  return nodeOf(grid, nearestLine(x, grid.width), nearestLine(y, grid.length));
}

/** As seen from the first node, with the first row running to the right. */
export function sidesOf({ width: x, length: y }: Grid) {
  return {
    near: { from: { x: 0, y: 0 }, to: { x, y: 0 } },
    far: { from: { x, y }, to: { x: 0, y } },
    left: { from: { x: 0, y }, to: { x: 0, y: 0 } },
    right: { from: { x, y: 0 }, to: { x, y } },
  };
}

/** In walking order: along the first row, back along the second, and so on. */
export function nodesOf(grid: Grid) {
  const { columns, rows } = shapeOf(grid);
  return Array.from({ length: columns * rows }, (_, index) => {
    const [row, step] = [Math.floor(index / columns), index % columns];
    return nodeOf(grid, row % 2 === 0 ? step : columns - 1 - step, row);
  });
}

/** Which grid line a coordinate is on: a half for between two, and NaN for off the grid. */
function lineAt(value: number, size: number, spacing: number) {
  if (value < -ON_LINE || value > size + ON_LINE) return NaN;
  if (value >= size - ON_LINE) return linesIn(size, spacing) - 1;
  const nearest = Math.round(value / spacing);
  return Math.abs(value - nearest * spacing) <= ON_LINE
    ? nearest
    : Math.floor(value / spacing) + 0.5;
}

/** As the grid is walked, whenever each place was measured. */
export function inWalkingOrder(grid: Grid, places: readonly Place[]) {
  const wayAt = (y: number) => (lineAt(y, grid.length, grid.spacing) % 2 === 1 ? -1 : 1);
  return [...places].sort((a, b) => a.y - b.y || wayAt(a.y) * (a.x - b.x));
}

/** Sorts places onto a grid's nodes. Of several at one node, the first counts. */
export function layOut(grid: Grid, places: readonly Place[]) {
  const { columns, rows } = shapeOf(grid);
  const atNode = new Array<number | undefined>(columns * rows);
  const splitCells = new Set<number>();
  places.forEach(({ x, y }, index) => {
    const column = lineAt(x, grid.width, grid.spacing);
    const row = lineAt(y, grid.length, grid.spacing);
    if (column % 1 === 0 && row % 1 === 0) atNode[row * columns + column] ??= index;
    else {
      for (const cellRow of [Math.ceil(row) - 1, Math.floor(row)]) {
        splitCells
          .add(cellRow * columns + Math.ceil(column) - 1)
          .add(cellRow * columns + Math.floor(column));
      }
    }
  });

  /** The index of the place at a node. */
  const at = (column: number, row: number) =>
    column >= 0 && column < columns && row >= 0 ? atNode[row * columns + column] : undefined;

  /** The cells with all four corners, counterclockwise from the lower left. */
  function cells() {
    const found: { corners: [number, number, number, number]; isSplit: boolean }[] = [];
    atNode.forEach((a, node) => {
      const b = (node + 1) % columns === 0 ? undefined : atNode[node + 1];
      const c = atNode[node + columns + 1];
      const d = atNode[node + columns];
      if (a === undefined || b === undefined || c === undefined || d === undefined) return;
      found.push({ corners: [a, b, c, d], isSplit: splitCells.has(node) });
    });
    return found;
  }
  return { columns, rows, at, cells };
}

/**
 * The next node to measure: the first after `last` that is not done (measured or skipped), and
 * then any that was passed over. Null once all are done.
 */
export function nextNodeOf(grid: Grid, done: readonly Place[], last?: Place | null) {
  const nodes = nodesOf(grid);
  const [taken, latest] = [layOut(grid, done), layOut(grid, last ? [last] : [])];
  const start = nodes.findIndex(({ column, row }) => latest.at(column, row) === 0);
  const isOpen = ({ column, row }: GridNode) => taken.at(column, row) === undefined;
  return nodes.slice(start + 1).find(isOpen) ?? nodes.find(isOpen) ?? null;
}

/**
 * Either diagonal would bias a cell's volume, so each gets a middle at the mean of its corners,
 * unless a point was added in it.
 */
export function middlesOf(grid: Grid, points: readonly Spot[]) {
  const middles: Spot[] = [];
  for (const { corners, isSplit } of layOut(grid, points).cells()) {
    if (isSplit) continue;
    const low = points[corners[0]]!;
    const high = points[corners[2]]!;
    const elevation = corners.reduce((sum, corner) => sum + points[corner]!.elevation, 0) / 4;
    middles.push({ x: (low.x + high.x) / 2, y: (low.y + high.y) / 2, elevation });
  }
  return middles;
}

/**
 * The outline of the measured cells. One skipped node between two measured ones makes no notch, and
 * a skipped patch within makes no hole. Null unless the cells are all of a piece.
 */
export function outlineOfGrid(grid: Grid, points: readonly Place[]): Place[] | null {
  const { columns, rows, at } = layOut(grid, points);
  const has = (column: number, row: number) => at(column, row) !== undefined;
  const isKnown = (column: number, row: number) =>
    has(column, row) ||
    (has(column - 1, row) && has(column + 1, row)) ||
    (has(column, row - 1) && has(column, row + 1));
  const isCell = (column: number, row: number) =>
    isKnown(column, row) &&
    isKnown(column + 1, row) &&
    isKnown(column, row + 1) &&
    isKnown(column + 1, row + 1);
  const isMeasured = Array.from({ length: columns * rows }, (_, node) =>
    isCell(node % columns, Math.floor(node / columns)),
  );

  // The sides that have a measured cell on their left only, from node to node.
  const onward = new Map<number, number[]>();
  const link = (from: number, to: number) => onward.set(from, [...(onward.get(from) ?? []), to]);
  isMeasured.forEach((is, node) => {
    if (!is) return;
    const above = node + columns;
    if (!isMeasured[node - columns]) link(node, node + 1);
    if (!isMeasured[node + 1]) link(node + 1, above + 1);
    if (!isMeasured[above]) link(above + 1, above);
    if (!isMeasured[node - 1]) link(above, node);
  });

  const outlines = loopsOf(onward)
    .map((loop) => loop.map((node) => nodeOf(grid, node % columns, Math.floor(node / columns))))
    .filter((ring) => areaOfRing(ring) > 0);
  return outlines.length === 1 ? cornersOf(outlines[0]!) : null;
}

/** Uses up the links, as loops that pass no node twice. */
function loopsOf(onward: Map<number, number[]>) {
  const loops: number[][] = [];
  for (const start of onward.keys()) {
    const path: number[] = [];
    for (let node: number | undefined = start; node !== undefined; node = onward.get(node)?.pop()) {
      if (path.includes(node)) loops.push(path.splice(path.indexOf(node)));
      path.push(node);
    }
  }
  return loops;
}
