import type { GroundPoint } from './points';

export interface LowSpot {
  station: number;
  /** How deep water stands before it spills over the lower rim. */
  depth: number;
}

/** For each point, the highest ground from the first point up to it. */
function rims(points: GroundPoint[]) {
  let highest = -Infinity;
  return points.map(({ elevation }) => (highest = Math.max(highest, elevation)));
}

function pondsIn(run: GroundPoint[], leastDepth: number) {
  const behind = rims(run);
  const ahead = rims([...run].reverse()).reverse();
  const ponds: LowSpot[] = [];
  let pond: LowSpot | null = null;

  for (const [index, { station, elevation }] of run.entries()) {
    const depth = Math.min(behind[index] ?? elevation, ahead[index] ?? elevation) - elevation;
    if (depth < leastDepth) pond = null;
    else if (!pond) ponds.push((pond = { station, depth }));
    else if (depth > pond.depth) Object.assign(pond, { station, depth });
  }
  return ponds;
}

/** The deepest point of each pond. Heights on the two sides of a gap say nothing of each other. */
export function lowSpotsOf(points: GroundPoint[], leastDepth: number) {
  const runs: GroundPoint[][] = [];
  for (const point of points) {
    if (runs.length > 0 && !point.followsGap) runs.at(-1)?.push(point);
    else runs.push([point]);
  }
  return runs.flatMap((run) => pondsIn(run, leastDepth));
}
