import { inBatches, stageOf, unwatched } from '@/lib/progress';
import type { LengthUnit } from '@/records/fields/length';

import { nextOf } from '../mesh/mesh';
import { triangulate } from '../mesh/triangulate';
import { distanceBetween, type Spot } from '../place';

export interface Suspect<Point extends Spot = Spot> {
  point: Point;
  /** How far it is above the highest of its neighbors, or (negative) below the lowest. */
  by: number;
}

/** A curb or a step is no blunder. */
const LEAST_GAP: Record<LengthUnit, number> = { ft: 0.75, m: 0.23 };
/** The gap must also be this many times the range of the neighbors, */
const TIMES_RANGE = 3;
/** and this share of the distance to the nearest, or it is only a hill among sparse points. */
const LEAST_GRADE = 0.05;
const EDGES_PER_STEP = 30_000;

/** The points whose elevation is far from that of all their neighbors, worst first. */
export async function suspectsAmong<Point extends Spot>(
  points: readonly Point[],
  unit: LengthUnit,
  progress = unwatched,
) {
  const { triangles, twins } = await triangulate(points, stageOf(progress, 0, 0.6));
  const around = points.map(() => ({
    lowest: Infinity,
    highest: -Infinity,
    nearest: Infinity,
    count: 0,
  }));
  function meet(vertex: number, { elevation }: Spot, distance: number) {
    const seen = around[vertex]!;
    if (elevation < seen.lowest) seen.lowest = elevation;
    if (elevation > seen.highest) seen.highest = elevation;
    if (distance < seen.nearest) seen.nearest = distance;
    seen.count++;
  }
  await inBatches(triangles.length, EDGES_PER_STEP, stageOf(progress, 0.6, 1), (from, to) => {
    for (let edge = from; edge < to; edge++) {
      if (twins[edge]! > edge) continue;
      const a = triangles[edge]!;
      const b = triangles[nextOf(edge)]!;
      const distance = distanceBetween(points[a]!, points[b]!);
      meet(a, points[b]!, distance);
      meet(b, points[a]!, distance);
    }
  });

  const suspects: Suspect<Point>[] = [];
  around.forEach(({ lowest, highest, nearest, count }, index) => {
    const point = points[index]!;
    const by = point.elevation - Math.max(lowest, Math.min(highest, point.elevation));
    const least = Math.max(
      LEAST_GAP[unit],
      TIMES_RANGE * (highest - lowest),
      LEAST_GRADE * nearest,
    );
    // Two neighbors say little about the lie of the ground, so the gap must be as steep as 1 in 1.
    if (count > 0 && Math.abs(by) > Math.max(least, count < 3 ? nearest : 0))
      suspects.push({ point, by });
  });
  return suspects.sort((a, b) => Math.abs(b.by) - Math.abs(a.by));
}
