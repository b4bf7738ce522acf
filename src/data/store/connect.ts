import {
  type DatabaseConnection,
  type Driver,
  Kysely,
  SqliteAdapter,
  SqliteIntrospector,
  SqliteQueryCompiler,
} from 'kysely';

import type { SqlConnection, SqlValue } from '@/services/sqlite';

import type { Db, Tables } from './tables';

const nothing = () => Promise.resolve();

function createDriver(sqlite: SqlConnection): Driver {
  const connection: DatabaseConnection = {
    executeQuery: async ({ sql, parameters }) => ({
      rows: (await sqlite.run(sql, parameters as SqlValue[])) as never[],
    }),
    streamQuery() {
      throw new Error('Read in pages: this driver does not stream.');
    },
  };
  const run = (sql: string) => sqlite.run(sql, []).then(nothing);

  return {
    init: nothing,
    acquireConnection: () => Promise.resolve(connection),
    beginTransaction: () => run('begin immediate'),
    commitTransaction: () => run('commit'),
    // On a full disk SQLite may have rolled back already, and that complaint would hide the cause.
    rollbackTransaction: () => run('rollback').catch(nothing),
    releaseConnection: nothing,
    destroy: nothing,
  };
}

/** Kysely's SQLite adapter makes callers take turns, so no query joins another's transaction. */
export const connect = (sqlite: SqlConnection): Db =>
  new Kysely<Tables>({
    dialect: {
      createAdapter: () => new SqliteAdapter(),
      createDriver: () => createDriver(sqlite),
      createIntrospector: (db) => new SqliteIntrospector(db),
      createQueryCompiler: () => new SqliteQueryCompiler(),
    },
  });
