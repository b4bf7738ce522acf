import { sql } from 'kysely';

import { FIRST_PAGE_SIZE, type Page, PAGE_SIZE } from '@/data/store/page';
import { fromRow, RECORD_COLUMNS } from '@/data/store/rows';
import type { Reader } from '@/data/store/tables';
import { type Limits, NO_LIMITS } from '@/records/fields/target';
import type { Reading } from '@/records/types/reading';

import { findVisits, type Visit } from './visits';

const SORT_COLUMNS = { distance: 'distanceKey', grade: 'gradePercent', label: 'labelKey' };

export interface ReadingOrder {
  by: 'time' | keyof typeof SORT_COLUMNS;
  direction: 'asc' | 'desc';
}

export interface ListedReading extends Reading {
  /** Those in force. */
  limits: Limits;
  /** Null until the line has arrived from another phone. */
  lineName: string | null;
  /** Set on the first reading listed for each visit. */
  opensVisit: Visit | null;
}

export interface ReadingCursor {
  /** Just outside the visit in which the last page ended. */
  time: number;
  /** How many of that visit's readings have been listed. */
  offset: number;
}

function orderOf({ by, direction }: ReadingOrder, visits: Visit[]) {
  const byTime = sql.raw(`takenAt ${direction}, position ${direction}, id ${direction}`);
  if (by === 'time') return byTime;
  const latestVisitFirst = sql.join(visits.map(({ startedAt }) => sql`takenAt < ${startedAt}`));
  return sql`${latestVisitFirst}, ${sql.raw(`${SORT_COLUMNS[by]} ${direction}`)} nulls last, ${byTime}`;
}

function readRows(
  { db }: Reader,
  projectId: string,
  order: ReadingOrder,
  { visits, offset, size }: { visits: Visit[]; offset: number; size: number },
) {
  const times = visits.flatMap(({ startedAt, endedAt }) => [startedAt, endedAt]);
  // The index alone sorts the visits; only the rows of this page are read.
  const page = db
    .selectFrom('reading')
    .select('id')
    .where('projectId', '=', projectId)
    .where('deletedAt', 'is', null)
    .where((eb) => eb.between('takenAt', Math.min(...times), Math.max(...times)))
    .orderBy(orderOf(order, visits))
    .limit(size)
    .offset(offset);
  return db
    .selectFrom('reading')
    .select([...RECORD_COLUMNS, 'takenAt'])
    .select(
      sql<string | null>`(select fields ->> 'name' from line where id = lineId)`.as('lineName'),
    )
    .select(
      sql<string | null>`(select fields -> 'limits' from line where id = lineId)`.as('lineLimits'),
    )
    .where('id', 'in', page)
    .orderBy(orderOf(order, visits))
    .execute();
}

/**
 * A project's readings, sorted within each visit; those with no label or distance come last. The
 * latest visit is first, unless the order is oldest first.
 */
export async function listReadings(
  reader: Reader,
  projectId: string,
  order: ReadingOrder,
  start?: ReadingCursor,
): Promise<Page<ListedReading, ReadingCursor>> {
  const side = order.by === 'time' && order.direction === 'asc' ? 'after' : 'before';
  const size = start ? PAGE_SIZE : FIRST_PAGE_SIZE;
  let { time, offset } = start ?? {
    time: side === 'after' ? -1 : Number.MAX_SAFE_INTEGER,
    offset: 0,
  };

  const visits = await findVisits(reader, projectId, { side, time, count: offset + size });
  if (visits.length === 0) return { items: [], next: null };
  const rows = await readRows(reader, projectId, order, { visits, offset, size });

  const items: ListedReading[] = [];
  for (const visit of visits) {
    const { startedAt, endedAt } = visit;
    if (visit !== visits[0]) offset = 0;
    time = side === 'after' ? startedAt - 1 : endedAt + 1;
    for (const row of rows.filter(({ takenAt }) => takenAt >= startedAt && takenAt <= endedAt)) {
      const opensVisit = offset++ === 0 ? visit : null;
      const reading = fromRow('reading', row);
      const limits =
        reading.limits ?? (JSON.parse(row.lineLimits ?? 'null') as Limits | null) ?? NO_LIMITS;
      items.push({ ...reading, limits, lineName: row.lineName, opensVisit });
    }
  }
  return { items, next: items.length < size ? null : { time, offset } };
}
