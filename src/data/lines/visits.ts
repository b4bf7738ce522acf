import { sql } from 'kysely';

import type { Reader } from '@/data/store/tables';
import { VISIT_BREAK_MS } from '@/records/types/line';

/** A run of a project's readings with no long break between any two. */
export interface Visit {
  startedAt: number;
  endedAt: number;
  /** Where its first reading was taken. */
  utcOffsetMinutes: number;
  readingCount: number;
}

/** A reading that a stride landed on, and how many readings that stride covered. */
type Stride = Pick<Visit, 'utcOffsetMinutes' | 'readingCount'> & { at: number };

const SIDES = {
  after: { past: sql`>`, onward: sql`+`, nearest: sql`min`, farthest: sql`max`, order: sql`asc` },
  before: { past: sql`<`, onward: sql`-`, nearest: sql`max`, farthest: sql`min`, order: sql`desc` },
};

function joinStrides(oldestFirst: Stride[]) {
  const visits: Visit[] = [];
  for (const { at, ...stride } of oldestFirst) {
    const visit = visits.at(-1);
    if (visit && at - visit.endedAt < VISIT_BREAK_MS) {
      visit.endedAt = at;
      visit.readingCount += stride.readingCount;
    } else {
      visits.push({ ...stride, startedAt: at, endedAt: at });
    }
  }
  return visits;
}

/**
 * The whole visits, nearest first, that hold the next `count` readings on one side of a time. It
 * strides along the index by the length of a break, so its cost does not depend on the size of the
 * project. A stride that finds nothing crosses the break only if more readings are wanted.
 */
export async function findVisits(
  { db }: Reader,
  projectId: string,
  { side, time, count }: { side: keyof typeof SIDES; time: number; count: number },
) {
  const { past, onward, nearest, farthest, order } = SIDES[side];
  const live = sql`from reading where projectId = ${projectId} and deletedAt is null`;
  const { rows } = await sql<Stride>`
    with recursive
      wanted as (
        select ${nearest}(takenAt) as first, ${farthest}(takenAt) as last from (
          select takenAt ${live} and takenAt ${past} ${time}
          order by takenAt ${order} limit ${count})),
      stride (origin, at, last) as (
        select ${time}, first, last from wanted
        union all
        select at, coalesce(
          (select ${farthest}(takenAt) ${live}
            and takenAt ${past} at and at ${onward} ${VISIT_BREAK_MS} ${past} takenAt),
          (select ${nearest}(takenAt) ${live} and takenAt ${past} at and last ${past} at)
        ), last from stride where at not null)
    select at,
      (select fields ->> 'utcOffsetMinutes' ${live} and takenAt = at) as utcOffsetMinutes,
      (select count(*) ${live}
        and takenAt ${past} origin and at ${onward} 1 ${past} takenAt) as readingCount
    from stride where at not null order by at`.execute(db);

  const visits = joinStrides(rows);
  return side === 'after' ? visits : visits.reverse();
}
