import type { Point } from '@/records/types/point';

import { type Place, placeKeyOf } from '../place';
import { type Grid, type GridNode, nextNodeOf, nodeCountOf, nodeOf, nodesOf } from './grid';

/** One node, or the rest of its row too. */
export type SkipReach = 'node' | 'row';

const isBetween = ({ column, row }: GridNode) => column % 1 !== 0 || row % 1 !== 0;

/** How far a grid has been walked. It follows from the points alone, so it outlives any break. */
export function walkOf(grid: Grid, points: readonly Pick<Point, 'place' | 'observation'>[]) {
  // A node keeps its first turn in this order, so a retake does not divert the walk.
  const visited = new Map<string, GridNode>();
  const measured = new Set<string>();
  for (const { place, observation } of points) {
    if (place.kind !== 'node') continue;
    const node = nodeOf(grid, place.column, place.row);
    if (!isBetween(node)) visited.set(placeKeyOf(node), node);
    if (observation.kind !== 'skipped') measured.add(placeKeyOf(node));
  }
  const done = [...visited.values()];
  const next = nextNodeOf(grid, done, done.at(-1));
  const isMeasured = (place: Place) => measured.has(placeKeyOf(place));
  const isOpen = (node: GridNode) => !isBetween(node) && !visited.has(placeKeyOf(node));

  /**
   * The screen can be behind these points. If the node that it showed has just been measured, the
   * skip is for the next one; if that has just been skipped, this is a double tap.
   */
  function toSkip(shown: GridNode, reach: SkipReach) {
    const first = isMeasured(shown) ? next : shown;
    const inRow = nodesOf(grid).filter(({ row }) => row === first?.row);
    const start = inRow.findIndex(({ column }) => column === first?.column);
    return inRow.slice(start, reach === 'row' ? undefined : start + 1).filter(isOpen);
  }

  return { next, doneCount: done.length, nodeCount: nodeCountOf(grid), isMeasured, isOpen, toSkip };
}
