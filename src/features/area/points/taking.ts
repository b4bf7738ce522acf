import { addPoints, listPoints } from '@/data/areas/points';
import { deleteRecord, discardRecord } from '@/data/deleting/deletion';
import type { Tx } from '@/data/store/transaction';
import type { Area } from '@/records/types/area';
import type { Point } from '@/records/types/point';
import { placeOf } from '@/trade/surface/area/ground';
import { distanceBetween, SAME_PLACE } from '@/trade/surface/place';

export type PickPoints = (held: Point[]) => Pick<Point, 'place' | 'observation'>[];

function pointsAt(area: Area, points: readonly Point[], place: Point['place']) {
  const here = placeOf(area, place);
  return points.filter((point) => {
    const there = placeOf(area, point.place);
    return here && there && distanceBetween(here, there) < SAME_PLACE;
  });
}

/** `pick` is given the points as they are stored, since the screen may not show the last one yet. */
export async function takePoints(tx: Tx, area: Area, utcOffsetMinutes: number, pick: PickPoints) {
  const held = await listPoints(tx, area.id);
  const points = pick(held).map((point) => {
    // A retake counts by being later, even if the clock has been set back.
    const earlier = pointsAt(area, held, point.place).map(({ takenAt }) => takenAt + 1);
    return { ...point, utcOffsetMinutes, takenAt: Math.max(tx.now, ...earlier) };
  });
  return addPoints(tx, area, points);
}

/** What was measured stays in Recently Deleted. */
export async function takeBack(tx: Tx, points: readonly Point[]) {
  for (const { id, observation } of points)
    await (observation.kind === 'skipped' ? discardRecord : deleteRecord)(tx, 'point', id);
}

/** The last point, or the nodes that were last skipped together. */
export function lastTakenOf(points: readonly Point[]) {
  const last = points.at(-1);
  if (last?.observation.kind !== 'skipped') return points.slice(-1);
  return points.filter(
    ({ observation, takenAt }) => observation.kind === 'skipped' && takenAt === last.takenAt,
  );
}

/** For a point that is deleted or moved: the readings that it replaced must not count again. */
export async function dropReplaced(tx: Tx, area: Area, points: readonly Point[], point: Point) {
  for (const { id, takenAt } of pointsAt(area, points, point.place))
    if (takenAt < point.takenAt) await discardRecord(tx, 'point', id);
}
