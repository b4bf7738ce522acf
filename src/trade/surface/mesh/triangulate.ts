import Constrainautor from '@kninnug/constrainautor';
import Delaunator from 'delaunator';

import { inBatches, type Progress, stageOf } from '@/lib/progress';

import {
  boundsOf,
  distanceBetween,
  edgesOf,
  ON_LINE,
  type Place,
  placeKeyOf,
  SAME_PLACE,
  type Spot,
  turnOf,
} from '../place';
import { type Mesh, NONE } from './mesh';

const POINTS_PER_CELL = 2;
const POINTS_PER_STEP = 4000;

/** The libraries take y as running down. With the axes swapped, their triangles turn our way. */
function swappedCoordinatesOf(places: readonly Place[]) {
  const coordinates = new Float64Array(places.length * 2);
  places.forEach(({ x, y }, index) => {
    coordinates[2 * index] = y;
    coordinates[2 * index + 1] = x;
  });
  return coordinates;
}

/**
 * The Delaunay triangles. Of vertices at one place, only the first is used.
 *
 * Delaunator cannot pause, and without a JIT it would hold the screen for a large survey. So it
 * gets only the rim, where the hard cases are, and the vertices within are added in steps.
 */
export async function triangulate(vertices: readonly Spot[], progress: Progress): Promise<Mesh> {
  const sorted = sortForInsertion(vertices);
  const { rim, within } = await narrowRim(vertices, sorted.rim, stageOf(progress, 0, 0));
  const inner = within.concat(sorted.inner);
  const seed = new Delaunator(swappedCoordinatesOf(rim.map((vertex) => vertices[vertex]!)));
  const triangles = new Int32Array(seed.triangles.length + 6 * inner.length);
  const twins = new Int32Array(triangles.length);
  triangles.set(seed.triangles.map((index) => rim[index]!));
  twins.set(seed.halfedges);

  let size = seed.triangles.length;
  await inBatches(size && inner.length, POINTS_PER_STEP, progress, (from, to) => {
    size = insert({ vertices, triangles, twins }, size, inner.slice(from, to));
  });
  return { vertices, triangles: triangles.subarray(0, size), twins: twins.subarray(0, size) };
}

/** Flips triangles until each pair of vertices is an edge. No vertex may lie between a pair. */
export function forceEdges({ vertices, triangles, twins }: Mesh, pairs: [number, number][]) {
  const coords = swappedCoordinatesOf(vertices);
  new Constrainautor({ coords, triangles, halfedges: twins }).constrainAll(pairs);
}

/**
 * Lays cells over the places. Those in a cell that has others toward all four of its corners are
 * surely inside the hull. They are ordered coarse to fine, and back and forth, so that each lands
 * near the last and disturbs few triangles.
 */
function sortForInsertion(places: readonly Place[]) {
  const { minX, minY, maxX, maxY } = boundsOf(places);
  const side = Math.ceil(Math.sqrt(places.length / POINTS_PER_CELL));
  const perX = (side - 0.01) / (maxX - minX || 1);
  const perY = (side - 0.01) / (maxY - minY || 1);
  const firstInCell = new Int32Array(side * side).fill(NONE);
  const nextInCell = new Int32Array(places.length);
  const leftmost = new Int32Array(side).fill(side);
  const rightmost = new Int32Array(side).fill(-1);
  for (let index = places.length - 1; index >= 0; index--) {
    const { x, y } = places[index]!;
    const column = ((x - minX) * perX) | 0;
    const row = ((y - minY) * perY) | 0;
    nextInCell[index] = firstInCell[row * side + column]!;
    firstInCell[row * side + column] = index;
    if (column < leftmost[row]!) leftmost[row] = column;
    if (column > rightmost[row]!) rightmost[row] = column;
  }

  const rim = new Map<string, number>();
  const rounds: number[][] = [[], [], [], []];
  for (let row = 0; row < side; row++) {
    const left = Math.max(
      Math.min(...leftmost.subarray(0, row)),
      Math.min(...leftmost.subarray(row + 1)),
    );
    const right = Math.min(
      Math.max(...rightmost.subarray(0, row)),
      Math.max(...rightmost.subarray(row + 1)),
    );
    // Every round runs one way along a row of its own, and back along its next.
    const isBackward = (row ^ (row >> 1) ^ (row >> 2)) & 1;
    for (let step = 0; step < side; step++) {
      const column = isBackward ? side - 1 - step : step;
      const both = row | column;
      const round = rounds[both & 1 ? 3 : both & 2 ? 2 : both & 4 ? 1 : 0]!;
      for (let index = firstInCell[row * side + column]!; index >= 0; index = nextInCell[index]!) {
        if (column > left && column < right) round.push(index);
        else {
          const key = placeKeyOf(places[index]!);
          if (!rim.has(key)) rim.set(key, index);
        }
      }
    }
  }
  return { rim: [...rim.values()], inner: rounds.flat() };
}

const MOST_ON_RIM = 3000;
const RIM_SAMPLE = 300;
/** Steps of this share never fall in with the rows of a survey. */
const GOLDEN_RATIO = (Math.sqrt(5) - 1) / 2;

/**
 * The cells leave most of a thin corridor on the rim, and all of a site that has one wild position.
 * This finds those that are inside the hull of a sample, and so inside the hull of all.
 */
async function narrowRim(places: readonly Place[], all: number[], progress: Progress) {
  if (all.length <= MOST_ON_RIM) return { rim: all, within: [] };
  await progress(0);
  const sample = Array.from(
    { length: RIM_SAMPLE },
    (_, index) => places[all[Math.floor(((index * GOLDEN_RATIO) % 1) * all.length)]!]!,
  );
  const hull = Array.from(new Delaunator(swappedCoordinatesOf(sample)).hull, (at) => sample[at]!);
  const sides = edgesOf(hull).map(({ from, to }) => ({
    from,
    to,
    least: ON_LINE * distanceBetween(from, to),
  }));

  const rim: number[] = [];
  const within: number[] = [];
  await inBatches(all.length, MOST_ON_RIM / 3, progress, (first, last) => {
    for (const vertex of all.slice(first, last)) {
      const isInside = sides.every(
        ({ from, to, least }) => turnOf(from, to, places[vertex]!) > least,
      );
      (isInside ? within : rim).push(vertex);
    }
  });

  // Coarse to fine, and back and forth in strips across the longer side.
  const { minX, minY, maxX, maxY } = boundsOf(sample);
  const [along, across] = maxX - minX > maxY - minY ? (['x', 'y'] as const) : (['y', 'x'] as const);
  const rounds: number[][] = [[], [], [], []];
  within
    .sort((a, b) => places[a]![along] - places[b]![along])
    .forEach((vertex, rank) =>
      rounds[rank & 3 ? 3 : rank & 15 ? 2 : rank & 63 ? 1 : 0]!.push(vertex),
    );
  await progress(1);
  const strips = rounds.flatMap((round) => {
    const side = Math.ceil(Math.sqrt(round.length));
    return Array.from({ length: side }, (_, strip) =>
      round
        .slice(strip * side, (strip + 1) * side)
        .sort((a, b) => (strip & 1 ? 1 : -1) * (places[a]![across] - places[b]![across])),
    );
  });
  await progress(1);
  return { rim, within: strips.flat() };
}

/** Above the relative rounding error of the circle test, so that a tie changes nothing. */
const ROUNDING = 1e-14;
const SAME_PLACE_SQUARED = SAME_PLACE ** 2;

/**
 * Bowyer and Watson's insertion, of vertices that lie inside the first `size` half-edges. Returns
 * the new size. Coordinates are measured from the new vertex, and each is handed down with its
 * squared length (aa, bb), since an interpreter pays for every operation.
 */
function insert({ vertices, triangles, twins }: Mesh, size: number, added: readonly number[]) {
  let [vertex, x, y, last] = [0, 0, 0, 0];

  /** Joins the vertex to the edge a b, or to the edges behind it if that triangle must go. */
  // prettier-ignore
  function join(
    slot: number, behind: number,
    a: number, ax: number, ay: number, aa: number,
    b: number, bx: number, by: number, bb: number,
  ) {
    if (behind >= 0) {
      const side = behind % 3;
      const fromC = side === 0 ? behind + 2 : behind - 1;
      const c = triangles[fromC]!;
      const place = vertices[c]!;
      const cx = place.x - x;
      const cy = place.y - y;
      const cc = cx * cx + cy * cy;
      const inCircle = aa * (cx * by - cy * bx) + bb * (ax * cy - ay * cx) + cc * (bx * ay - by * ax);
      if (inCircle > 0 && inCircle > ROUNDING * (aa * bb + cc * (aa + bb))) {
        const behindSecond = twins[fromC]!;
        join(slot, twins[side === 2 ? behind - 2 : behind + 1]!, a, ax, ay, aa, c, cx, cy, cc);
        join(behind - side, behindSecond, c, cx, cy, cc, b, bx, by, bb);
        return;
      }
      twins[behind] = slot;
    }
    triangles[slot] = a;
    triangles[slot + 1] = b;
    triangles[slot + 2] = vertex;
    twins[slot] = behind;
    twins[slot + 2] = last + 1;
    twins[last + 1] = slot + 2;
    last = slot;
  }

  for (let index = 0; index < added.length; index++) {
    vertex = added[index]!;
    ({ x, y } = vertices[vertex]!);

    // Walks from the last triangle made, with the vertex always to the left of the edge a b.
    let edge = last;
    let a = triangles[edge]!;
    let b = triangles[edge + 1]!;
    let ax = vertices[a]!.x - x;
    let ay = vertices[a]!.y - y;
    let bx = vertices[b]!.x - x;
    let by = vertices[b]!.y - y;
    if (ax * by < ay * bx) {
      edge = twins[edge]!;
      a = b;
      ax = bx;
      ay = by;
      b = triangles[last]!;
      bx = vertices[b]!.x - x;
      by = vertices[b]!.y - y;
    }
    while (edge >= 0) {
      const side = edge % 3;
      const fromB = side === 2 ? edge - 2 : edge + 1;
      const fromC = side === 0 ? edge + 2 : edge - 1;
      const c = triangles[fromC]!;
      const place = vertices[c]!;
      const cx = place.x - x;
      const cy = place.y - y;
      if (bx * cy < by * cx) {
        edge = twins[fromB]!;
        a = c;
        ax = cx;
        ay = cy;
      } else if (cx * ay < cy * ax) {
        edge = twins[fromC]!;
        b = c;
        bx = cx;
        by = cy;
      } else {
        const aa = ax * ax + ay * ay;
        const bb = bx * bx + by * by;
        const cc = cx * cx + cy * cy;
        if (aa < SAME_PLACE_SQUARED || bb < SAME_PLACE_SQUARED || cc < SAME_PLACE_SQUARED) break;
        const behindB = twins[fromB]!;
        const behindC = twins[fromC]!;
        const first = (last = edge - side);
        join(first, twins[edge]!, a, ax, ay, aa, b, bx, by, bb);
        join(size, behindB, b, bx, by, bb, c, cx, cy, cc);
        join(size + 3, behindC, c, cx, cy, cc, a, ax, ay, aa);
        twins[first + 2] = last + 1;
        twins[last + 1] = first + 2;
        size += 6;
        break;
      }
    }
  }
  return size;
}
