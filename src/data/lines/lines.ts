import { createRecord } from '@/data/store/records';
import { fromRow, RECORD_COLUMNS } from '@/data/store/rows';
import type { Reader } from '@/data/store/tables';
import type { Tx } from '@/data/store/transaction';
import { NO_LIMITS } from '@/records/fields/target';
import type { LineFields } from '@/records/types/line';

/** A deleted line is still shown while it has a live reading, which another phone can add. */
const shownLines = ({ db }: Reader) =>
  db
    .selectFrom('line')
    .select(RECORD_COLUMNS)
    .where((eb) =>
      eb('deletedAt', 'is', null).or(
        eb.exists(
          eb
            .selectFrom('reading')
            .select('reading.id')
            .whereRef('lineId', '=', 'line.id')
            .where('reading.deletedAt', 'is', null),
        ),
      ),
    );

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

/** The line that was last started or added to, and when. Null in a project without lines. */
export async function currentLine(reader: Reader, projectId: string) {
  const newest = await shownLines(reader)
    .select('createdAt')
    .where('projectId', '=', projectId)
    .orderBy('createdAt', 'desc')
    .orderBy('id', 'desc')
    .limit(1)
    .executeTakeFirst();
  if (!newest) return null;

  const reading = await reader.db
    .selectFrom('reading')
    .select(['lineId', 'takenAt'])
    .where('projectId', '=', projectId)
    .where('deletedAt', 'is', null)
    .where('takenAt', '>', newest.createdAt)
    .orderBy('takenAt', 'desc')
    .limit(1)
    .executeTakeFirst();
  const line = reading && (await getLine(reader, reading.lineId));
  return line
    ? { line, activeAt: reading.takenAt }
    : { line: fromRow('line', newest), activeAt: newest.createdAt };
}

/** Deleted lines are counted too, so that restoring one cannot make two of a name. */
async function nextLineName({ db }: Reader, projectId: string) {
  const { count } = await db
    .selectFrom('line')
    .select((eb) => eb.fn.countAll<number>().as('count'))
    .where('projectId', '=', projectId)
    .executeTakeFirstOrThrow();
  return `Line ${count + 1}`;
}

/** Without a name, the line is numbered. */
export const createLine = async (tx: Tx, fields: { projectId: string } & Partial<LineFields>) =>
  createRecord(tx, 'line', {
    limits: NO_LIMITS,
    startLabel: '',
    startElevation: null,
    width: null,
    repeatsLineId: null,
    createdAt: tx.now,
    ...fields,
    name: fields.name?.trim() || (await nextLineName(tx, fields.projectId)),
  });
