import { sql } from 'kysely';

import { fromRow, RECORD_COLUMNS } from '@/data/store/rows';
import { changeStamped } from '@/data/store/stamped-records';
import type { Reader } from '@/data/store/tables';
import type { Tx } from '@/data/store/transaction';
import { stamp } from '@/records/stamped';
import type { Gap } from '@/trade/ground/points';

/** Selects a line's live readings and its gaps, in order. */
export const alongLine = ({ db }: Reader, lineId: string) =>
  db
    .selectFrom('reading')
    .select('leavesGap')
    .where('lineId', '=', lineId)
    .where((eb) => eb('deletedAt', 'is', null).or('leavesGap', '=', 1))
    .orderBy('position')
    .orderBy('id');

/**
 * The position at which a line starts. Deleting its first reading moves the start, unless something
 * else counts from that place: a start elevation, the visit it repeats, or a repeat already begun.
 */
export const startOf = (lineId: string) => sql<number>`(
  select min(position) from reading as own
  where lineId = ${lineId} and (deletedAt is null or leavesGap and exists (
    select 1 from line where line.projectId = own.projectId and iif(
      line.id = own.lineId,
      coalesce(line.fields ->> 'startElevation', line.fields ->> 'repeatsLineId') not null,
      line.fields ->> 'repeatsLineId' = own.lineId and line.createdAt <= own.deletedAt))))`;

/** A line's live readings and the places of its deleted or purged ones, each in order. */
export async function lineReadings(reader: Reader, lineId: string) {
  const rows = await alongLine(reader, lineId)
    .select(RECORD_COLUMNS)
    .where('position', '>=', startOf(lineId))
    .execute();

  const readings = rows.filter((row) => !row.leavesGap).map((row) => fromRow('reading', row));
  const gaps: Gap[] = rows.filter((row) => row.leavesGap).map((row) => fromRow('reading', row));
  return { readings, gaps };
}

/** Says that a line's deleted readings, or those past a position, stood for no ground. */
export async function closeGaps(tx: Tx, lineId: string, after = Number.MIN_SAFE_INTEGER) {
  const gaps = await tx.db
    .selectFrom('reading')
    .select('id')
    .where('lineId', '=', lineId)
    .where('deletedAt', '>=', 0)
    .where('position', '>', after)
    .where('leavesGap', '=', 1)
    .execute();
  await changeStamped(tx, 'reading', gaps, (gap) => stamp(gap, { gapClosed: true }, tx.now));
}

/** Makes room at the end of a line. A reading put there replaces any that were deleted from it. */
export async function claimEndPosition(tx: Tx, lineId: string) {
  const { last } = await tx.db
    .selectFrom('reading')
    .select((eb) => eb.fn.max<number | null>('position').as('last'))
    .where('lineId', '=', lineId)
    .where('deletedAt', 'is', null)
    .executeTakeFirstOrThrow();
  await closeGaps(tx, lineId, last ?? undefined);
  return Math.floor(last ?? 0) + 1;
}
