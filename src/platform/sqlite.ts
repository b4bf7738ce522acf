import { openAsync } from '@op-engineering/op-sqlite';

import { memoize } from '@/lib/memoize';
import { DATABASE_NAME, PRAGMAS, type SqlConnection, type Sqlite } from '@/services/sqlite';

async function connect(name: string): Promise<SqlConnection> {
  const database = await openAsync({ name });
  for (const pragma of PRAGMAS) await database.execute(pragma);
  return { run: async (sql, parameters) => (await database.execute(sql, [...parameters])).rows };
}

const connectOnce = memoize(connect);

export const createSqlite = (name = DATABASE_NAME): Sqlite => ({
  open: () => connect(name),
  openScratch: () => connectOnce('scratch.sqlite'),
});
