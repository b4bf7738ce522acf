import { fromRow, RECORD_COLUMNS } from '@/data/store/rows';
import type { Reader } from '@/data/store/tables';
import type { Line } from '@/records/types/line';
import type { Reading } from '@/records/types/reading';

import { startOf } from './line-readings';

const liveReadings = ({ db }: Reader, lineId: string) =>
  db.selectFrom('reading').where('lineId', '=', lineId).where('deletedAt', 'is', null);

/** Where a line has got to, without loading its readings. `meters` is its profile's length. */
export async function lineEnd(reader: Reader, { id }: Line) {
  const last = await liveReadings(reader, id)
    .select(RECORD_COLUMNS)
    .orderBy('position', 'desc')
    .orderBy('id', 'desc')
    .limit(1)
    .executeTakeFirst();
  if (!last) return null;

  const { to, ...live } = await liveReadings(reader, id)
    .select(({ fn }) => [
      fn.countAll<number>().as('count'),
      fn.max('takenAt').as('activeAt'),
      fn<number>('total', ['distanceKey']).as('meters'),
      fn.max('position').filterWhere('distanceKey', 'is not', null).as('to'),
    ])
    .executeTakeFirstOrThrow();
  const gaps = await reader.db
    .selectFrom('reading')
    .select(({ fn }) => fn<number>('total', ['distanceKey']).as('meters'))
    .where('lineId', '=', id)
    .where('deletedAt', '>=', 0)
    .where('leavesGap', '=', 1)
    .where('position', '<', to)
    .where('position', '>=', startOf(id))
    .executeTakeFirstOrThrow();
  return { ...live, meters: live.meters + gaps.meters, last: fromRow('reading', last) };
}

/** How many live readings come before this one on its line, and how many the line has. */
export const placeOnLine = (reader: Reader, { id, lineId, position }: Reading) =>
  liveReadings(reader, lineId)
    .select(({ fn, eb }) => [
      fn
        .countAll<number>()
        .filterWhere(eb(eb.refTuple('position', 'id'), '<', eb.tuple(position, id)))
        .as('index'),
      fn.countAll<number>().as('count'),
    ])
    .executeTakeFirstOrThrow();
