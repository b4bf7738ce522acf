import { type Place, placeKeyOf } from '../place';
import { probe } from '../probe';
import type { Surface } from '../surface';
import { elevationOn, type Plane } from './plane';
import { nodeCountOf, nodesOf } from '../survey/grid';

export const MAX_AREA_STAKES = 1000;

export interface AreaStake extends Place {
  ground: number;
  /** The rod should read the laser's height less this. */
  design: number;
  /** Negative for fill. */
  cut: number;
}

/**
 * Stakes at a spacing, back and forth from the lower left, then at the boundary's other corners.
 * Null if the spacing would make more than MAX_AREA_STAKES.
 */
export function stakePlacesOf({ bounds, boundary }: Surface, spacing: number): Place[] | null {
  const grid = { width: bounds.maxX - bounds.minX, length: bounds.maxY - bounds.minY, spacing };
  if (nodeCountOf(grid) > MAX_AREA_STAKES) return null;
  const nodes = nodesOf(grid).map(({ x, y }) => ({ x: bounds.minX + x, y: bounds.minY + y }));
  return [
    ...new Map(
      [...nodes, ...boundary].map(({ x, y }) => [placeKeyOf({ x, y }), { x, y }]),
    ).values(),
  ];
}

/** A stake at each place that is within the boundary. Whatever else a place holds is kept. */
export const stakesAt = <At extends Place>(surface: Surface, plane: Plane, places: readonly At[]) =>
  places.flatMap((place): (At & AreaStake)[] => {
    const ground = probe(surface, place)?.elevation;
    const design = elevationOn(plane, place);
    return ground === undefined ? [] : [{ ...place, ground, design, cut: ground - design }];
  });
