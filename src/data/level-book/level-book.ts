import { fromRow, RECORD_COLUMNS } from '@/data/store/rows';
import type { Reader } from '@/data/store/tables';
import { type BookRecords, levelBookOf } from '@/trade/level-book/level-book';

/** A project's benchmarks and set-ups, worked out. `reduce` then gives any shot's elevation. */
export async function getLevelBook({ db }: Reader, projectId: string) {
  const lost: BookRecords['lost'] = {};

  async function liveRows(type: 'benchmark' | 'setUp') {
    const rows = await db
      .selectFrom(type)
      .select([...RECORD_COLUMNS, 'deletedAt', 'unreadable'])
      .where('projectId', '=', projectId)
      .orderBy('workAt')
      .orderBy('id')
      .execute();
    for (const { id, deletedAt, unreadable } of rows) {
      if (deletedAt !== null) lost[id] = unreadable ? 'unreadable' : 'deleted';
    }
    return rows.filter(({ deletedAt }) => deletedAt === null);
  }

  return levelBookOf({
    benchmarks: (await liveRows('benchmark')).map((row) => fromRow('benchmark', row)),
    setUps: (await liveRows('setUp')).map((row) => fromRow('setUp', row)),
    lost,
  });
}
