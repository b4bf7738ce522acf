import { sql } from 'kysely';

import { reviveWithOwners } from '@/data/deleting/deletion';
import { createRecords } from '@/data/store/records';
import { fromRow, RECORD_COLUMNS } from '@/data/store/rows';
import { type Reader, UNREADABLE } from '@/data/store/tables';
import type { Tx } from '@/data/store/transaction';
import { Failure } from '@/lib/errors';
import { unwatched } from '@/lib/progress';
import { type Area, MAX_POINTS } from '@/records/types/area';
import type { Point, PointFields } from '@/records/types/point';

const livePoints = ({ db }: Reader, areaId: string) =>
  db.selectFrom('point').where('areaId', '=', areaId).where('deletedAt', 'is', null);

const tallyOf = (reader: Reader, areaId: string) =>
  livePoints(reader, areaId)
    .select(({ fn }) => [
      fn.countAll<number>().as('count'),
      fn.max<number | null>('position').as('last'),
    ])
    .executeTakeFirstOrThrow();

export type NewPoint = Pick<PointFields, 'place' | 'observation' | 'utcOffsetMinutes'> &
  Partial<Pick<PointFields, 'name' | 'description' | 'takenAt'>>;

/** Adds points after those that the area has, and gives their ids. */
export async function addPoints(
  tx: Tx,
  { id: areaId, projectId }: Pick<Area, 'id' | 'projectId'>,
  points: readonly NewPoint[],
  progress = unwatched,
) {
  await reviveWithOwners(tx, { type: 'area', id: areaId });
  const { count, last } = await tallyOf(tx, areaId);
  if (count + points.length > MAX_POINTS) throw new Failure('areaFull');

  let position = last ?? 0;
  const shared = { areaId, projectId, takenAt: tx.now, name: '', description: '' };
  const all = points.map((point) => ({ ...shared, ...point, position: ++position }));
  return createRecords(tx, 'point', all, progress);
}

const POINTS_PER_PAGE = 1000;

/** In order. They are read a page at a time, so that the screen stays alive. */
export async function listPoints(reader: Reader, areaId: string, progress = unwatched) {
  const { count } = await tallyOf(reader, areaId);
  const points: Point[] = [];
  for (;;) {
    const last = points.at(-1);
    const rows = await livePoints(reader, areaId)
      .select(RECORD_COLUMNS)
      .$if(!!last, (page) =>
        page.where(sql<boolean>`(position, id) > (${last?.position}, ${last?.id})`),
      )
      .orderBy('position')
      .orderBy('id')
      .limit(POINTS_PER_PAGE)
      .execute();
    for (const row of rows) points.push(fromRow('point', row));
    if (rows.length < POINTS_PER_PAGE) return points;
    await progress(Math.min(1, points.length / count));
  }
}

export async function countUnreadablePoints({ db }: Reader, areaId: string) {
  // Asked by area, SQLite would visit every one of its points.
  const rows = await db
    .selectFrom('point')
    .select('areaId')
    .where(sql.raw<boolean>(`${UNREADABLE} and workAt is not null`))
    .execute();
  return rows.filter((row) => row.areaId === areaId).length;
}
