import {
  type DatabaseConnection,
  type Driver,
  Kysely,
  type QueryId,
  SqliteAdapter,
  SqliteIntrospector,
  SqliteQueryCompiler,
} from 'kysely';

import type { SqlConnection, SqlValue } from '@/services/sqlite';

import type { Db, Tables } from './tables';

const nothing = () => Promise.resolve();

/** Found in the SQL as it is sent, so that subqueries and hand-written SQL count too. */
const TABLE_READ = /\b(?:from|join)\s+"?(\w+)/g;

const watchers = new WeakMap<QueryId, Set<string>>();

function createDriver(sqlite: SqlConnection): Driver {
  const connection: DatabaseConnection = {
    async executeQuery({ sql, parameters, queryId }) {
      const tables = watchers.get(queryId);
      if (tables) for (const [, table = ''] of sql.matchAll(TABLE_READ)) tables.add(table);
      return { rows: (await sqlite.run(sql, parameters as SqlValue[])) as never[] };
    },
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

/** The same database, noting in `tables` each table that is read through it. */
export const noteTablesRead = (db: Db, tables: Set<string>): Db =>
  db.withPlugin({
    transformQuery({ queryId, node }) {
      watchers.set(queryId, tables);
      return node;
    },
    transformResult: ({ result }) => Promise.resolve(result),
  });
