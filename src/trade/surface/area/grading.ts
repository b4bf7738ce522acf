import { inBatches, stageOf, unwatched } from '@/lib/progress';
import type { Area, AreaDesign, PatioFields } from '@/records/types/area';
import type { Wall } from '@/records/types/on-plan';

import { roundStepFrom } from '../contours';
import type { Resolution } from './ground';
import type { Terrain } from './terrain';
import { changeBetween } from '../design/change';
import { balancedPlane, type CutAndFill, cutAndFillOf } from '../design/earthwork';
import { setOutPatio } from '../design/patio';
import { clearanceOf, elevationOn, type Plane, planeByFalls } from '../design/plane';
import { type AreaStake, MAX_AREA_STAKES, stakePlacesOf, stakesAt } from '../design/stakes';
import { edgesOf, inwardOf, type Place } from '../place';
import { probe } from '../probe';
import type { Surface } from '../surface';
import { inWalkingOrder } from '../survey/grid';

/** How the design meets one wall. */
export interface WallDesign {
  wall: Wall;
  /** The least fall away from it; negative toward it. */
  percent: number;
  /** At its highest. Null with no threshold. */
  clearance: ReturnType<typeof clearanceOf> | null;
}

/** What it takes to bring an area's ground to its design. */
export interface Grading extends CutAndFill {
  plane: Plane;
  stakes: AreaStake[];
  walls: WallDesign[];
}

/** Outside the boundary, as the ground tends. */
export const terrainAt = ({ surface, trend }: Terrain, place: Place) =>
  probe(surface, place)?.elevation ?? elevationOn(trend, place);

function planeOf(design: AreaDesign, terrain: Terrain) {
  if (design.kind === 'bestFit') return terrain.trend;
  const { through } = design;
  const fallOf = ({ grade, toward }: typeof design.first) => ({ percent: grade.percent, toward });
  return planeByFalls(
    { ...through, elevation: through.elevation ?? terrainAt(terrain, through) },
    fallOf(design.first),
    design.second ? fallOf(design.second) : undefined,
  );
}

const USUAL_STAKES = 60;

function stakePlacesIn(
  surface: Surface,
  { stakeSpacing, grid }: Pick<Area, 'stakeSpacing' | 'grid'>,
) {
  const chosen = stakeSpacing && stakePlacesOf(surface, stakeSpacing);
  if (chosen) return chosen;
  const { points, bounds } = surface;
  if (points.length >= 3 && points.length <= (grid ? MAX_AREA_STAKES : USUAL_STAKES))
    return (grid ? inWalkingOrder(grid, points) : points).map(({ x, y }): Place => ({ x, y }));
  const [width, length] = [bounds.maxX - bounds.minX, bounds.maxY - bounds.minY];
  const least = Math.max(
    Math.sqrt((width * length) / USUAL_STAKES),
    (width + length) / USUAL_STAKES,
  );
  return stakePlacesOf(surface, roundStepFrom(least)) ?? [];
}

function wallDesignsOf(plane: Plane, { surface: { boundary }, edgeWalls }: Terrain) {
  return [...new Set(edgeWalls)].flatMap((wall): WallDesign | [] => {
    if (!wall) return [];
    const edges = edgesOf(boundary).filter(({ index }) => edgeWalls[index] === wall);
    const falls = edges
      .map((edge) => inwardOf(boundary, edge))
      .map(({ x, y }) => -(plane.xPercent * x + plane.yPercent * y));
    const { threshold } = wall;
    const clearances =
      threshold === null
        ? []
        : edges.map((edge) => clearanceOf(plane, edge, { ...wall, threshold }));
    const [clearance = null] = clearances.sort((a, b) => a.clearance - b.clearance);
    return { wall, percent: Math.min(...falls), clearance };
  });
}

const STAKES_PER_STEP = 250;

/** Null with no design, or if its two falls run the same way. */
export async function gradingOf(
  area: Pick<Area, 'design' | 'stakeSpacing' | 'grid'>,
  terrain: Terrain,
  { accuracy }: Resolution,
  progress = unwatched,
): Promise<Grading | null> {
  const { surface } = terrain;
  const given = area.design && planeOf(area.design, terrain);
  if (!given) return null;
  const plane = area.design?.isBalanced
    ? await balancedPlane(surface, given, stageOf(progress, 0, 0.3))
    : given;
  const earth = await cutAndFillOf(surface, plane, accuracy.plusMinus, stageOf(progress, 0.3, 0.9));

  const places = stakePlacesIn(surface, area);
  const stakes: AreaStake[] = [];
  await inBatches(places.length, STAKES_PER_STEP, stageOf(progress, 0.9, 1), (from, to) => {
    stakes.push(...stakesAt(surface, plane, places.slice(from, to)));
  });
  return { ...earth, plane, stakes, walls: wallDesignsOf(plane, terrain) };
}

export const patioOf = (patio: PatioFields) =>
  setOutPatio({
    ...patio,
    widthFallPercent: patio.widthFall.percent,
    lengthFallPercent: patio.lengthFall.percent,
  });

interface Visit {
  area: Pick<Area, 'stakeSpacing' | 'grid'>;
  terrain: Terrain | null;
  ground: Resolution;
}

export type Moved = NonNullable<Awaited<ReturnType<typeof movedBetween>>>;

/** The earth taken away (cut) and brought in (fill). Null if the visits share no ground. */
export async function movedBetween(before: Visit, after: Visit, progress = unwatched) {
  if (!before.terrain || !after.terrain) return null;
  const [was, is] = [before.terrain.surface, after.terrain.surface];
  const tolerance = Math.hypot(before.ground.accuracy.plusMinus, after.ground.accuracy.plusMinus);
  const change = await changeBetween(was, is, tolerance, progress);
  const stakes = stakePlacesIn(is, after.area).flatMap((place) => {
    const [old, now] = [probe(was, place), probe(is, place)];
    return old && now ? { ...place, cut: old.elevation - now.elevation } : [];
  });
  return change && { ...change, stakes };
}
