import { elevationOn, planeOfTriangle } from './design/plane';
import { sectionOf, type SectionSpot, triangleUnder } from './mesh/search';
import {
  distanceBetween,
  type Gradient,
  ON_LINE,
  type Place,
  type Spot,
  steepestOf,
} from './place';
import type { Surface } from './surface';

export interface Probe extends Spot, Gradient {
  /** The steepest grade here, never negative. */
  percent: number;
  /** The way that water runs, of length 1. Null on level ground. */
  downhill: Place | null;
}

const LEVEL_PERCENT = 1e-6;

/** The elevation and slope at a place, or null outside the boundary. */
export function probe({ mesh }: Pick<Surface, 'mesh'>, { x, y }: Place): Probe | null {
  const triangle = triangleUnder(mesh, { x, y });
  if (!triangle) return null;
  const plane = planeOfTriangle(triangle);
  const percent = steepestOf(plane);
  const downhill =
    percent > LEVEL_PERCENT ? { x: -plane.xPercent / percent, y: -plane.yPercent / percent } : null;
  return { ...plane, x, y, elevation: elevationOn(plane, { x, y }), percent, downhill };
}

/** However thin the area, no more places than this many an arrow are tried. */
const MOST_TRIES = 10;

/** About `count` arrows, evenly spread. Ground flatter than `leastPercent` gets none. */
export function flowArrowsOf(surface: Surface, { count = 48, leastPercent = 0.1 } = {}) {
  const { minX, minY, maxX, maxY } = surface.bounds;
  const spacing = Math.sqrt(
    Math.max(surface.area, ((maxX - minX) * (maxY - minY)) / MOST_TRIES) / count,
  );
  const spread = (from: number, to: number) => {
    const length = Math.min(count, Math.max(1, Math.round((to - from) / spacing)));
    return Array.from({ length }, (_, index) => from + ((index + 0.5) * (to - from)) / length);
  };
  const arrows = spread(minY, maxY).flatMap((y) =>
    spread(minX, maxX).flatMap((x) => {
      const here = probe(surface, { x, y });
      return here?.downhill && here.percent >= leastPercent
        ? [{ ...here, downhill: here.downhill }]
        : [];
    }),
  );
  return { spacing, arrows };
}

/** The ground along a drawn line, with a spot at each bend and each change of grade. */
export function groundAlong({ mesh }: Surface, line: readonly Place[]) {
  const spots: SectionSpot[] = [];
  let length = 0;
  line.slice(1).forEach((to, index) => {
    const from = line[index]!;
    for (const spot of sectionOf(mesh, from, to)) {
      const station = length + spot.station;
      const reached = spots.at(-1)?.station;
      const isAtBend = spot.station < ON_LINE;
      if (isAtBend && reached !== undefined && station - reached < ON_LINE) continue;
      spots.push({ ...spot, station, isAfterGap: spot.isAfterGap || (isAtBend && length > 0) });
    }
    length += distanceBetween(from, to);
  });
  const isWhole =
    spots.every((spot) => !spot.isAfterGap) && (spots.at(-1)?.station ?? -1) > length - ON_LINE;
  return { spots, length, isWhole };
}
