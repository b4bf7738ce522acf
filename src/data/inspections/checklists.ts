import { fromRow, RECORD_COLUMNS } from '@/data/store/rows';
import type { Reader } from '@/data/store/tables';
import { type Checklist, standardSchema } from '@/records/types/checklist';
import { builtInChecklists } from '@/trade/inspection/checklists';

export async function listOwnChecklists({ db }: Reader): Promise<Checklist[]> {
  const rows = await db
    .selectFrom('checklist')
    .select(RECORD_COLUMNS)
    .where('deletedAt', 'is', null)
    .orderBy('id')
    .execute();
  return rows.map((row) => fromRow('checklist', row));
}

/** Published, or the user's own. */
export async function getChecklist(reader: Reader, id: string) {
  const all = [
    ...(await listOwnChecklists(reader)),
    ...standardSchema.options.flatMap(builtInChecklists),
  ];
  return all.find((checklist) => checklist.id === id) ?? null;
}
