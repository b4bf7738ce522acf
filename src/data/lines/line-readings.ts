import { sql } from 'kysely';

import { getLevelBook } from '@/data/level-book/level-book';
import { getRecord } from '@/data/store/records';
import { fromRow, RECORD_COLUMNS } from '@/data/store/rows';
import type { Reader } from '@/data/store/tables';
import { memoize } from '@/lib/memoize';
import type { Length } from '@/records/fields/length';
import { isHeight } from '@/records/fields/observation';
import type { Reading } from '@/records/types/reading';
import { withElevations } from '@/trade/ground/ground';
import {
  byPosition,
  type Gap,
  stationsOf,
  type SurveyedReading,
  unitOf,
} from '@/trade/ground/points';

/** The position at which a reading found its line's end. Where that is not known, it was one before. */
const addedAfter = sql<number | null>`
  iif(fields ->> 'placed' is null, position - 1, fields ->> '$.placed.after')`;

/** A reading that only a newer app can read leaves a gap too, but it still stands for its ground. */
export const isDeleted = sql<number>`iif(unreadable, fields ->> 'deleted', deletedAt is not null)`;

const allSlots = ({ db }: Reader) =>
  db
    .selectFrom('reading')
    .select(['id', 'leavesGap', isDeleted.as('deleted'), addedAfter.as('after')])
    .select(sql<number | null>`fields ->> 'gapClosed'`.as('wasReplaced'))
    .where((eb) => eb('deletedAt', 'is', null).or('leavesGap', '=', 1))
    .orderBy('position')
    .orderBy('id');

/** Selects a line's live readings and its gaps, in order. */
export const alongLine = (reader: Reader, lineId: string) =>
  allSlots(reader).where('lineId', '=', lineId);

type Slot = Awaited<ReturnType<ReturnType<typeof alongLine>['execute']>>[number];

/**
 * The position at which each line starts. Deleting its first reading moves the start, unless something
 * else counts from that place: a start elevation or name, a shot taken there, the visit it repeats,
 * or a repeat or a pipe already begun.
 */
const startsOf = (lineIds: string[]) => sql<{ wantedId: string; start: number }>`(
  select distinct wanted.value as wantedId, (
  select min(position) from reading as own
  where lineId = wanted.value and (not ${isDeleted} or leavesGap and distanceKey = 0
  or leavesGap and exists (
    select 1 from pipe where pipe.lineId = own.lineId and pipe.deletedAt is null
    and pipe.fields ->> 'createdAt' <= own.deletedAt)
  or leavesGap and exists (
    select 1 from line where line.projectId = own.projectId and iif(
      line.id = own.lineId,
      coalesce(
        line.fields ->> 'startElevation',
        nullif(line.fields ->> 'startLabel', ''),
        line.fields ->> 'repeatsLineId') not null,
      line.fields ->> 'repeatsLineId' = own.lineId and line.createdAt <= own.deletedAt)))
  ) as start from json_each(${JSON.stringify(lineIds)}) as wanted)`;

const fromStart = (reader: Reader, lineIds: string[]) =>
  allSlots(reader)
    .innerJoin(startsOf(lineIds).as('starts'), 'starts.wantedId', 'reading.lineId')
    .whereRef('position', '>=', 'start');

/**
 * Two phones that go on from one point apart make two stretches, which lie one after the other.
 * `forkIds` are the readings that begin the later ones. If the earlier stretch has been deleted
 * whole it leaves no gap, since the later one never counted on it.
 */
function untangle<Row extends Slot>(rows: Row[]) {
  const slots: Row[] = [];
  const forkIds: string[] = [];
  const followers = new Map<number, Row>();
  for (const row of rows) {
    if (row.after !== null && !row.wasReplaced) {
      const rival = followers.get(row.after);
      const from = rival ? slots.lastIndexOf(rival) : -1;
      if (from >= 0 && slots.slice(from).every((slot) => slot.deleted)) slots.length = from;
      else if (from >= 0) forkIds.push(row.id);
      followers.set(row.after, row);
    }
    slots.push(row);
  }
  const inUse = slots.slice(0, slots.findLastIndex((slot) => !slot.deleted) + 1);
  return { slots, forkIds: forkIds.filter((id) => inUse.some((slot) => slot.id === id)) };
}

/** A line's live readings, with their elevations, and the places of its deleted or purged ones, each in order. */
export async function lineReadings(reader: Reader, lineId: string) {
  const { slots, forkIds } = untangle(
    await fromStart(reader, [lineId]).select(RECORD_COLUMNS).execute(),
  );
  const readings: SurveyedReading[] = slots
    .filter((row) => !row.leavesGap)
    .map((row) => fromRow('reading', row));
  const gaps: Gap[] = slots.filter((row) => row.leavesGap).map((row) => fromRow('reading', row));
  const hasHeights = readings.some(({ observation }) => isHeight(observation));
  const line = hasHeights ? await getRecord(reader, 'line', lineId) : null;
  const worked =
    line && withElevations({ line, readings, gaps }, await getLevelBook(reader, line.projectId));
  return { readings: worked?.readings ?? readings, gaps, forkIds };
}

const distanceJson = sql<string | null>`fields ->> 'distanceFromPrev'`.as('distance');

/** Where a reading is on its line. */
export interface ReadingPlace {
  /** From 1. */
  number: number;
  /** Null for a spot check. */
  station: Length | null;
  /** The line goes back here, to be continued a second time. */
  isFork?: boolean;
}

type Stop = Omit<Gap, 'position'> & { takenAt?: number };

const stopOf = (row: {
  id: string;
  deleted: number;
  takenAt: number;
  distance: string | null;
}): Stop => ({
  id: row.id,
  deleted: row.deleted === 1,
  takenAt: row.takenAt,
  distanceFromPrev: row.distance ? (JSON.parse(row.distance) as Length) : null,
});

function placesOf(all: Stop[]) {
  const live = all.filter(({ deleted }) => !deleted);
  const unit = unitOf(all);
  const stations = new Map<string, Length>(
    unit && stationsOf(all, unit).map(({ place, station }) => [place.id, { value: station, unit }]),
  );
  return {
    /** By reading, in order. */
    places: new Map<string, ReadingPlace>(
      live.map(({ id }, index) => [id, { number: index + 1, station: stations.get(id) ?? null }]),
    ),
    /** That of the line's profile. Null until a reading has a distance. */
    length: [...stations.values()].at(-1) ?? null,
    lastTakenAt: live.reduce((latest, { takenAt = 0 }) => Math.max(latest, takenAt), 0),
    lastDistance:
      live.findLast((place) => place.distanceFromPrev?.value !== 0)?.distanceFromPrev ?? null,
  };
}

/** Gives the stations of any of these lines, from one statement and without loading their readings. */
export async function placesOnLines(reader: Reader, lineIds: string[]) {
  const rows = await fromStart(reader, lineIds)
    .select(['lineId', 'takenAt', distanceJson])
    .execute();
  return memoize((lineId: string) => {
    const { slots, forkIds } = untangle(rows.filter((row) => row.lineId === lineId));
    const line = placesOf(slots.map(stopOf));
    for (const place of forkIds.flatMap((id) => line.places.get(id) ?? [])) place.isFork = true;
    return line;
  });
}

export const linePlaces = async (reader: Reader, lineId: string) =>
  (await placesOnLines(reader, [lineId]))(lineId);

/** The stations of a line whose readings are loaded already. */
export const placesAmong = ({ readings, gaps }: { readings: Reading[]; gaps: Gap[] }) =>
  placesOf([...readings, ...gaps].sort(byPosition));

/** Where a deleted reading stood, counting the others that were there with it. */
export async function formerPlace({ db }: Reader, { id, lineId }: Pick<Reading, 'id' | 'lineId'>) {
  const deletedAt = db.selectFrom('reading').select('deletedAt').where('id', '=', id);
  const rows = await db
    .selectFrom('reading')
    .select(['id', 'takenAt', sql.lit(0).as('deleted'), distanceJson])
    .where('lineId', '=', lineId)
    .where((eb) =>
      eb('deletedAt', 'is', null).or('leavesGap', '=', 1).or('deletedAt', '>=', deletedAt),
    )
    .orderBy('position')
    .orderBy('id')
    .execute();
  return placesOf(rows.map(stopOf)).places.get(id) ?? null;
}
