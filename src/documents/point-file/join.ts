import { inBatches, stageOf, unwatched } from '@/lib/progress';
import { MAX_POINTS } from '@/records/types/area';
import { boundsOf, diagonalOf, placeKeyOf, SAME_PLACE, type Spot } from '@/trade/surface/place';
import type { JoinRefusal } from '@/trade/surface/survey/file-terms';

import type { Coordinates } from './coordinates';

const POINTS_PER_STEP = 2000;

interface Survey<Point = Spot> {
  coordinates: Coordinates;
  points: readonly Point[];
}

/** Why a file cannot be of the same ground as an area, if it cannot. */
export function misfitOf(file: Survey, area: Survey): JoinRefusal | null {
  if (!file.coordinates.origin !== !area.coordinates.origin) return 'otherCoordinates';
  if (file.coordinates.unit !== area.coordinates.unit) return 'otherUnit';
  if (area.points.length === 0) return null;
  const [a, b] = [boundsOf(file.points), boundsOf(area.points)];
  const gap = Math.max(a.minX - b.maxX, b.minX - a.maxX, a.minY - b.maxY, b.minY - a.maxY);
  return gap > 2 * (diagonalOf(a) + diagonalOf(b)) ? 'farAway' : null;
}

/** The points that an area lacks, and how many of those give a place that it has another level. */
export async function newsAmong<Point extends Spot>(
  points: readonly Point[],
  held: readonly Spot[],
  progress = unwatched,
) {
  const known = new Map<string, { elevation: number; isMet?: boolean }>();
  await inBatches(held.length, POINTS_PER_STEP, stageOf(progress, 0, 0.5), (from, to) => {
    for (const spot of held.slice(from, to)) {
      const key = placeKeyOf(spot);
      if (!known.has(key)) known.set(key, { elevation: spot.elevation });
    }
  });

  const news = { points: [] as Point[], changedCount: 0 };
  await inBatches(points.length, POINTS_PER_STEP, stageOf(progress, 0.5, 1), (from, to) => {
    for (const point of points.slice(from, to)) {
      const there = known.get(placeKeyOf(point));
      // Of a file's points at one place, only the first has a say.
      const isChanged =
        there && !there.isMet && Math.abs(there.elevation - point.elevation) > SAME_PLACE;
      if (!there || isChanged) news.points.push(point);
      if (isChanged) news.changedCount++;
      if (there) there.isMet = true;
    }
  });
  return news;
}

export function refusalToAdd(newCount: number, heldCount: number): JoinRefusal | null {
  if (newCount === 0) return 'nothingNew';
  return heldCount + newCount > MAX_POINTS ? 'noRoom' : null;
}
