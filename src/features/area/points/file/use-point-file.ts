import { msg } from '@lingui/core/macro';
import { useRef, useState } from 'react';

import { useStore } from '@/common/data/store-provider';
import { useGate } from '@/common/purchase/gate';
import { useServices } from '@/common/services';
import { useJob } from '@/common/sharing/job';
import { createArea, repeatArea } from '@/data/areas/areas';
import { addPoints } from '@/data/areas/points';
import type { Tx } from '@/data/store/transaction';
import type { Coordinates } from '@/documents/point-file/coordinates';
import { misfitOf, newsAmong, refusalToAdd } from '@/documents/point-file/join';
import {
  type Answers,
  MAX_POINT_FILE_BYTES,
  type PointFile,
  readPointFile,
} from '@/documents/point-file/read';
import { openNewArea, showArea } from '@/features/area/open-area';
import { type Progress, stageOf } from '@/lib/progress';
import { isSame } from '@/lib/same';
import type { AppFile, Files } from '@/services/files';
import { previewOf, type Study } from '@/trade/surface/area/study';
import { lengthUnitOfFile, type PointFileRefusal } from '@/trade/surface/survey/file-terms';

/** A new area, a second visit to one, or more points for one. */
export type Goal =
  | { kind: 'new'; projectId: string; name: string; study?: never }
  | { kind: 'visit'; study: Study; name: string }
  | { kind: 'more'; study: Study; name?: never };

const PICKED: AppFile = { folder: 'cache', name: 'picked-points.txt' };
const READING = { doing: msg`Reading the file`, failure: msg`Could not read the file` };
const IMPORTING = { doing: msg`Importing`, failure: msg`Nothing was imported` };

/** Null for a file that is too large, which is never read. */
const readPicked = async (files: Files) =>
  ((await files.sizeOf(PICKED)) ?? 0) > MAX_POINT_FILE_BYTES ? null : files.read(PICKED);

/** What importing would do. Null until every question has been answered. */
async function prospectOf(goal: Goal, { coordinates, points }: PointFile, progress: Progress) {
  if (!coordinates) return null;
  const { study } = goal;
  const held = goal.kind === 'more' ? goal.study : null;
  const heldSpots = held?.ground.spots ?? [];
  const misfit =
    study &&
    misfitOf({ coordinates, points }, { coordinates: study.area, points: study.ground.spots });
  const news = await newsAmong(points, heldSpots, stageOf(progress, 0, 0.1));
  const refusal = misfit ?? refusalToAdd(news.points.length, held?.points.length ?? 0);

  const name = goal.kind === 'more' ? goal.study.area.name : goal.name;
  const spots = refusal ? points : [...news.points, ...heldSpots];
  const site = await previewOf(
    name,
    spots,
    lengthUnitOfFile(coordinates.unit),
    stageOf(progress, 0.1, 1),
  );
  return { coordinates, site, news, refusal };
}

export type Prospect = NonNullable<Awaited<ReturnType<typeof prospectOf>>>;

interface Preview {
  bytes: Uint8Array;
  answers: Answers;
  file: PointFile;
  prospect: Prospect | null;
}

function areaFor(tx: Tx, goal: Goal, name: string, coordinates: Coordinates) {
  if (goal.kind === 'new')
    return createArea(tx, { projectId: goal.projectId, name, method: 'file', ...coordinates });
  return goal.kind === 'visit' ? repeatArea(tx, goal.study, name) : goal.study.area;
}

/** Picks a point file, reads it again with each answer, and stores all of it or none. */
export function usePointFile(goal: Goal) {
  const { documentPicker, files, clock } = useServices();
  const store = useStore();
  const gate = useGate();
  const job = useJob();
  const [{ preview, refusal }, setRead] = useState<{
    preview?: Preview;
    refusal?: PointFileRefusal;
  }>({});
  const [answers, setAnswers] = useState<Answers>({});
  const isImported = useRef(false);

  async function read(bytes: Uint8Array, given: Answers, progress: Progress) {
    const origin = goal.study?.area.origin;
    const outcome = await readPointFile(bytes, { ...given, origin }, stageOf(progress, 0, 0.5));
    if (outcome.refusal) return setRead({ refusal: outcome.refusal });
    const prospect = await prospectOf(goal, outcome.file, stageOf(progress, 0.5, 1));
    await progress(1);
    setRead({ preview: { bytes, answers: given, file: outcome.file, prospect } });
  }

  async function pick(progress: Progress) {
    if (!(await documentPicker.pick(PICKED))) return;
    setRead({});
    setAnswers({});
    const bytes = await readPicked(files).finally(() => files.remove(PICKED));
    if (bytes) await read(bytes, {}, progress);
    else setRead({ refusal: { kind: 'tooLarge' } });
  }

  function answer(change: Answers) {
    if (!preview || isImported.current) return;
    const given = { ...answers, ...change };
    setAnswers(given);
    job.cancel();
    job.run(READING, (progress) => read(preview.bytes, given, progress));
  }

  async function keep({ news, coordinates }: Prospect, name: string, progress: Progress) {
    if (isImported.current) return;
    isImported.current = true;
    const [unit, utcOffsetMinutes] = [lengthUnitOfFile(coordinates.unit), clock.utcOffsetMinutes()];
    const points = news.points.map((point) => ({
      name: point.name,
      description: point.description,
      place: { kind: 'coordinates' as const, x: point.x, y: point.y },
      observation: { kind: 'elevation' as const, elevation: { value: point.elevation, unit } },
      utcOffsetMinutes,
    }));
    const filled = await store
      .write(async (tx) => {
        const area = await areaFor(tx, goal, name, coordinates);
        await addPoints(tx, area, points, progress);
        return area;
      })
      .catch((error: unknown) => {
        isImported.current = false;
        throw error;
      });
    (goal.kind === 'new' ? openNewArea : showArea)(filled);
  }

  function cancel() {
    job.cancel();
    setAnswers(preview?.answers ?? {});
  }

  return {
    job: { ...job, cancel },
    /** What can be imported now: it was read with the answers that are on show. */
    ready:
      isSame(preview?.answers, answers) && !preview?.prospect?.refusal ? preview?.prospect : null,
    preview,
    refusal,
    answers,
    answer,
    pick: () => gate('newRecord', () => job.run(READING, pick)),
    keep: (prospect: Prospect, name: string) =>
      gate('newRecord', () => job.run(IMPORTING, (progress) => keep(prospect, name, progress))),
  };
}
