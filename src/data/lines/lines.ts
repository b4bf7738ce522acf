import { msg } from '@lingui/core/macro';
import { sql } from 'kysely';

import { createRecord, getRecord, updateRecord } from '@/data/store/records';
import { fromRow, RECORD_COLUMNS } from '@/data/store/rows';
import { changeStamped } from '@/data/store/stamped-records';
import { type Reader, SHOWN } from '@/data/store/tables';
import type { Tx } from '@/data/store/transaction';
import { Failure } from '@/lib/errors';
import { isSame } from '@/lib/same';
import { type Limits, NO_LIMITS } from '@/records/fields/target';
import { stamp } from '@/records/stamped';
import type { LineFields } from '@/records/types/line';
import type { Words } from '@/words/words';

const shownLines = ({ db }: Reader) => db.selectFrom('line').select(RECORD_COLUMNS).where(SHOWN);

/** Oldest first. */
export async function listLines(reader: Reader, projectId: string) {
  const rows = await shownLines(reader)
    .where('projectId', '=', projectId)
    .orderBy('createdAt')
    .orderBy('id')
    .execute();
  return rows.map((row) => fromRow('line', row));
}

/** Null unless the line is one that its project shows. */
export async function getLine(reader: Reader, id: string) {
  const row = await shownLines(reader).where('id', '=', id).executeTakeFirst();
  return row ? fromRow('line', row) : null;
}

/** The line that was last measured on; moving a reading to a line is not that. Null with no lines. */
export async function currentLine(reader: Reader, projectId: string) {
  const reading = await reader.db
    .selectFrom('reading')
    .select('lineId')
    .where('projectId', '=', projectId)
    .where('deletedAt', 'is', null)
    .where(sql<boolean>`fields ->> 'placed' is not 'byHand'`)
    .orderBy('takenAt', 'desc')
    .limit(1)
    .executeTakeFirst();
  const line = reading && (await getLine(reader, reading.lineId));
  return line ?? (await listLines(reader, projectId)).at(-1) ?? null;
}

/** Deleted lines are counted too, so that restoring one cannot make two of a name. */
export async function nextLineName({ db }: Reader, words: Words, projectId: string) {
  const { count } = await db
    .selectFrom('line')
    .select((eb) => eb.fn.countAll<number>().as('count'))
    .where('projectId', '=', projectId)
    .executeTakeFirstOrThrow();
  const number = count + 1;
  return words.t(msg`Line ${number}`);
}

export const createLine = (
  tx: Tx,
  fields: Pick<LineFields, 'projectId' | 'name'> & Partial<LineFields>,
  id?: string,
) =>
  createRecord(
    tx,
    'line',
    {
      limits: NO_LIMITS,
      startElevation: null,
      width: null,
      repeatsLineId: null,
      createdAt: tx.now,
      ...fields,
    },
    id,
  );

/** The readings that a change to their line's limits would not reach, each with the limits it has. */
export async function keepingOwnLimits({ db }: Reader, lineId: string, change: Partial<Limits>) {
  const rows = await db
    .selectFrom('reading')
    .select(RECORD_COLUMNS)
    .where('lineId', '=', lineId)
    .where('deletedAt', 'is', null)
    .execute();
  return rows.flatMap((row) => {
    const { id, limits } = fromRow('reading', row);
    return limits && !isSame(limits, { ...limits, ...change }) ? { id, limits } : [];
  });
}

/** Changes some of a line's limits, and if asked the same ones of readings that have their own. */
export async function changeLineLimits(
  tx: Tx,
  lineId: string,
  change: Partial<Limits>,
  own: 'keep' | 'replace',
) {
  const line = await getRecord(tx, 'line', lineId);
  if (!line) throw new Failure('recordGone');
  const { limits } = await updateRecord(tx, 'line', lineId, {
    limits: { ...line.limits, ...change },
  });
  if (own === 'keep') return;

  const readings = await keepingOwnLimits(tx, lineId, change);
  const replaced = new Map(
    readings.map((reading) => [reading.id, { ...reading.limits, ...change }]),
  );
  await changeStamped(tx, 'reading', readings, (record) => {
    const next = replaced.get(record.id);
    return stamp(record, { limits: isSame(next, limits) ? null : next }, tx.now);
  });
}
