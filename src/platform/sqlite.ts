import { openAsync } from '@op-engineering/op-sqlite';

import { memoize } from '@/lib/memoize';
import { DATABASE_NAME, PRAGMAS, type SqlConnection, type Sqlite } from '@/services/sqlite';

async function connect(name: string): Promise<SqlConnection> {
  const database = await openAsync({ name });
  for (const pragma of PRAGMAS) await database.execute(pragma);
  return { run: async (sql, parameters) => (await database.execute(sql, [...parameters])).rows };
}

const connectOnce = memoize(connect);

/** It starts to open at once, on SQLite's own thread, while the app's code loads. */
export function createSqlite(name = DATABASE_NAME): Sqlite {
  const opening = connect(name);
  // The first caller of `open` hears of a failure.
  opening.catch(() => undefined);
  const unclaimed = [opening];

  return {
    open: () => unclaimed.pop() ?? connect(name),
    openScratch: () => connectOnce('scratch.sqlite'),
  };
}
