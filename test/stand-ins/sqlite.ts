import { DatabaseSync } from 'node:sqlite';

import type { SqlConnection, Sqlite } from '@/services/sqlite';

const WRITE = /^\s*(insert|replace|update|delete|create|alter|drop|commit|pragma \w+ =)/i;

/** Real SQLite, in Node only. Opening it again finds the same data, as a restarted app would. */
export function createSqliteStandIn(path = ':memory:') {
  const database = new DatabaseSync(path);
  let writesUntilFailure = Infinity;
  let stall: Promise<void> | undefined;
  let nextStall: Promise<void> | undefined;

  const connection: SqlConnection = {
    async run(sql, parameters) {
      if (stall) await stall;
      if (sql === 'commit') stall = nextStall;
      if (WRITE.test(sql) && --writesUntilFailure === 0) {
        throw new Error('database or disk is full');
      }
      return database
        .prepare(sql)
        .all(...parameters)
        .map((row) => ({ ...row }));
    },
  };
  const sqlite: Sqlite = {
    open: async () => connection,
    openScratch: (): Promise<SqlConnection> => createSqliteStandIn().open(),
  };

  return {
    ...sqlite,
    database,
    /** Every row of every table. */
    dump: () =>
      Object.fromEntries(
        database
          .prepare("select name from sqlite_schema where type = 'table'")
          .all()
          .map(({ name }) => [name, database.prepare(`select * from ${name}`).all()]),
      ),
    /** Makes the nth write from now fail, once. A commit counts as a write. */
    failAtWrite(nth: number) {
      writesUntilFailure = nth;
    },
    /** After the next commit nothing is answered, until the function that this gives is called. */
    stallAfterCommit() {
      const { promise, resolve } = Promise.withResolvers<void>();
      nextStall = promise;
      return resolve;
    },
  };
}
