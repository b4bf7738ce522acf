import { stageOf, unwatched } from '@/lib/progress';
import { MAX_POINTS } from '@/records/types/area';

import { clip } from './mesh/clip';
import {
  borderLoopsOf,
  borderOf,
  endsOf,
  flip,
  fringeOf,
  type Mesh,
  nextOf,
  triangleOf,
  usedVerticesOf,
  withoutTriangles,
} from './mesh/mesh';
import { triangleUnder } from './mesh/search';
import { triangulate } from './mesh/triangulate';
import {
  areaOfRing,
  type Bounds,
  boundsOf,
  type Corner,
  cornersOf,
  diagonalOf,
  distanceBetween,
  distanceToEdges,
  type Edge,
  edgesOf,
  ON_LINE,
  rangeOf,
  type Spot,
  turnOf,
} from './place';
import { type Grid, middlesOf, outlineOfGrid } from './survey/grid';

export interface Survey {
  /** Of points at one place, the first counts. */
  points: readonly Spot[];
  /** Either way round. Without one, the outline of a grid's measured cells, or else the hull. */
  boundary?: readonly Corner[] | null;
  grid?: Grid | null;
}

export interface Surface {
  /** Its vertices start with the survey's points, in their order. */
  mesh: Mesh;
  /** The survey's own objects, less repeats and those outside the boundary. */
  points: Spot[];
  /** As given, or as found. To mark a wall, hand it back with `isWall` set. */
  boundary: readonly Corner[];
  /** The boundary as it lies on the ground, counterclockwise. */
  outline: Spot[];
  bounds: Bounds;
  area: number;
  lowest: number;
  highest: number;
  /** How far a corner of the boundary lies beyond the points, where the ground is only assumed. */
  overreach: number;
}

export type SurfaceProblem =
  | 'tooFewPoints'
  | 'tooManyPoints'
  | 'pointsInLine'
  | 'boundaryTooSmall'
  | 'boundaryCrosses'
  | 'boundaryOffPoints';

const straddles = ({ from, to }: Edge, other: Edge) =>
  turnOf(from, to, other.from) * turnOf(from, to, other.to) < 0;

/** A corner that is given twice in a row counts once. */
const distinctCorners = (boundary: readonly Corner[]) =>
  edgesOf(boundary)
    .filter(({ from, to }) => distanceBetween(from, to) > 2 * ON_LINE)
    .map(({ from }) => from);

/** Touching itself, or doubling back, counts as crossing. */
export function boundaryProblemOf(boundary: readonly Corner[]): SurfaceProblem | null {
  const edges = edgesOf(distinctCorners(boundary));
  if (edges.length < 3) return 'boundaryTooSmall';
  const crosses = edges.some((edge) =>
    edges.some(
      (other) =>
        other !== edge &&
        other.index !== (edge.index + 1) % edges.length &&
        ((straddles(edge, other) && straddles(other, edge)) ||
          distanceToEdges([edge], other.from) < ON_LINE / 2),
    ),
  );
  return crosses ? 'boundaryCrosses' : null;
}

const outlineOf = (mesh: Mesh) =>
  borderLoopsOf(mesh)
    .flat()
    .map((edge) => endsOf(mesh, edge).from);

/** Points along a straight side are never quite in line, and leave triangles with no area. */
const withoutSlivers = (mesh: Mesh) =>
  withoutTriangles(
    mesh,
    fringeOf(mesh, borderOf(mesh), (height) => height < ON_LINE).map(triangleOf),
  );

/** An edge between the middles of two cells would cut across their side, and dam a swale there. */
function keepCellSides(mesh: Mesh, firstMiddle: number, count: number) {
  const { triangles } = mesh;
  const end = firstMiddle + count;
  for (let edge = count > 0 ? triangles.length - 1 : -1; edge >= 0; edge--) {
    const from = triangles[edge]!;
    if (from < firstMiddle) continue;
    const to = triangles[nextOf(edge)]!;
    if (from < to && to < end) flip(mesh, edge);
  }
}

export async function buildSurface(
  { points, boundary: drawn, grid }: Survey,
  progress = unwatched,
): Promise<{ surface: Surface; problem?: never } | { problem: SurfaceProblem; surface?: never }> {
  if (points.length > MAX_POINTS) return { problem: 'tooManyPoints' };
  if (!hasThreePlaces(points)) return { problem: 'tooFewPoints' };
  const problem = drawn && boundaryProblemOf(drawn);
  if (problem) return { problem };

  const middles = grid ? middlesOf(grid, points) : [];
  if (grid) await progress(0);
  const boundary = drawn ?? (grid && outlineOfGrid(grid, points));
  if (grid) await progress(0);

  let mesh = await triangulate(points.concat(middles), stageOf(progress, 0, boundary ? 0.3 : 1));
  keepCellSides(mesh, points.length, middles.length);
  const hull = outlineOf(mesh);
  mesh = withoutSlivers(mesh);
  if (areaOfRing(hull) <= ON_LINE * diagonalOf(boundsOf(hull))) return { problem: 'pointsInLine' };

  let overreach = 0;
  if (boundary) {
    const rim = edgesOf(hull);
    for (const corner of boundary) {
      if (!triangleUnder(mesh, corner))
        overreach = Math.max(overreach, distanceToEdges(rim, corner));
    }
    await progress(0.4);
    const whole = mesh;
    mesh = await clip(whole, distinctCorners(boundary), stageOf(progress, 0.4, 1));
    keepCellSides(mesh, points.length, middles.length);
    const { vertices, triangles } = mesh;
    if (!triangles.some((vertex) => triangleUnder(whole, vertices[vertex]!)))
      return { problem: 'boundaryOffPoints' };
  }

  const outline = outlineOf(mesh);
  const used = usedVerticesOf(mesh);
  const isUsed = (_: Spot, vertex: number) => used[vertex];
  return {
    surface: {
      mesh,
      points: points.filter(isUsed),
      boundary: boundary ?? cornersOf(hull),
      outline,
      bounds: boundsOf(outline),
      area: areaOfRing(outline),
      ...rangeOf(mesh.vertices.filter(isUsed)),
      overreach,
    },
  };
}

function hasThreePlaces(points: readonly Spot[]) {
  const places: Spot[] = [];
  return points.some(
    (point) =>
      places.every((place) => distanceBetween(place, point) > ON_LINE) && places.push(point) === 3,
  );
}
