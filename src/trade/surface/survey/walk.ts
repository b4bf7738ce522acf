import type { Point } from '@/records/types/point';

import { keyOf, type Place } from '../place';
import { type Grid, type GridNode, nextNodeOf, nodeCountOf, nodeOf } from './grid';

const isBetween = ({ column, row }: GridNode) => column % 1 !== 0 || row % 1 !== 0;

/** How far a grid has been walked. It follows from the points alone, so it outlives any break. */
export function walkOf(grid: Grid, points: readonly Pick<Point, 'place' | 'observation'>[]) {
  // A node keeps its first turn in this order, so a retake does not divert the walk.
  const visited = new Map<string, GridNode>();
  const measured = new Set<string>();
  for (const { place, observation } of points) {
    if (place.kind !== 'node') continue;
    const node = nodeOf(grid, place.column, place.row);
    if (!isBetween(node)) visited.set(keyOf(node), node);
    if (observation.kind !== 'skipped') measured.add(keyOf(node));
  }
  const done = [...visited.values()];

  return {
    next: nextNodeOf(grid, done, done.at(-1)),
    doneCount: done.length,
    nodeCount: nodeCountOf(grid),
    isMeasured: (place: Place) => measured.has(keyOf(place)),
    isOpen: (node: GridNode) => !isBetween(node) && !visited.has(keyOf(node)),
  };
}
