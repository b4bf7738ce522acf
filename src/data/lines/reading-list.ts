import { sql } from 'kysely';
import { z } from 'zod';

import { nextOffset, type Page, pageSizeAt } from '@/data/store/page';
import { listRecords } from '@/data/store/records';
import { anyOf, type Reader } from '@/data/store/tables';
import { type Limits, NO_LIMITS } from '@/records/fields/target';
import type { SurveyedReading } from '@/trade/ground/points';
import { limitsOf } from '@/trade/targets/target';
import { slopesOf } from '@/trade/targets/verdict';

import { lineReadings, placesOnLines, type ReadingPlace } from './line-readings';
import { findVisits, type Visit } from './visits';

export const readingOrderSchema = z.object({
  by: z.enum(['time', 'distance', 'grade', 'label']),
  direction: z.enum(['asc', 'desc']),
});
export type ReadingOrder = z.infer<typeof readingOrderSchema>;

export interface ListedReading extends SurveyedReading {
  /** Those in force. */
  limits: Limits;
  /** Null until the line has arrived from another phone. */
  lineName: string | null;
  place: ReadingPlace | null;
  hasPhoto: boolean;
  /** In order of time, this is set on the first reading listed for each visit. */
  opensVisit: Visit | null;
}

interface ReadingCursor {
  offset: number;
  /** The far end of the last visit that has been opened. */
  time?: number;
}

const SORT_COLUMNS = { distance: 'distanceKey', grade: 'gradePercent', label: 'labelKey' };

function orderOf({ by, direction }: ReadingOrder) {
  const byTime = `takenAt ${direction}, position ${direction}, id ${direction}`;
  // Every reading has a grade to sort by, and `nulls last` would keep SQLite from using its index.
  const blanks = by === 'grade' ? '' : 'nulls last';
  return sql.raw(by === 'time' ? byTime : `${SORT_COLUMNS[by]} ${direction} ${blanks}, ${byTime}`);
}

/** The readings of those lines that have shots, whose grades no row holds. */
async function levelledReadings(reader: Reader, projectId: string, lineIds?: string[]) {
  const lines = await reader.db
    .selectFrom('reading')
    .select('lineId')
    .distinct()
    .where('deletedAt', 'is', null)
    .where('gradePercent', 'is', null)
    .where((eb) => (lineIds ? eb('lineId', 'in', anyOf(lineIds)) : eb('projectId', '=', projectId)))
    .execute();
  const found = new Map<string, SurveyedReading>();
  for (const { lineId } of lines) {
    const { readings } = await lineReadings(reader, lineId);
    for (const reading of readings) found.set(reading.id, reading);
  }
  return found;
}

async function readPage(reader: Reader, projectId: string, order: ReadingOrder, offset: number) {
  const all = reader.db
    .selectFrom('reading')
    .select(['id', 'gradePercent'])
    .where('projectId', '=', projectId)
    .where('deletedAt', 'is', null)
    .orderBy(orderOf(order));
  const graded = order.by === 'grade' ? await levelledReadings(reader, projectId) : null;

  async function sortedHere(levelled: Map<string, SurveyedReading>) {
    const sign = order.direction === 'asc' ? 1 : -1;
    const keyed = (await all.execute()).map(({ id, gradePercent }) => {
      const reading = levelled.get(id);
      const grade = reading ? slopesOf(reading).running : gradePercent;
      return { id, key: grade === null ? Number.MAX_VALUE : sign * grade };
    });
    return keyed.sort((a, b) => a.key - b.key).slice(offset, offset + pageSizeAt(offset));
  }

  // Wherever it can, the index alone does the sorting; only the rows of this page are read.
  const page = await (graded?.size
    ? sortedHere(graded)
    : all.limit(pageSizeAt(offset)).offset(offset).execute());
  const ids = page.map(({ id }) => id);
  const stored = await listRecords(reader, 'reading', 'id', ids);
  const lineIds = stored.map(({ lineId }) => lineId);
  const levelled = graded ?? (await levelledReadings(reader, projectId, lineIds));
  const byId = new Map(stored.map((reading) => [reading.id, reading]));
  return ids.flatMap((id) => levelled.get(id) ?? byId.get(id) ?? []);
}

async function onTheirLines(reader: Reader, readings: SurveyedReading[]) {
  const lineIds = [...new Set(readings.map(({ lineId }) => lineId))];
  const lines = await listRecords(reader, 'line', 'id', lineIds);
  const placesOn = await placesOnLines(reader, lineIds);
  const photos = await listRecords(
    reader,
    'photo',
    'ownerId',
    readings.map(({ id }) => id),
  );
  const photographed = new Set(photos.map(({ owner }) => owner.id));

  return readings.map((reading): ListedReading => {
    const line = lines.find(({ id }) => id === reading.lineId);
    return {
      ...reading,
      limits: limitsOf(reading, line ?? { limits: NO_LIMITS }),
      lineName: line?.name ?? null,
      place: placesOn(reading.lineId).places.get(reading.id) ?? null,
      hasPhoto: photographed.has(reading.id),
      opensVisit: null,
    };
  });
}

/**
 * A project's readings. By time they come in visits; any other order spans them all, with those that
 * have no label or distance last.
 */
export async function listReadings(
  reader: Reader,
  projectId: string,
  order: ReadingOrder,
  { offset, time }: ReadingCursor = { offset: 0 },
): Promise<Page<ListedReading, ReadingCursor>> {
  const items = await onTheirLines(reader, await readPage(reader, projectId, order, offset));

  if (order.by === 'time') {
    const isForward = order.direction === 'asc';
    const from = time ?? (isForward ? -1 : Number.MAX_SAFE_INTEGER);
    const unopened = items.filter(({ takenAt }) => (isForward ? takenAt > from : takenAt < from));
    const reach = {
      side: isForward ? 'after' : 'before',
      time: from,
      count: unopened.length,
    } as const;
    for (const visit of await findVisits(reader, projectId, reach)) {
      const { startedAt, endedAt } = visit;
      const first = unopened.find(({ takenAt }) => takenAt >= startedAt && takenAt <= endedAt);
      if (first) first.opensVisit = visit;
      time = isForward ? endedAt : startedAt;
    }
  }

  const next = nextOffset(offset, items);
  return { items, next: next === null ? null : { offset: next, time } };
}

const RECENT_READINGS = 300;
const MOST_LABELS = 6;

/** The custom labels used lately in any project, the latest first. */
export async function recentLabels({ db }: Reader) {
  const { rows } = await sql<{ text: string }>`
    select fields ->> 'labelText' as text from (
      select fields, updatedAt from reading where deletedAt is null
      order by rowid desc limit ${RECENT_READINGS})
    where fields ->> 'labelType' = 'custom' and text != ''
    group by text order by max(updatedAt) desc limit ${MOST_LABELS}`.execute(db);
  return rows.map(({ text }) => text);
}
