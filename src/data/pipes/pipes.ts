import { getLevelBook } from '@/data/level-book/level-book';
import { getProfile } from '@/data/lines/profiles';
import { listRecords } from '@/data/store/records';
import type { Reader } from '@/data/store/tables';
import type { Ground } from '@/trade/pipe/ground';
import { type PipeRecords, workOut } from '@/trade/pipe/pipe';

import type { PipeOwners } from './pipe-list';

/** Of a survey that is gone. */
const LOST: Ground = { unit: 'm', rodUnit: null, hasDatum: false, isStaked: false, points: [] };

async function groundOfLine(reader: Reader, lineId: string): Promise<Ground | null> {
  const found = await getProfile(reader, lineId);
  if (!found) return null;
  const { unit, rodUnit, hasDatum, inDoubtCount, points } = found.profile;
  // Where a line was continued twice, the second stretch is not at the stations that it is drawn at.
  const fork = points.findIndex(({ reading }) => reading && found.forkIds.includes(reading.id));
  return {
    unit,
    rodUnit,
    hasDatum,
    isInDoubt: inDoubtCount > 0,
    isStaked: true,
    points: fork < 0 ? points : points.slice(0, fork),
  };
}

/** The one source of a pipe's ground. Null for a pipe with no survey. */
export async function getGround(reader: Reader, { lineId, planLineId }: PipeOwners) {
  if (lineId) return (await groundOfLine(reader, lineId)) ?? LOST;
  if (!planLineId) return null;
  const { getPlanLineGround } = await import('@/data/areas/plan-lines');
  return (await getPlanLineGround(reader, planLineId)) ?? LOST;
}

/** Null once the pipe is gone. */
export async function getPipeRecords(reader: Reader, id: string): Promise<PipeRecords | null> {
  const [pipe] = await listRecords(reader, 'pipe', 'id', [id]);
  if (!pipe) return null;
  return {
    pipe,
    ground: await getGround(reader, pipe),
    book: await getLevelBook(reader, pipe.projectId),
    shots: await listRecords(reader, 'pipeShot', 'pipeId', [id]),
    lengths: await listRecords(reader, 'laidLength', 'pipeId', [id]),
  };
}

/** A pipe's records, with all that follows from them or why nothing does. */
export async function getPipe(reader: Reader, id: string) {
  const records = await getPipeRecords(reader, id);
  return records && { ...records, outcome: workOut(records) };
}

export type FoundPipe = NonNullable<Awaited<ReturnType<typeof getPipe>>>;
