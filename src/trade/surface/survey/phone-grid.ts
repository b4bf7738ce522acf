import { type Progress, unwatched } from '@/lib/progress';

import { type Accuracy, plusMinusOver } from '../accuracy';
import { boundsOf, diagonalOf, distanceBetween, type Gradient, type Place } from '../place';
import { type Grid, layOut } from './grid';

/** Both slopes at a node, read with the top of the phone toward greater y. */
export interface NodeSlopes extends Place, Gradient {
  /** It was asked for again and read again, so it is not doubted a second time. */
  isRetaken?: boolean;
}

/** Each is a ± in percent of grade, at 95%. */
export interface PhoneErrors {
  /** Of one reading, apart from the calibration. */
  noisePercent: number;
  /** Of the calibration, which tilts every reading alike. */
  tiltPercent: number;
}

export interface PhoneHeights {
  /** For each reading, with the first that has one at 0. Null if no neighbor ties it to the rest. */
  elevations: (number | null)[];
  accuracy: Accuracy;
  /** The ± from one end of the surface to the other, with the calibration's tilt. */
  plusMinus: number;
  /** The index of the reading to take again, which disagrees with its neighbors. */
  disagreeing: number | null;
}

/** A slab's texture scatters readings by this standard deviation, however quiet the sensor is. */
const LEAST_SCATTER_PERCENT = 0.1;
/** With fewer cells, one bad reading would pass for the scatter of them all. */
const CELLS_TO_JUDGE_SCATTER = 12;
/** The misclosure, in standard deviations, that one node must explain to be asked for again. */
const DISAGREEMENT = 5;
const EDGE_VISITS_PER_STEP = 40_000;

type Layout = ReturnType<typeof layOut>;

interface Link {
  from: number;
  to: number;
  rise: number;
  weight: number;
}

/** The distance times the mean of the slopes at its ends. */
const riseBetween = (a: NodeSlopes, b: NodeSlopes) =>
  ((b.x - a.x) * (a.xPercent + b.xPercent) + (b.y - a.y) * (a.yPercent + b.yPercent)) / 200;

/** Joins each node to the next in its row and in its column, across one skipped node at most. */
function linksOf({ columns, rows, at }: Layout, readings: readonly NodeSlopes[]) {
  const links: Link[] = [];
  const link = (from?: number, near?: number, far?: number) => {
    const to = near ?? far;
    if (from === undefined || to === undefined) return;
    links.push({
      from,
      to,
      rise: riseBetween(readings[from]!, readings[to]!),
      weight: to === near ? 1 : 1 / 4,
    });
  };
  for (let row = 0; row < rows; row++) {
    for (let column = 0; column < columns; column++) {
      link(at(column, row), at(column + 1, row), at(column + 2, row));
      link(at(column, row), at(column, row + 1), at(column, row + 2));
    }
  }
  return links;
}

/** The largest set of readings that the links hold together, in their order. */
function largestGroupOf(count: number, links: Link[]) {
  const groups = Array.from({ length: count }, (_, index) => [index]);
  for (const { from, to } of links) {
    const [a, b] = [groups[from]!, groups[to]!];
    if (a === b) continue;
    const [small, large] = a.length < b.length ? [a, b] : [b, a];
    for (const index of small) (groups[index] = large).push(index);
  }
  return groups.reduce((a, b) => (b.length > a.length ? b : a), []).sort((a, b) => a - b);
}

/** Least squares by conjugate gradients, which needs only the links and no matrix. */
async function solve(count: number, links: Link[], progress: Progress) {
  const dot = (a: Float64Array, b: Float64Array) =>
    a.reduce((sum, value, index) => sum + value * b[index]!, 0);
  const gather = (riseOf: (link: Link) => number) => {
    const sums = new Float64Array(count);
    for (const link of links) {
      const pull = link.weight * riseOf(link);
      sums[link.to]! += pull;
      sums[link.from]! -= pull;
    }
    return sums;
  };

  const heights = new Float64Array(count);
  const residual = gather(({ rise }) => rise);
  const direction = residual.slice();
  const scale = links.reduce((sum, { rise }) => sum + rise ** 2, 0);
  const tolerance = 1e-16;
  const roundsPerStep = Math.ceil(EDGE_VISITS_PER_STEP / (links.length + 2 * count));
  let done = 0;
  for (let round = 1, error = dot(residual, residual); error > tolerance * scale; round++) {
    const change = gather(({ from, to }) => direction[to]! - direction[from]!);
    const step = error / dot(direction, change);
    for (let index = 0; index < count; index++) {
      heights[index]! += step * direction[index]!;
      residual[index]! -= step * change[index]!;
    }
    const kept = dot(residual, residual) / error;
    for (let index = 0; index < count; index++)
      direction[index] = residual[index]! + kept * direction[index]!;
    error *= kept;
    done = Math.min(1, Math.max(done, Math.log(error / scale) / Math.log(tolerance)));
    if (round % roundsPerStep === 0) await progress(done);
  }
  return heights;
}

/** What each cell fails to close by, scaled to have the standard deviation of one reading. */
const misclosuresOf = ({ cells }: Layout, readings: readonly NodeSlopes[]) =>
  cells().map(({ corners }) => {
    const ring = corners.map((corner) => readings[corner]!);
    const rise = ring.reduce(
      (sum, node, index) => sum + riseBetween(node, ring[(index + 1) % 4]!),
      0,
    );
    return { corners, percent: (100 * rise) / distanceBetween(ring[0]!, ring[2]!) };
  });
type Misclosures = ReturnType<typeof misclosuresOf>;

/** From the median, which a few bad readings do not move. */
function scatterOf(misclosures: Misclosures) {
  if (misclosures.length < CELLS_TO_JUDGE_SCATTER) return 0;
  const sizes = Float64Array.from(misclosures, ({ percent }) => Math.abs(percent)).sort();
  return sizes[sizes.length >> 1]! / 0.6745;
}

/**
 * An error at a node opens the two cells on each diagonal through it by equal and opposite amounts.
 * The node blamed is the one whose error would explain the most.
 */
function disagreeingOf(misclosures: Misclosures, readings: readonly NodeSlopes[], scatter: number) {
  const sums = new Float64Array(2 * readings.length);
  const counts = new Uint8Array(2 * readings.length);
  for (const { corners, percent } of misclosures) {
    corners.forEach((reading, corner) => {
      sums[2 * reading + (corner % 2)]! += (corner < 2 ? percent : -percent) / scatter;
      counts[2 * reading + (corner % 2)]!++;
    });
  }
  // Noise alone lets each diagonal explain something, which is taken off.
  const explainedBy = (diagonal: number) =>
    counts[diagonal] ? sums[diagonal]! ** 2 / counts[diagonal] - 2 : 0;
  const scores = readings.map((_, index) => explainedBy(2 * index) + explainedBy(2 * index + 1));
  const doubted = [...scores.keys()]
    .filter((index) => scores[index]! > DISAGREEMENT ** 2)
    .sort((a, b) => scores[b]! - scores[a]!);

  // A node that reads the same again is a real kink, and its cells are no case against the others.
  const excused = new Set<number>();
  for (const index of doubted) {
    if (excused.has(index)) continue;
    if (!readings[index]!.isRetaken) return index;
    const cells = misclosures.filter(({ corners }) => corners.includes(index));
    const isOnlyCell = (corner: number) => counts[2 * corner]! + counts[2 * corner + 1]! === 1;
    // Except a corner of the slab, whose one cell cannot tell it from its neighbors.
    for (const corner of cells.flatMap(({ corners }) => corners))
      if (!isOnlyCell(corner)) excused.add(corner);
  }
  return null;
}

/** Heights from the slopes at a grid's nodes. Of readings at one node, the first counts. */
export async function heightsFromSlopes(
  grid: Grid,
  readings: readonly NodeSlopes[],
  { noisePercent, tiltPercent }: PhoneErrors,
  progress = unwatched,
): Promise<PhoneHeights> {
  const layout = layOut(grid, readings);
  const links = linksOf(layout, readings);
  const heights = await solve(readings.length, links, progress);
  const group = largestGroupOf(readings.length, links);
  const elevations = readings.map((): number | null => null);
  for (const index of group) elevations[index] = heights[index]! - heights[group[0]!]!;
  await progress(1);

  const misclosures = misclosuresOf(layout, readings);
  const scatter = Math.max(LEAST_SCATTER_PERCENT, noisePercent / 2, scatterOf(misclosures));
  const span = group.length > 1 ? diagonalOf(boundsOf(group.map((index) => readings[index]!))) : 0;
  // Variance adds as resistance does in a net of wires: with the logarithm of a slab's size, and
  // with the length over the width of a strip.
  const steps = span / grid.spacing;
  const resistance = span && Math.log(group.length) / Math.PI + steps ** 2 / group.length;
  const accuracy = {
    plusMinus: 2 * (scatter / 100) * grid.spacing * Math.sqrt(resistance),
    tiltPercent,
  };
  return {
    elevations,
    accuracy,
    plusMinus: plusMinusOver(accuracy, span),
    disagreeing: disagreeingOf(misclosures, readings, scatter),
  };
}
