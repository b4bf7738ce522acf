import { stageOf, unwatched } from '@/lib/progress';
import { isSame } from '@/lib/same';
import type { LengthUnit } from '@/records/fields/length';
import { type Area, BARE_AREA } from '@/records/types/area';
import type { Pin, PlanLine, Wall } from '@/records/types/on-plan';
import type { Pipe } from '@/records/types/pipe';
import type { Point, StakeShot } from '@/records/types/point';
import type { LevelBook } from '@/trade/level-book/level-book';

import { usualAccuracy } from '../accuracy';
import type { Spot } from '../place';
import { type PipeRun, runsOf } from './course';
import { type Grading, gradingOf, patioOf } from './grading';
import { type AreaGround, groundOfArea } from './ground';
import { type Shaped, terrainOf } from './terrain';

export interface AreaRecords {
  area: Area;
  points: Point[];
  /** How many more need a newer version of the app. */
  unreadableCount: number;
  book: LevelBook;
  walls: Wall[];
  pins: Pin[];
  planLines: PlanLine[];
  pipes: Pipe[];
  stakeShots: StakeShot[];
}

/** An area's records, and all that follows from them. */
export type Study = AreaRecords &
  Shaped & { ground: AreaGround; grading: Grading | null; runs: PipeRun[] };

/** With the `previous` study of the same area, only what has changed is worked out again. */
export async function studyOf(
  records: AreaRecords,
  progress = unwatched,
  previous?: Study | null,
): Promise<Study> {
  const { area, points, book, walls } = records;
  const keeps = (...fields: (keyof Area)[]) =>
    fields.every((field) => isSame(area[field], previous?.area[field]));

  const ground =
    points === previous?.points && isSame(book, previous.book) && keeps('grid', 'marks')
      ? previous.ground
      : await groundOfArea(area, points, book, stageOf(progress, 0, 0.2));
  const spots = area.patio ? patioOf(area.patio).corners : ground.spots;
  const shaped: Shaped =
    ground === previous?.ground && isSame(walls, previous.walls) && keeps('boundary', 'patio')
      ? previous
      : await terrainOf({ ...area, walls }, { ...ground, spots }, stageOf(progress, 0.2, 0.85));
  const grading =
    shaped === previous && keeps('design', 'stakeSpacing')
      ? previous.grading
      : shaped.terrain &&
        (await gradingOf(area, shaped.terrain, ground, stageOf(progress, 0.85, 1)));
  const runs = runsOf(records.pipes, records.planLines, ground.unit);
  return { ...shaped, ...records, ground, grading, runs };
}

/** Enough of a study to draw a file's points before they are imported. */
export async function previewOf(
  name: string,
  spots: Spot[],
  unit: LengthUnit,
  progress = unwatched,
) {
  const area = { ...BARE_AREA, name, method: 'file' as const };
  const accuracy = usualAccuracy('file', unit);
  const ground = { unit, source: 'file' as const, rodUnit: null, accuracy, spots, skipped: [] };
  return { area, ground, ...(await terrainOf({ ...area, walls: [] }, ground, progress)) };
}
