import { sql } from 'kysely';

import { nextOffset, type Page, pageSizeAt } from '@/data/store/page';
import { fromRow } from '@/data/store/rows';
import type { Store } from '@/data/store/store';
import { DAY_MS, KEEP_DELETED_MS } from '@/records/record';
import type { RecordOf } from '@/records/record-types';

const LISTED = ['project', 'line', 'reading', 'preset'] as const;
type Listed = (typeof LISTED)[number];

/** One deletion: the record that was chosen, and how many readings a restore would bring back. */
export type DeletedItem = { [Type in Listed]: { type: Type; record: RecordOf<Type> } }[Listed] & {
  id: string;
  projectName: string | null;
  readingCount: number;
  daysLeft: number;
};

type Row = Omit<DeletedItem, 'record' | 'daysLeft'> & {
  fields: string;
  deletedAt: number;
  updatedAt: number;
};

const forEachType = (select: (type: Listed) => unknown) =>
  sql.join(LISTED.map(select), sql` union all `);

/** Latest first. */
export async function listRecentlyDeleted(
  { db, clock }: Store,
  offset = 0,
): Promise<Page<DeletedItem, number>> {
  const cutoff = clock.now() - KEEP_DELETED_MS;
  const restorable = forEachType(
    (type) => sql`select deletedWith, deletedAt, ${Number(type === 'reading')} as isReading
      from ${sql.table(type)}
      where deletedWith is not null and deletedAt > ${cutoff}`,
  );
  const chosen = forEachType(
    (type) => sql`select ${type} as type, deletion.*, fields, updatedAt,
        ${type === 'line' || type === 'reading' ? sql.ref('projectId') : null} as projectId
      from deletion cross join ${sql.table(type)} using (id)`,
  );
  const { rows } = await sql<Row>`
    with deletion as (
      select deletedWith as id, max(deletedAt) as deletedAt, sum(isReading) as readingCount
      from (${restorable}) group by deletedWith)
    select *, (select fields ->> 'name' from project where id = projectId) as projectName
    from (${chosen}) order by deletedAt desc, id
    limit ${pageSizeAt(offset)} offset ${offset}`.execute(db);

  const items = rows.map((row) => {
    const { type, id, projectName, readingCount, deletedAt } = row;
    const daysLeft = Math.ceil((deletedAt - cutoff) / DAY_MS);
    return { type, id, projectName, readingCount, daysLeft, record: fromRow(type, row) };
  });
  return { items: items as DeletedItem[], next: nextOffset(offset, rows) };
}
