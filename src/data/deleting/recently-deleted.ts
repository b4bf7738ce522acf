import { type RawBuilder, sql } from 'kysely';

import { ancestorsOf } from '@/data/store/ownership';
import { nextOffset, type Page, pageSizeAt } from '@/data/store/page';
import { getRecord } from '@/data/store/records';
import { fromRow } from '@/data/store/rows';
import type { Store } from '@/data/store/store';
import type { Reader } from '@/data/store/tables';
import { DAY_MS, deletionSchema, KEEP_DELETED_DAYS, KEEP_DELETED_MS } from '@/records/record';
import {
  type Counts,
  isHolder,
  RECORD_TYPES,
  type RecordKey,
  type RecordType,
  type TypedRecord,
} from '@/records/record-types';

/** One deletion: the record that was chosen, and what else a restore would bring back. */
export type DeletedItem = TypedRecord & {
  id: string;
  projectName: string | null;
  contents: Counts;
  daysLeft: number;
};

type Row = RecordKey & { fields: string; updatedAt: number; keptFrom: number; counts: string };

const forEachType = (select: (type: RecordType) => RawBuilder<unknown>) =>
  sql.join(RECORD_TYPES.map(select), sql` union all `);

/** The name of the project that a record is in, to any depth. */
export async function projectNameOf(reader: Reader, key: RecordKey) {
  const owner = (await ancestorsOf(reader, key)).find(({ type }) => type === 'project');
  return (owner && (await getRecord(reader, 'project', owner.id)))?.name ?? null;
}

const DISCARDED = sql`(fields ->> 'discarded' is 1)`;
/** What one device discards as unused, another may have been filling in. */
const EDITED = sql`(select max(value) > min(value) from json_each(stamps)
  where key not in (${sql.join(Object.keys(deletionSchema.shape))}))`;

/** Latest first. */
export async function listRecentlyDeleted(
  store: Store,
  offset = 0,
): Promise<Page<DeletedItem, number>> {
  const cutoff = store.clock.now() - KEEP_DELETED_MS;
  const restorable = forEachType(
    (type) => sql`select deletedWith, ${type} as type, count(*) as count, max(keptFrom) as keptFrom
      from ${sql.table(type)} where deletedWith is not null and keptFrom > ${cutoff}
      group by deletedWith`,
  );
  const chosen = forEachType(
    (type) => sql`select ${type} as type, deletion.*, fields, updatedAt
      from deletion cross join ${sql.table(type)} using (id)
      where ${isHolder(type) ? sql`not ${DISCARDED} or ${EDITED}` : sql`not (${DISCARDED} or purged or unreadable)`}`,
  );
  const { rows } = await sql<Row>`
    with deletion as (
      select deletedWith as id, max(keptFrom) as keptFrom, json_group_object(type, count) as counts
      from (${restorable}) group by deletedWith)
    select * from (${chosen}) order by keptFrom desc, id
    limit ${pageSizeAt(offset)} offset ${offset}`.execute(store.db);

  const items = rows.map(async ({ type, counts, keptFrom, ...row }) => {
    const { [type]: itself, ...contents } = JSON.parse(counts) as Counts;
    return {
      type,
      id: row.id,
      record: fromRow(type, row),
      projectName: await projectNameOf(store, { type, id: row.id }),
      contents,
      daysLeft: Math.min(KEEP_DELETED_DAYS, Math.ceil((keptFrom - cutoff) / DAY_MS)),
    } as DeletedItem;
  });
  return { items: await Promise.all(items), next: nextOffset(offset, rows) };
}
