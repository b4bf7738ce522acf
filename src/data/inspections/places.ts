import { sql } from 'kysely';

import { nextOffset, type Page, pageSizeAt } from '@/data/store/page';
import { listRecords } from '@/data/store/records';
import { fromRow, RECORD_COLUMNS } from '@/data/store/rows';
import type { Store } from '@/data/store/store';
import { anyOf, batchesOf, type Reader, SHOWN } from '@/data/store/tables';
import { log } from '@/lib/log';
import { mapInSteps, type Progress } from '@/lib/progress';
import { type Result, RESULTS } from '@/trade/inspection/assess';

import { assessAll, type Inspected } from './inspections';

const latestFirst = ({ inspection: a }: Inspected, { inspection: b }: Inspected) =>
  b.startedAt - a.startedAt || (a.id < b.id ? 1 : -1);

const shownIn = ({ db }: Reader, projectId: string) =>
  db.selectFrom('inspection').where('projectId', '=', projectId).where(SHOWN);

/** An inspection with the other visits to its place, the latest first. */
export async function getVisit(reader: Reader, id: string) {
  const [inspection] = await listRecords(reader, 'inspection', 'id', [id]);
  if (!inspection) return null;
  const { placeId, projectId, number, startedAt } = inspection;
  const visits = await assessAll(
    reader,
    await listRecords(reader, 'inspection', 'placeId', [placeId]),
  );
  const namesake = await shownIn(reader, projectId)
    .select('id')
    .where('number', '=', number)
    .where('placeId', '!=', placeId)
    .executeTakeFirst();
  const later = await shownIn(reader, projectId)
    .select('id')
    .where('startedAt', '>', startedAt)
    .limit(1)
    .executeTakeFirst();
  const own = visits.find((visit) => visit.inspection.id === id);
  const others = visits.filter((visit) => visit !== own).sort(latestFirst);
  return own ? { ...own, others, sharesNumber: !!namesake, isLastBegun: !later } : null;
}

export type PlaceVisit = NonNullable<Awaited<ReturnType<typeof getVisit>>>;

/** So many are assessed at a time, which is short enough not to hold up a frame for long. */
const AT_A_TIME = 25;

const assessEach = async (reader: Reader, ids: readonly string[]) =>
  assessAll(reader, await listRecords(reader, 'inspection', 'id', ids));

const rankOf = (result: Result) => RESULTS.length - RESULTS.indexOf(result);

async function ranksOf(reader: Reader, ids: readonly string[]) {
  const assessed = await assessEach(reader, ids);
  return assessed.map(({ inspection, result }) => [inspection.id, rankOf(result)] as const);
}

const rankAmong = (ranks: (readonly [id: string, rank: number])[]) =>
  sql<number>`(select value from json_each(${JSON.stringify(Object.fromEntries(ranks))})
    where key = inspection.id)`;

/**
 * A list is sorted by result, which no record holds. So each row caches its rank, which any change
 * to the inspection or its answers clears. On a full disk the ranks are worked out each time.
 */
async function currentRank(store: Store, projectId: string) {
  const unranked = await shownIn(store, projectId).select('id').where('rank', 'is', null).execute();
  const ids = unranked.map(({ id }) => id);
  try {
    for (const batch of batchesOf(ids, AT_A_TIME)) {
      await store.write(async (tx) =>
        tx.db
          .updateTable('inspection')
          .set({ rank: rankAmong(await ranksOf(tx, batch)) })
          .where('id', 'in', anyOf(batch))
          .execute(),
      );
    }
    return sql<number>`rank`;
  } catch (error) {
    log.failure('keeping the order of inspections', error);
    return sql<number>`coalesce(rank, ${rankAmong(await ranksOf(store, ids))})`;
  }
}

const IS_LATEST_VISIT = sql<boolean>`not exists (select 1 from inspection later
  where later.placeId = inspection.placeId and ${SHOWN}
    and (later.startedAt, later.id) > (inspection.startedAt, inspection.id))`;

/** Each place's latest visit: the worst result first, and then the highest number. */
export async function listPlaces(
  store: Store,
  projectId: string,
  only: Result | null,
  offset = 0,
): Promise<Page<Inspected & { id: string }, number>> {
  const rank = await currentRank(store, projectId);
  const rows = await shownIn(store, projectId)
    .select(RECORD_COLUMNS)
    .where(IS_LATEST_VISIT)
    .$call((all) => (only ? all.where(rank, '=', rankOf(only)) : all))
    .orderBy(rank, 'desc')
    .orderBy('number', 'desc')
    .orderBy('id', 'desc')
    .limit(pageSizeAt(offset))
    .offset(offset)
    .execute();
  const assessed = await assessAll(
    store,
    rows.map((row) => fromRow('inspection', row)),
  );
  const items = assessed.map((one) => ({ ...one, id: one.inspection.id }));
  return { items, next: nextOffset(offset, rows) };
}

/** A place as it was last found, with its earlier visits, the latest first. */
export type InspectedPlace = Inspected & { earlier: Inspected[] };

/** All of a project's, by number. */
export async function allPlaces(reader: Reader, projectId: string, progress: Progress) {
  const ids = (await shownIn(reader, projectId).select('id').execute()).map(({ id }) => id);
  const batches = await mapInSteps(batchesOf(ids, AT_A_TIME), progress, (batch) =>
    assessEach(reader, batch),
  );
  const places = new Map<string, InspectedPlace>();
  for (const visit of batches.flat().sort(latestFirst)) {
    const place = places.get(visit.inspection.placeId);
    if (place) place.earlier.push(visit);
    else places.set(visit.inspection.placeId, { ...visit, earlier: [] });
  }
  return [...places.values()].sort(
    (a, b) => a.inspection.number - b.inspection.number || latestFirst(b, a),
  );
}
