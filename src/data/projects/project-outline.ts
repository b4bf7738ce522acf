import { listAreas } from '@/data/areas/areas';
import { listLines } from '@/data/lines/lines';
import { findVisits } from '@/data/lines/visits';
import { countContents } from '@/data/store/ownership';
import { listRecords } from '@/data/store/records';
import type { Reader } from '@/data/store/tables';

import { getProject } from './projects';

export type ProjectOutline = NonNullable<Awaited<ReturnType<typeof projectOutline>>>;

/** A project's visits and lines, and the line and time of each reading. Null once it is deleted. */
export async function projectOutline(reader: Reader, projectId: string) {
  const project = await getProject(reader, projectId);
  if (!project) return null;

  const everything = { side: 'after', time: -1, count: project.readingCount } as const;
  const visits = await findVisits(reader, projectId, everything);

  const live = reader.db
    .selectFrom('reading')
    .where('projectId', '=', projectId)
    .where('deletedAt', 'is', null);
  // With one min() in a query, SQLite takes the other columns from the row that has it.
  const starts = await live
    .select((eb) => [
      'lineId',
      eb.fn.countAll<number>().as('readingCount'),
      eb.fn.min('takenAt').as('startedAt'),
      eb
        .fn<number>('json_extract', ['fields', eb.val('$.utcOffsetMinutes')])
        .as('utcOffsetMinutes'),
    ])
    .groupBy('lineId')
    .execute();
  const startOf = new Map(starts.map((start) => [start.lineId, start]));
  const lines = (await listLines(reader, projectId)).flatMap(({ id, name }) => {
    const start = startOf.get(id);
    return start ? { ...start, name } : [];
  });

  const readings = await live.select(['lineId', 'takenAt']).execute();
  const counts = await countContents(reader, { type: 'project', id: projectId });
  const hasOtherWork = Object.entries(counts).some(
    ([type, count]) => count > 0 && !['line', 'reading', 'photo'].includes(type),
  );
  const pipeLineIds = (await listRecords(reader, 'pipe', 'projectId', [projectId])).flatMap(
    ({ lineId }) => lineId ?? [],
  );
  return {
    project,
    visits,
    lines,
    readings,
    hasOtherWork,
    pipeLineIds,
    areas: await listAreas(reader, projectId),
  };
}
