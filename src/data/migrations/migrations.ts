import { sql } from 'kysely';

import type { Reader } from '@/data/store/tables';

async function runAll({ db }: Reader, ...statements: string[]) {
  for (const statement of statements) await sql.raw(statement).execute(db);
}

const createBookkeeping = (tx: Reader) =>
  runAll(
    tx,
    `create table syncQueue (
       revision integer primary key autoincrement, type text not null, id text not null,
       unique (type, id))`,
    `create table cloudCopy (
       type text not null, id text not null, systemFields text not null, hasFile integer not null,
       primary key (type, id))`,
    'create table localValue (key text primary key, json text not null)',
  );

async function adoptRegistry(tx: Reader) {
  await runAll(
    tx,
    `create table unknownRecord (
       type text not null, id text not null, json text not null, primary key (type, id))`,
  );

  // Only a database that version 1.0 made has triggers, or any record yet.
  const triggers = sql<{ name: string }>`select name from sqlite_schema where type = 'trigger'`;
  const { rows } = await triggers.execute(tx.db);
  if (rows.length === 0) return;

  // A reading showed the photo that it named, even if a merge had left that photo deleted.
  const shownPhotos = `where deletedWith is not null
    and id in (select photoId from reading where deletedAt is null)`;
  await runAll(
    tx,
    ...rows.map(({ name }) => `drop trigger ${name}`),
    `replace into syncQueue (type, id) select 'photo', id from photo ${shownPhotos}`,
    `update photo set fields = json_set(fields, '$.deleted', json('false')),
       stamps = json_set(stamps, '$.deleted', deletedAt + 1) ${shownPhotos}`,
    `update localValue set key = 'clockLog', json = '{"seen":[' || json || '],"setBack":null}'
       where key = 'clockSeenAt'`,
  );
}

/**
 * For what the registry does not describe. Append only: a database's version is the number of these
 * that it has run. They run before the record tables are rebuilt, in the same transaction.
 */
export const MIGRATIONS: ((tx: Reader) => Promise<void>)[] = [createBookkeeping, adoptRegistry];
