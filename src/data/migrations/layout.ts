import { sql } from 'kysely';

import { admit, keepUnknown } from '@/data/store/merge-records';
import { rollUpStatement } from '@/data/store/ownership';
import { stampedFromRow } from '@/data/store/rows';
import { writeRows } from '@/data/store/stamped-records';
import { BATCH_SIZE, quoted, type Reader, recordTables } from '@/data/store/tables';
import type { Tx } from '@/data/store/transaction';
import { Failure } from '@/lib/errors';
import {
  CHILDREN_FIRST,
  descriptorOf,
  isHolder,
  isRecordType,
  linksFrom,
  RECORD_TYPES,
  type RecordType,
} from '@/records/record-types';

const MARK = '/* record type: ';

/**
 * Records arrive in any order, so no table has a foreign key or a unique name. SQLite keeps this
 * text, comment and all, which shows at the next launch whether the descriptor has changed.
 */
function definitionOf(type: RecordType) {
  const { schema, columns, counts, indexes, upgrades } = descriptorOf(type);
  const rest = [Object.keys(schema.shape), ...indexes, upgrades.length].join('; ');
  return `"${type}" (${MARK}${rest} */ ${[
    'id text primary key, updatedAt integer not null, deletedAt integer, deletedWith text',
    'keptFrom integer, purged integer not null, unreadable integer not null',
    'contested integer not null, workAt integer, heldAt integer',
    'activeAt integer as (coalesce(max(workAt, heldAt), workAt, heldAt)) stored',
    ...linksFrom(type).map(({ column }) => `"${column}" text`),
    ...quoted([...Object.keys(columns), ...Object.keys(counts ?? {})]),
    'fields text not null, aside text, stamps text not null',
  ].join(', ')})`;
}

/** The types whose table is missing, or was made for another version of their descriptor. */
export async function outdatedTables({ db }: Reader) {
  const { rows } = await sql<{ name: string; sql: string }>`
    select name, sql from sqlite_schema where type = 'table'`.execute(db);
  if (rows.some((table) => table.sql.includes(MARK) && !isRecordType(table.name))) {
    throw new Failure('newerDatabase');
  }
  return RECORD_TYPES.flatMap((type) => {
    const table = rows.find(({ name }) => name === type);
    return table?.sql.endsWith(definitionOf(type)) ? [] : { type, exists: table !== undefined };
  });
}

/** Each batch frees its pages for the next, so the file does not double in size. */
async function moveRecords(tx: Tx, type: RecordType) {
  const db = recordTables(tx);
  for (;;) {
    const rows = await db
      .selectFrom('outdated')
      .selectAll()
      .orderBy('id')
      .limit(BATCH_SIZE)
      .execute();
    const last = rows.at(-1);
    if (!last) return;
    const { records, unknown } = admit(rows.map((row) => stampedFromRow(type, row)));
    await db.deleteFrom('outdated').where('id', '<=', last.id).execute();
    await writeRows(tx, type, records);
    await keepUnknown(tx, unknown);
  }
}

/** Makes each outdated table anew from its descriptor, upgrading the records that it held. */
export async function rebuildTables(tx: Tx) {
  const run = (statement: string) => sql.raw(statement).execute(tx.db);

  const outdated = await outdatedTables(tx);
  const { rows: indexes } = await sql<{ name: string; owner: string }>`
    select name, tbl_name as owner from sqlite_schema
    where type = 'index' and sql is not null`.execute(tx.db);

  for (const { type, exists } of outdated) {
    for (const { name, owner } of indexes) if (owner === type) await run(`drop index "${name}"`);

    if (exists) await run(`alter table "${type}" rename to outdated`);
    await run(`create table ${definitionOf(type)}`);
    if (exists) {
      await moveRecords(tx, type);
      await run('drop table outdated');
    }
  }
  if (!outdated.some(({ exists }) => exists)) return;
  for (const type of CHILDREN_FIRST.filter(isHolder)) await rollUpStatement(type).execute(tx.db);
}
