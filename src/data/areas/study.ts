import { getLevelBook } from '@/data/level-book/level-book';
import { listRecords } from '@/data/store/records';
import type { Store } from '@/data/store/store';
import type { Reader } from '@/data/store/tables';
import { type Progress, stageOf, unwatched } from '@/lib/progress';
import type { Point } from '@/records/types/point';
import { type Moved, movedBetween } from '@/trade/surface/area/grading';
import { type Study, studyOf } from '@/trade/surface/area/study';

import { listWalls } from './areas';
import { countUnreadablePoints, listPoints } from './points';

async function readRecords(reader: Reader, areaId: string, progress: Progress, known?: Point[]) {
  const [area] = await listRecords(reader, 'area', 'id', [areaId]);
  if (!area) return null;
  const planLines = await listRecords(reader, 'planLine', 'areaId', [areaId]);
  const lineIds = planLines.map(({ id }) => id);
  return {
    area,
    points: known ?? (await listPoints(reader, areaId, progress)),
    unreadableCount: await countUnreadablePoints(reader, areaId),
    book: await getLevelBook(reader, area.projectId),
    walls: await listWalls(reader, areaId),
    pins: await listRecords(reader, 'pin', 'areaId', [areaId]),
    planLines,
    pipes: await listRecords(reader, 'pipe', 'planLineId', lineIds),
    stakeShots: await listRecords(reader, 'stakeShot', 'areaId', [areaId]),
  };
}

const READING_SHARE = 0.3;

/** Null if the area is not on show. */
export async function getStudy(reader: Reader, areaId: string, progress = unwatched) {
  const records = await readRecords(reader, areaId, stageOf(progress, 0, READING_SHARE));
  return records && studyOf(records, stageOf(progress, READING_SHARE, 1));
}

export type KeptStudy = Study & { pointsRevision: number };

/** `getStudy` for a screen that stays open: a new pin does not read 20,000 points again. */
export async function refreshStudy(
  store: Store,
  areaId: string,
  progress: Progress,
  previous?: KeptStudy | null,
): Promise<KeptStudy | null> {
  const pointsRevision = store.revisionOf('point');
  const known = previous?.pointsRevision === pointsRevision ? previous.points : undefined;
  const records = await readRecords(store, areaId, stageOf(progress, 0, READING_SHARE), known);
  const rest = stageOf(progress, READING_SHARE, 1);
  return records && { ...(await studyOf(records, rest, previous)), pointsRevision };
}

export interface Visits {
  before: KeptStudy | null;
  after: KeptStudy | null;
  moved: Moved | null;
}

/** An area with the earlier visit that it repeats, and the earth moved between them. */
export async function refreshVisits(
  store: Store,
  areaId: string,
  progress: Progress,
  previous?: Visits,
): Promise<Visits> {
  const after = await refreshStudy(store, areaId, stageOf(progress, 0, 0.15), previous?.after);
  const earlierId = after?.area.repeatsAreaId ?? '';
  const before = await refreshStudy(
    store,
    earlierId,
    stageOf(progress, 0.15, 0.3),
    previous?.before,
  );
  if (!before || !after) return { before, after, moved: null };
  const isKept =
    before.terrain === previous?.before?.terrain && after.terrain === previous.after?.terrain;
  return {
    before,
    after,
    moved: isKept ? previous.moved : await movedBetween(before, after, stageOf(progress, 0.3, 1)),
  };
}
