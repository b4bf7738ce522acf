import { type InferResult, sql } from 'kysely';

import { nextOffset, type Page, pageSizeAt } from '@/data/store/page';
import { createRecord } from '@/data/store/records';
import { fromRow, RECORD_COLUMNS } from '@/data/store/rows';
import type { Reader } from '@/data/store/tables';
import type { Tx } from '@/data/store/transaction';
import { foldText } from '@/records/fields/text';
import type { ProjectFields } from '@/records/types/project';

const shownProjects = ({ db }: Reader) =>
  db
    .selectFrom('project')
    .select([...RECORD_COLUMNS, 'readingCount', 'areaCount', 'inspectionCount'])
    .select(
      sql<number | null>`(select max(takenAt) from reading
        where projectId = project.id and deletedAt is null)`.as('lastReadingAt'),
    )
    .where('activeAt', 'is not', null);

const summaryOf = (row: InferResult<ReturnType<typeof shownProjects>>[number]) => ({
  ...fromRow('project', row),
  readingCount: row.readingCount,
  areaCount: row.areaCount,
  inspectionCount: row.inspectionCount,
  lastReadingAt: row.lastReadingAt,
});

export type ProjectSummary = ReturnType<typeof summaryOf>;

/** Latest activity first. Each word of `search` must be in the name, client or site. */
export async function listProjects(
  reader: Reader,
  search = '',
  offset = 0,
): Promise<Page<ProjectSummary, number>> {
  const words = foldText(search).split(' ');
  const rows = await shownProjects(reader)
    .where((eb) =>
      eb.and(words.map((word) => eb(eb.fn('instr', ['searchText', eb.val(word)]), '>', 0))),
    )
    .orderBy('activeAt', 'desc')
    .orderBy('id', 'desc')
    .limit(pageSizeAt(offset))
    .offset(offset)
    .execute();
  return { items: rows.map(summaryOf), next: nextOffset(offset, rows) };
}

/** Null unless the project is one that the list shows. */
export async function getProject(reader: Reader, id: string) {
  const row = await shownProjects(reader).where('id', '=', id).executeTakeFirst();
  return row ? summaryOf(row) : null;
}

export const createProject = (tx: Tx, fields: { name: string } & Partial<ProjectFields>) =>
  createRecord(tx, 'project', {
    clientName: '',
    clientContact: '',
    siteDetails: '',
    notes: '',
    createdAt: tx.now,
    ...fields,
  });
