import { stageOf, unwatched } from '@/lib/progress';
import type { Area } from '@/records/types/area';
import type { Wall } from '@/records/types/on-plan';

import { type Contour, contourInterval, contoursOf } from '../contours';
import { bestFitPlane, type Plane } from '../design/plane';
import {
  distanceToEdges,
  type Edge,
  edgeLength,
  edgesOf,
  partWay,
  shareAlong,
  type Spot,
} from '../place';
import { probe } from '../probe';
import { type Puddle, puddlesOf } from '../puddles';
import { buildSurface, type Surface, type SurfaceProblem } from '../surface';
import { type Suspect, suspectsAmong } from '../survey/suspects';
import { type WallFinding, wallFindingsOf } from '../walls';
import type { Resolution } from './ground';

/** The shape of an area's ground, and what water does on it. */
export interface Terrain {
  surface: Surface;
  interval: number;
  contours: Contour[];
  /** The plane that fits it best. */
  trend: Plane;
  /** The walls that the boundary does not run along. */
  strayWalls: Wall[];
  /** For each edge of the surface's boundary, the wall that it is part of. */
  edgeWalls: (Wall | undefined)[];
  puddles: Puddle[];
  wallFindings: WallFinding[];
  suspects: Suspect[];
}

/** As a share of the longer one's length: points along a wall are never quite in line. */
const OFF_WALL = 0.02;

/** Whether the shorter of two edges lies along the longer. */
function liesAlong(one: Edge, other: Edge) {
  const [short, long] = edgeLength(one) < edgeLength(other) ? [one, other] : [other, one];
  const along = (share: number) =>
    shareAlong(long.from, long.to, partWay(short.from, short.to, share));
  const isNear = [short.from, short.to].every(
    (end) => distanceToEdges([long], end) <= OFF_WALL * edgeLength(long),
  );
  const isParallel = Math.abs(along(1) - along(0)) * edgeLength(long) > 0.9 * edgeLength(short);
  return isNear && isParallel && along(0.5) > 0 && along(0.5) < 1;
}

const QUARTER_INCH = 1 / 48;
const FIVE_MILLIMETERS = 0.005;

/** No finer than the survey can tell. A phone's heights in feet are read in inches. */
function intervalOf(surface: Surface, { source, unit, accuracy }: Resolution) {
  if (source !== 'phone') return contourInterval(surface, accuracy.plusMinus);
  if (unit === 'm') return contourInterval(surface, FIVE_MILLIMETERS);
  const quarters = contourInterval(surface) / QUARTER_INCH;
  return QUARTER_INCH * 2 ** Math.max(0, Math.ceil(Math.log2(quarters)));
}

export type Shaped =
  { terrain: Terrain; problem: null } | { terrain: null; problem: SurfaceProblem };

export async function terrainOf(
  { grid, boundary, walls }: Pick<Area, 'grid' | 'boundary'> & { walls: Wall[] },
  ground: Resolution & { spots: readonly Spot[] },
  progress = unwatched,
): Promise<Shaped> {
  const { spots, accuracy, unit } = ground;
  const built = await buildSurface({ points: spots, boundary, grid }, stageOf(progress, 0, 0.35));
  if (built.problem) return { terrain: null, problem: built.problem };

  const edges = edgesOf(built.surface.boundary);
  const edgeWalls = edges.map((edge) => walls.find((wall) => liesAlong(wall, edge)));
  const surface = {
    ...built.surface,
    boundary: edges.map(({ from: { x, y }, index }) => ({ x, y, isWall: !!edgeWalls[index] })),
  };
  await progress(0.35);
  // The first probe indexes the mesh, which gets a step of its own here rather than in a drawing.
  probe(surface, spots[0]!);
  await progress(0.45);
  const trend = bestFitPlane(surface);
  await progress(0.5);

  const interval = intervalOf(surface, ground);
  const terrain = {
    surface,
    interval,
    trend,
    strayWalls: walls.filter((wall) => !edgeWalls.includes(wall)),
    edgeWalls,
    contours: await contoursOf(surface, interval, stageOf(progress, 0.5, 0.6)),
    puddles: await puddlesOf(surface, accuracy, stageOf(progress, 0.6, 0.75)),
    wallFindings: await wallFindingsOf(surface, accuracy, unit, stageOf(progress, 0.75, 0.8)),
    suspects: await suspectsAmong(spots, unit, stageOf(progress, 0.8, 1)),
  };
  return { terrain, problem: null };
}
